import { HttpError } from "@/core/http/HttpError"
import type { Transaction } from "@/db/client"
import type { User as UserRow } from "@/db/generated/client"
import { requireAdmin } from "../permissions"
import { listActiveAdminIds } from "../queries/listActiveAdminIds"
import type { User } from "../user"

interface LockedUsers {
  targets: UserRow[]
  /** Whether an active admin is left who is not among the targets. */
  leavesAnAdmin: boolean
}

/**
 * Holds these users and every active admin until `tx` ends, so that two admins who remove each
 * other take turns. Rows are taken one by one in a fixed order, which rules out a deadlock.
 * `actor` must be an admin, and is null for users who act on their own account.
 */
export async function lockUsers(
  tx: Transaction,
  actor: User | null,
  ids: string[]
): Promise<LockedUsers> {
  const adminIds = await listActiveAdminIds(tx)
  const rows: UserRow[] = []
  for (const id of [...new Set([...ids, ...adminIds])].sort()) {
    rows.push(...(await tx.user.updateManyAndReturn({ where: { id }, data: { id } })))
  }

  const activeAdmins = rows.filter((row) => row.isAdmin && !row.suspendedAt)
  // Checked here, as the actor may have lost the role while waiting for the locks.
  if (actor) requireAdmin(activeAdmins.find(({ id }) => id === actor.id) ?? null)
  return {
    targets: rows.filter(({ id }) => ids.includes(id)),
    leavesAnAdmin: activeAdmins.some(({ id }) => !ids.includes(id)),
  }
}

/** `lockUsers` for one user. Throws a 404 if there is none. */
export async function lockUser(
  tx: Transaction,
  actor: User | null,
  id: string
): Promise<{ target: UserRow; leavesAnAdmin: boolean }> {
  const {
    targets: [target],
    leavesAnAdmin,
  } = await lockUsers(tx, actor, [id])
  if (!target) throw new HttpError(404, "User not found")
  return { target, leavesAnAdmin }
}

export function lastAdminRefusal(): HttpError {
  return new HttpError(409, "This is the last active admin. Make someone else an admin first.")
}
