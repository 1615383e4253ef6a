import { db } from "@/db/client"
import { lockUsers } from "@/features/accounts/mutations/lockUsers"
import type { User } from "@/features/accounts/user"
import type { BulkResult } from "../answers"
import type { Batch } from "../validations"
import { reportStandingChange } from "./reportStandingChange"
import { sortSelection } from "./sortSelection"

const WORDING = {
  heading: "An admin reinstated your account",
  explanation:
    "You can sign in again. Any papers that were unpublished are drafts on your dashboard.",
}

/** For admins. Papers that were unpublished stay drafts. */
export function reinstateUsers(actor: User, request: Batch): Promise<BulkResult> {
  const { ids } = request
  return db().$transaction(async (tx) => {
    const { targets } = await lockUsers(tx, actor, ids)
    const { chosen, result } = sortSelection(
      ids,
      targets,
      (row) => !row.suspendedAt && "Not suspended"
    )
    await tx.user.updateMany({
      where: { id: { in: chosen.map(({ id }) => id) } },
      data: { suspendedAt: null },
    })
    await reportStandingChange(tx, { action: "reinstated", actor, request, ...WORDING }, chosen)
    return result
  })
}
