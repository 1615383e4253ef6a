import { HttpError } from "@/core/http/HttpError"
import { db } from "@/db/client"
import { lastAdminRefusal, lockUser } from "@/features/accounts/mutations/lockUsers"
import { toParty, type User } from "@/features/accounts/user"
import { toOtherUser } from "@/features/accounts/userRows"
import { recordActivity } from "@/features/activity/recordActivity"
import type { RolePreconditions } from "../validations"

/** For admins. `from` and `standing` are the role and the standing that the caller saw. */
export function toggleAdmin(
  actor: User,
  id: string,
  { from, standing }: RolePreconditions = {}
): Promise<User> {
  return db().$transaction(async (tx) => {
    const { target, leavesAnAdmin } = await lockUser(tx, actor, id)
    if (from && (from === "admin") !== target.isAdmin)
      throw new HttpError(409, "This user's role has changed since you saw it.")
    if (standing === "active" && target.suspendedAt)
      throw new HttpError(409, "This account has been suspended since you saw it.")
    if (standing === "suspended" && !target.suspendedAt)
      throw new HttpError(409, "This account has been reinstated since you saw it.")
    if (!leavesAnAdmin) throw lastAdminRefusal()

    const changed = await tx.user.update({ where: { id }, data: { isAdmin: !target.isAdmin } })
    const action = changed.isAdmin ? "admin-granted" : "admin-removed"
    await recordActivity(tx, { action, actor: toParty(actor) }, [toParty(target)])
    return toOtherUser(changed)
  })
}
