import { inOrderOf } from "@/core/ids"
import { db } from "@/db/client"
import { Prisma } from "@/db/generated/client"
import { excerptAround } from "@/features/search/highlight"
import type { Scope } from "@/features/search/query/criteria"
import type { PaperRow } from "../paperRows"
import { toPaperFilter } from "../policy"

/** Cuts the abstract and the authors to about `length` characters, around a query's best match. */
export interface ExcerptOptions {
  length: number
  abstractQuery?: string
  authorsQuery?: string
}

interface LoadOptions {
  /** Repeats the search's scope, as a paper can leave it between the search and this read. */
  scope: Scope
  excerpt?: ExcerptOptions
}

type TextPrefixes = Record<"id" | "abstract" | "authors" | "keywordsJson", string>

// The characters that one page may read to find its matches. Ordinary papers fit whole.
const SCAN_BUDGET = 60_000
// Lets excerptAround see that a text continues past the excerpt.
const PREFIX_MARGIN = 100
const KEYWORDS_JSON_LENGTH = 400
const JSON_STRING = /"(?:[^"\\]|\\.)*"/g

/** Reads `minLength` characters of each text, plus a share of SCAN_BUDGET proportional to its size. */
function readTextPrefixes(ids: string[], minLength: number): Promise<TextPrefixes[]> {
  return db().$queryRaw(Prisma.sql`
    SELECT id,
      substr(abstract, 1, ${minLength} + CAST(octet_length(abstract) * ratio AS INTEGER)) AS abstract,
      substr(authors, 1, ${minLength} + CAST(octet_length(authors) * ratio AS INTEGER)) AS authors,
      substr(CAST(keywords AS TEXT), 1, ${KEYWORDS_JSON_LENGTH}) AS "keywordsJson"
    FROM (
      SELECT id, abstract, authors, keywords,
        CAST(${SCAN_BUDGET} AS REAL)
          / sum(octet_length(abstract) + octet_length(authors) + 1) OVER () AS ratio
      FROM "Paper"
      WHERE id IN (${Prisma.join(ids)})
    ) AS papers`)
}

async function loadExcerptRows(
  ids: string[],
  where: Prisma.PaperWhereInput,
  { length, abstractQuery = "", authorsQuery = "" }: ExcerptOptions
): Promise<PaperRow[]> {
  // In this order, so that `where` is checked after the text was read.
  const prefixes = await readTextPrefixes(ids, length + PREFIX_MARGIN)
  const rows = await db().paper.findMany({
    where,
    omit: { abstract: true, authors: true, keywords: true, fullTextUrl: true },
  })
  return rows.flatMap((row) => {
    const prefix = prefixes.find(({ id }) => id === row.id)
    if (!prefix) return []
    return {
      ...row,
      abstract: excerptAround(prefix.abstract, abstractQuery, length),
      authors: excerptAround(prefix.authors, authorsQuery, length),
      // The array may be cut off, so only its complete strings are parsed.
      keywords: (prefix.keywordsJson.match(JSON_STRING) ?? []).map((json) => JSON.parse(json)),
      fullTextUrl: null,
    }
  })
}

/** Loads the papers of a list in the order of `ids`: whole, or cut as `excerpt` says. */
export async function loadPaperRows(ids: string[], options: LoadOptions): Promise<PaperRow[]> {
  if (ids.length === 0) return []
  const where = { id: { in: ids }, ...toPaperFilter(options.scope) }
  if (options.excerpt) return inOrderOf(ids, await loadExcerptRows(ids, where, options.excerpt))
  return inOrderOf(ids, await db().paper.findMany({ where }))
}
