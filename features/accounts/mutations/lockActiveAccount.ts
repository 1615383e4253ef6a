import type { Transaction } from "@/db/client"
import { requireSignedIn } from "../permissions"
import type { User } from "../user"
import { toUser } from "../userRows"

/**
 * Holds the user's row until `tx` ends, and returns it. A suspension or a closure then falls wholly
 * before this write, which is refused, or wholly after it, and sees it.
 */
export async function lockActiveAccount(tx: Transaction, { id }: User): Promise<User> {
  const [row] = await tx.user.updateManyAndReturn({
    where: { id, suspendedAt: null },
    data: { suspendedAt: null },
  })
  const user = row ? toUser(row) : null
  requireSignedIn(user)
  return user
}
