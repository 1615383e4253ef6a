import type { Transaction } from "@/db/client"
import type { PaperWrite } from "./paperWrite"

/** A former owner's invitations lapse, and a new owner is no longer a co-editor. */
export async function writeOwnerChanges(tx: Transaction, writes: PaperWrite[]): Promise<void> {
  const rows = writes.flatMap(({ before, after }) =>
    before && before.ownerId !== after.ownerId ? [after] : []
  )
  if (rows.length === 0) return
  await tx.invitation.deleteMany({ where: { paperId: { in: rows.map(({ id }) => id) } } })
  const newOwners = rows.flatMap(({ id, ownerId }) =>
    ownerId ? [{ paperId: id, userId: ownerId }] : []
  )
  if (newOwners.length > 0) await tx.coEditor.deleteMany({ where: { OR: newOwners } })
}
