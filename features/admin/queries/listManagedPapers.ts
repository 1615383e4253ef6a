import type { Page, PageRequest } from "@/core/paging"
import { db } from "@/db/client"
import { fullName } from "@/features/accounts/user"
import { toPaper } from "@/features/papers/paperRows"
import { POLICY } from "@/features/papers/policy"
import {
  applyStatusFilter,
  collectPaperIds,
  findPaperIds,
  walkPaperIds,
} from "@/features/papers/queries/findPaperIds"
import { getExcerptOptions } from "@/features/papers/queries/listPapers"
import { loadPaperRows, type ExcerptOptions } from "@/features/papers/queries/loadPaperRows"
import type { Criteria, Scope } from "@/features/search/query/criteria"
import type { ManagedPaper } from "../answers"
import { MAX_SELECTION } from "../limits"
import type { PaperListRequest } from "../validations"
import { extractAddresses, findAddressedUserIds } from "./matchUsers"

// One paper can hold 150,000 characters, so a batch of ids is loaded in smaller parts.
const PAPERS_AT_ONCE = 100

interface ListQuery {
  scope: Scope
  criteria: Criteria & PageRequest
}

function resolveStatus({ status, ...criteria }: PaperListRequest): ListQuery {
  if (status === "deleted") return { scope: POLICY.restore.admin, criteria }
  return applyStatusFilter(POLICY.read.admin, { ...criteria, status })
}

/** An address in the query stands for its user's papers, and any other text may be a submitter's name. */
async function resolveRequest(request: PaperListRequest): Promise<ListQuery> {
  const { scope, criteria } = resolveStatus(request)
  if (request.owner) return { scope: { ...scope, ownerIds: [request.owner] }, criteria }

  const { addresses, otherWords } = extractAddresses(request.q)
  if (addresses.length === 0) return { scope: { ...scope, matchesSubmitters: true }, criteria }

  const ownerIds = await findAddressedUserIds(addresses)
  // A title can hold an "@" too.
  if (ownerIds.length === 0) return { scope, criteria }
  return { scope: { ...scope, ownerIds }, criteria: { ...criteria, q: otherWords } }
}

export async function loadManagedPapers(
  ids: string[],
  scope: Scope,
  excerpt?: ExcerptOptions
): Promise<ManagedPaper[]> {
  const rows = await loadPaperRows(ids, { scope, excerpt })
  const owners = await db().user.findMany({
    where: { id: { in: rows.flatMap(({ ownerId }) => ownerId ?? []) } },
    select: { id: true, firstName: true, lastName: true, email: true },
  })

  return rows.map((row) => {
    const owner = owners.find(({ id }) => id === row.ownerId)
    return {
      ...toPaper(row),
      authorId: owner?.id ?? null,
      authorName: owner ? fullName(owner) : "",
      authorEmail: owner?.email ?? "",
      deletedAt: row.deletedAt?.toISOString() ?? null,
      wasPublished: row.wasPublished,
    }
  })
}

/** For admins: everyone's papers, drafts too, with their submitters. */
export async function listManagedPapers(request: PaperListRequest): Promise<Page<ManagedPaper>> {
  const { scope, criteria } = await resolveRequest(request)
  const found = await findPaperIds(scope, criteria)
  const ids = found.items.map(({ paperId }) => paperId)
  return { ...found, items: await loadManagedPapers(ids, scope, getExcerptOptions(request)) }
}

/** For admins: every paper of a list, newest first. */
export async function* walkManagedPapers(
  request: PaperListRequest
): AsyncGenerator<ManagedPaper[]> {
  const { scope, criteria } = await resolveRequest(request)
  for await (const ids of walkPaperIds(scope, criteria)) {
    while (ids.length > 0) yield await loadManagedPapers(ids.splice(0, PAPERS_AT_ONCE), scope)
  }
}

/** For admins: the ids of a list's newest papers, to select them beyond one page. */
export async function listManagedPaperIds(request: PaperListRequest): Promise<string[]> {
  const { scope, criteria } = await resolveRequest(request)
  return collectPaperIds(scope, criteria, MAX_SELECTION)
}
