import { HttpError } from "@/core/http/HttpError"
import { isPlainId } from "@/core/ids"
import type { Page } from "@/core/paging"
import { db } from "@/db/client"
import { queryRows, sql } from "@/db/sql"
import type { Researcher } from "@/features/accounts/publicPage/researcher"
import { toResearcher } from "@/features/accounts/queries/findPageSettings"
import type { Paper } from "@/features/papers/paper"
import { PUBLIC_SCOPE } from "@/features/papers/policy"
import { listPublishedPapers } from "@/features/papers/queries/listPapers"
import { loadEditorScope } from "@/features/papers/queries/loadEditorScope"
import type { Scope } from "@/features/search/query/criteria"

const PAPERS_PER_PAGE = 50

export type ResearcherLink = Pick<Researcher, "slug" | "name" | "affiliation">

export interface ResearcherWithScope {
  researcher: Researcher
  /** The published papers that they own or co-edit. */
  scope: Scope
}

export interface ResearcherListing {
  researcher: Researcher
  list: Page<Paper>
  page: number
}

/** For anyone. A page that is off, or whose owner is suspended, is null like one that never was. */
async function findResearcher(slug: string): Promise<ResearcherWithScope | null> {
  if (!isPlainId(slug)) return null
  const row = await db().researcherPage.findFirst({
    where: { slug: slug.toLowerCase(), isPublic: true, user: { suspendedAt: null } },
  })
  if (!row) return null
  return {
    researcher: toResearcher(row),
    scope: { ...(await loadEditorScope(row.userId)), ...PUBLIC_SCOPE },
  }
}

export async function requireResearcher(slug: string): Promise<ResearcherWithScope> {
  const result = await findResearcher(slug)
  if (!result) throw new HttpError(404, "Researcher not found")
  return result
}

/** For anyone: a researcher with one page of their papers, latest year first. */
export async function findResearcherListing(
  slug: string,
  page: number
): Promise<ResearcherListing | null> {
  const result = await findResearcher(slug)
  if (!result) return null
  const list = await listPublishedPapers(
    { sort: "year", view: "excerpt", page, perPage: PAPERS_PER_PAGE },
    { within: result.scope }
  )
  return { researcher: result.researcher, list, page }
}

/** For anyone: the pages that list this published paper, by name. */
export function listPaperResearchers(paperId: string): Promise<ResearcherLink[]> {
  return queryRows(sql`
    SELECT slug, name, affiliation FROM "ResearcherPage" JOIN "User" ON "User".id = "userId"
    WHERE "isPublic" AND "suspendedAt" IS NULL AND "userId" IN (
      SELECT "ownerId" FROM "Paper" WHERE id = ${paperId}
      UNION ALL SELECT "userId" FROM "CoEditor" WHERE "paperId" = ${paperId}
    )
    ORDER BY name`)
}
