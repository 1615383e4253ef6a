import { splitIntoBatches } from "@/core/splitIntoBatches"
import { db } from "@/db/client"
import type { Prisma } from "@/db/generated/client"
import type { User } from "@/features/accounts/user"
import { toDashboardPaper } from "@/features/papers/paperRows"
import { POLICY, toPaperFilter } from "@/features/papers/policy"
import { formatActorName } from "@/features/papers/queries/listRevisions"

const BATCH_SIZE = 100

export async function listDownloadableIds({ id: userId }: User): Promise<string[]> {
  const filters: Prisma.PaperWhereInput[] = [
    { ...toPaperFilter(POLICY.download.owner), ownerId: userId },
    { ...toPaperFilter(POLICY.download.coEditor), coEditors: { some: { userId } } },
  ]
  const rowLists = await Promise.all(
    filters.map((where) =>
      db().paper.findMany({ where, select: { id: true }, orderBy: { listOrder: "asc" } })
    )
  )
  return rowLists.flat().map(({ id }) => id)
}

export async function* walkPapers(user: User, ids: string[]): AsyncGenerator<object[]> {
  for (const batch of splitIntoBatches(ids, BATCH_SIZE)) {
    const rows = await db().paper.findMany({
      where: { id: { in: batch } },
      orderBy: { listOrder: "asc" },
    })
    yield rows.map((row) => ({ ...toDashboardPaper(row, user), deletedAt: row.deletedAt }))
  }
}

/** Each revision holds the values that it replaced, as stored, and not the whole text again. */
export async function* walkHistory(user: User, ids: string[]): AsyncGenerator<object[]> {
  for (const batch of splitIntoBatches(ids, BATCH_SIZE)) {
    let remaining: Prisma.RevisionWhereInput = {}
    while (true) {
      const rows = await db().revision.findMany({
        where: { paperId: { in: batch }, ...remaining },
        include: { actor: true },
        orderBy: [{ paperId: "asc" }, { version: "asc" }],
        take: BATCH_SIZE,
      })
      const last = rows.at(-1)
      if (!last) break
      yield rows.map(({ actor, actorId, ...revision }) => ({
        ...revision,
        actorName: actor && formatActorName(actor, user),
      }))
      remaining = {
        OR: [
          { paperId: { gt: last.paperId } },
          { paperId: last.paperId, version: { gt: last.version } },
        ],
      }
    }
  }
}
