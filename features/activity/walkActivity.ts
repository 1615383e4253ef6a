import type { Transaction } from "@/db/client"
import type { Activity, Prisma } from "@/db/generated/client"

const BATCH_SIZE = 500

/** The entries in which one of these users acted, was acted on, or owned the paper. */
export function buildPersonFilter(userIds: string[]): Prisma.ActivityWhereInput {
  const isAmong = { in: userIds }
  return {
    OR: [
      { actorId: isAmong },
      { subjectId: isAmong },
      { ownerId: isAmong },
      { formerOwnerId: isAmong },
    ],
  }
}

/** Yields the entries that match `where`, oldest first. */
export async function* walkActivity(
  tx: Transaction,
  where: Prisma.ActivityWhereInput
): AsyncGenerator<Activity[]> {
  let lastId = 0
  while (true) {
    const rows = await tx.activity.findMany({
      where: { AND: where, id: { gt: lastId } },
      orderBy: { id: "asc" },
      take: BATCH_SIZE,
    })
    if (rows.length === 0) return
    yield rows
    lastId = rows.at(-1)!.id
  }
}
