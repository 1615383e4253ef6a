import { HttpError } from "@/core/http/HttpError"
import { db } from "@/db/client"
import { listActiveAdminIds } from "@/features/accounts/queries/listActiveAdminIds"
import { POLICY, toPaperFilter } from "@/features/papers/policy"
import { countsOf } from "@/features/papers/queries/countPapers"
import type { ClosurePreview } from "../closure"

/** For that user, or for admins. Throws a 404 once the account is closed. */
export async function previewClosure(userId: string): Promise<ClosurePreview> {
  const userCount = await db().user.count({ where: { id: userId } })
  if (userCount === 0) throw new HttpError(404, "User not found")

  const owned = { ...toPaperFilter(POLICY.read.owner), ownerId: userId }
  const [coEditedCount, groups, adminIds] = await Promise.all([
    db().paper.count({ where: { ...owned, coEditors: { some: {} } } }),
    db().paper.groupBy({
      by: "published",
      where: { ...owned, coEditors: { none: {} } },
      _count: true,
    }),
    listActiveAdminIds(db()),
  ])
  const { published, drafts } = countsOf(groups)
  const isLastAdmin = adminIds.length === 1 && adminIds[0] === userId
  return { coEditedCount, publishedCount: published, draftCount: drafts, isLastAdmin }
}
