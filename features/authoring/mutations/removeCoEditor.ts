import { HttpError } from "@/core/http/HttpError"
import { db } from "@/db/client"
import type { User } from "@/features/accounts/user"
import { lockPapers } from "@/features/papers/mutations/lockPapers"
import { isAllowed } from "@/features/papers/policy"
import { requirePermission } from "@/features/papers/refusals"

/** For the paper's owner, or for that co-editor. The lock orders it against their saves. */
export function removeCoEditor(user: User, paperId: string, userId: string): Promise<void> {
  return db().$transaction(async (tx) => {
    const [paper] = await lockPapers(tx, [paperId])
    const isLeaving = paper && userId === user.id && isAllowed(user, "leave", paper)
    if (!isLeaving) requirePermission(user, "manageEditors", paper)
    const { count } = await tx.coEditor.deleteMany({ where: { paperId, userId } })
    if (count === 0) throw new HttpError(404, "This user is not a co-editor of the paper.")
  })
}
