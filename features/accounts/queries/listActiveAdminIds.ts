import type { Transaction } from "@/db/client"

export async function listActiveAdminIds(tx: Transaction): Promise<string[]> {
  const admins = await tx.user.findMany({
    where: { isAdmin: true, suspendedAt: null },
    select: { id: true },
  })
  return admins.map(({ id }) => id)
}
