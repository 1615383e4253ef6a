import type { Page, PageRequest } from "@/core/paging"
import type { User } from "@/features/accounts/user"
import { addFoundWords } from "@/features/search/highlight"
import type { Criteria, Scope } from "@/features/search/query/criteria"
import type { DashboardPaper, FoundPaper } from "../paper"
import { toDashboardPaper, toPaper } from "../paperRows"
import { PUBLIC_SCOPE } from "../policy"
import { applyStatusFilter, findPaperIds, type StatusRequest } from "./findPaperIds"
import { loadEditorScope } from "./loadEditorScope"
import { loadPaperRows, type ExcerptOptions } from "./loadPaperRows"

export interface ViewRequest {
  view?: "full" | "excerpt"
  q?: string
}

type ListRequest = Criteria & PageRequest & ViewRequest
type OwnListRequest = Omit<ListRequest, "status"> & StatusRequest

// More than any card shows, also in characters of two UTF-16 units.
const LIST_EXCERPT_LENGTH = 500

export function getExcerptOptions({ view, q }: ViewRequest): ExcerptOptions | undefined {
  if (view !== "excerpt") return undefined
  return { length: LIST_EXCERPT_LENGTH, abstractQuery: q, authorsQuery: q }
}

interface PublicListOptions {
  /** Replaces what the request's `view` asks for. */
  excerpt?: ExcerptOptions
  /** Narrows the list. */
  within?: Scope
}

/** For anyone. */
export async function listPublishedPapers(
  request: ListRequest,
  { excerpt, within }: PublicListOptions = {}
): Promise<Page<FoundPaper>> {
  const scope = { ...within, ...PUBLIC_SCOPE }
  const found = await findPaperIds(scope, request)
  const differences = new Map(found.items.map(({ paperId, difference }) => [paperId, difference]))
  const replacedWords = found.items.flatMap(({ difference }) => difference?.replacedWords ?? [])
  const q = addFoundWords(request.q ?? "", replacedWords)
  const rows = await loadPaperRows([...differences.keys()], {
    scope,
    excerpt: excerpt ?? getExcerptOptions({ ...request, q }),
  })
  const items = rows.map(toPaper).map((paper) => {
    const difference = differences.get(paper.id)
    return difference ? { ...paper, approximate: true, ...difference } : paper
  })
  return { ...found, items }
}

/** For a signed-in user: the papers that they own or co-edit, drafts too. */
export async function listOwnPapers(
  user: User,
  request: OwnListRequest
): Promise<Page<DashboardPaper>> {
  const { scope, criteria } = applyStatusFilter(await loadEditorScope(user.id), request)
  const found = await findPaperIds(scope, criteria)
  const excerpt = getExcerptOptions(request)
  const ids = found.items.map(({ paperId }) => paperId)
  const rows = await loadPaperRows(ids, {
    scope,
    // The dashboard shows the start of an abstract, also during a search.
    excerpt: excerpt && { ...excerpt, abstractQuery: "" },
  })
  return { ...found, items: rows.map((row) => toDashboardPaper(row, user)) }
}
