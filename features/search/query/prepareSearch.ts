import { hasSubstring, join, joinWithAnd, joinWithOr, sql, type Sql } from "@/db/sql"
import * as keys from "../index/keys"
import {
  buildQueryCondition,
  listYearLookups,
  requireAll,
  requireKey,
  type Condition,
} from "./conditions"
import type { Criteria, Scope } from "./criteria"
import { estimateCounts, type Estimates } from "./estimates"
import { findKeyMatches, listQueryKeys, type KeyKind } from "./keyMatches"
import { hasOperators, isEmptyQuery, listWords, parseQuery, type Query } from "./parseQuery"
import { loadVocabulary, type Vocabulary } from "./vocabulary"

/** All that the statements of one search share. */
export interface Search {
  input: string
  query: Query
  vocabulary: Vocabulary
  estimates: Estimates
  /** The scope, status, cluster and years, as a condition on `entry`. */
  entryFilter: Sql
  /** The `author` and `keyword` filters. */
  keyFilter: Condition
  /** `keyFilter`, with the lookups that stand for parts of `entryFilter`. */
  indexFilter: Condition
  /** The query and `indexFilter`. */
  condition: Condition
  /** Entries that match by a key, whether or not they meet `condition`. */
  keyMatches: Map<number, KeyKind>
  /** For admins: a condition on `entry` that its submitter's name or address matches. */
  submitterMatch?: Sql
}

function buildOwnerFilter(ownerIds: string[], extraPaperIds: string[] = []): Sql {
  const conditions = ownerIds.map((id) => sql`entry."ownerId" = ${id}`)
  if (extraPaperIds.length > 0) conditions.push(sql`entry."paperId" IN (${join(extraPaperIds)})`)
  return joinWithOr(conditions)
}

export function buildEntryFilter(
  scope: Scope,
  { status, cluster, yearFrom, yearTo }: Criteria
): Sql {
  const conditions: Sql[] = []
  const { ownerIds, published, isTakenDown, isDeleted } = scope
  if (ownerIds) conditions.push(buildOwnerFilter(ownerIds, scope.extraPaperIds))
  if (published !== undefined) conditions.push(sql`entry.published = ${published}`)
  if (isTakenDown !== undefined) conditions.push(sql`entry."isTakenDown" = ${isTakenDown}`)
  if (isDeleted !== undefined) conditions.push(sql`entry."isDeleted" = ${isDeleted}`)
  if (status) conditions.push(sql`entry.published = ${status === "published"}`)
  if (cluster) conditions.push(sql`entry.cluster = ${cluster}`)
  if (yearFrom !== undefined) conditions.push(sql`entry.year >= ${yearFrom}`)
  if (yearTo !== undefined) conditions.push(sql`entry.year <= ${yearTo}`)
  return joinWithAnd(conditions)
}

function buildKeyFilter({ author, keyword }: Criteria): Condition {
  const requiredKeys: string[] = []
  if (author) requiredKeys.push(keys.buildAuthorKey(author))
  if (keyword) requiredKeys.push(keys.buildKeywordKey(keyword))
  return requireAll(requiredKeys.map(requireKey))
}

/** Lets the inverted index skip papers that `entryFilter` would only reject one by one. */
function addFilterLookups(
  keyFilter: Condition,
  { cluster, yearFrom, yearTo }: Criteria
): Condition {
  const lookups = [...keyFilter.lookups, ...listYearLookups(yearFrom, yearTo)]
  if (cluster) lookups.push([keys.buildClusterKey(cluster)])
  return { ...keyFilter, lookups }
}

function buildSubmitterMatch(query: Query): Sql | undefined {
  if (isEmptyQuery(query) || hasOperators(query)) return undefined
  const tests = listWords(query).map((word) => hasSubstring(sql`"searchText"`, word))
  return sql`entry."ownerId" IN (SELECT id FROM "User" WHERE ${joinWithAnd(tests)})`
}

export async function prepareSearch(scope: Scope, criteria: Criteria): Promise<Search> {
  const input = criteria.q?.trim() ?? ""
  const query = parseQuery(input)
  // Input of invisible characters alone is still a search, and matches nothing.
  const entryFilter = input && isEmptyQuery(query) ? sql`FALSE` : buildEntryFilter(scope, criteria)
  const keyFilter = buildKeyFilter(criteria)
  const [vocabulary, keyMatches] = await Promise.all([
    loadVocabulary(query),
    findKeyMatches(listQueryKeys(input, query), { entryFilter, keyFilter }),
  ])
  const indexFilter = addFilterLookups(keyFilter, criteria)
  return {
    input,
    query,
    vocabulary,
    estimates: estimateCounts(scope, criteria, vocabulary, query),
    entryFilter,
    keyFilter,
    indexFilter,
    condition: requireAll([indexFilter, buildQueryCondition(vocabulary, query)]),
    keyMatches,
    submitterMatch: scope.matchesSubmitters ? buildSubmitterMatch(query) : undefined,
  }
}
