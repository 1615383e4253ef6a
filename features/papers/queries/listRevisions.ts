import { countedPage, rowsOf, type Page, type PageRequest } from "@/core/paging"
import { db } from "@/db/client"
import type { User as UserRow } from "@/db/generated/client"
import { fullName, type User } from "@/features/accounts/user"
import type { PaperContent } from "../paper"
import { toContent, type PaperRow } from "../paperRows"
import type { Revision, RevisionAction } from "../revision"
import { loadPermittedRow } from "./findPaper"

const MAX_BATCH_SIZE = 50

/** An e-mail address is shown only to its user and to admins. */
export function formatActorName(actor: UserRow, viewer: User): string {
  if (viewer.isAdmin || viewer.id === actor.id) return fullName(actor) || actor.email
  return fullName(actor) || (actor.isAdmin ? "an admin" : "another user")
}

/** Yields up to `count` revisions, newest first. Each one's text comes from undoing the one before. */
async function* walkRevisions(
  viewer: User,
  paper: PaperRow,
  count: number
): AsyncGenerator<Revision> {
  let content = toContent(paper)
  let maxVersion = paper.version
  for (let remainingCount = count; remainingCount > 0; remainingCount -= MAX_BATCH_SIZE) {
    const rows = await db().revision.findMany({
      where: { paperId: paper.id, version: { lte: maxVersion } },
      include: { actor: true },
      orderBy: { version: "desc" },
      take: Math.min(remainingCount, MAX_BATCH_SIZE),
    })
    for (const { version, published, action, createdAt, actorId, actor, ...row } of rows) {
      const replacedFields = row.replacedFields as Partial<PaperContent>
      yield {
        ...content,
        version,
        status: published ? "published" : "draft",
        published,
        action: action as RevisionAction,
        createdAt: createdAt.toISOString(),
        actorId,
        actorName: actor && formatActorName(actor, viewer),
        replacedFields,
      }
      content = { ...content, ...replacedFields }
      maxVersion = version - 1
    }
  }
}

/** For the paper's owner, its co-editors and admins. */
export async function listRevisions(
  user: User,
  id: string,
  request: PageRequest
): Promise<Page<Revision>> {
  const paper = await loadPermittedRow(user, "readHistory", id)
  const total = await db().revision.count({
    where: { paperId: id, version: { lte: paper.version } },
  })
  const { skip, take } = rowsOf(request)
  const items: Revision[] = []
  let index = 0
  for await (const revision of walkRevisions(user, paper, Math.min(total, skip + take))) {
    if (index++ >= skip) items.push(revision)
  }
  return countedPage(items, total, request)
}
