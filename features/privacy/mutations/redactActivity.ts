import { groupBy } from "@/core/groupBy"
import { foldText } from "@/core/text/fold"
import type { Transaction } from "@/db/client"
import { Prisma, type Activity } from "@/db/generated/client"
import { join, selectJsonRows, sql } from "@/db/sql"
import { formatAddress } from "@/features/accounts/formatAddress"
import { nameAndAddress, type User } from "@/features/accounts/user"
import { buildSearchText } from "@/features/activity/recordActivity"
import { buildPersonFilter, walkActivity } from "@/features/activity/walkActivity"
import { FORMER_USER } from "../closure"
import { createRedactor, PARTY_COLUMNS, type Identity, type Redactor } from "../redactEntry"

/** Reads `nameAndAddress` back, from the account and from the log, which has its earlier forms. */
async function loadIdentity(tx: Transaction, user: User): Promise<Identity> {
  const selects = PARTY_COLUMNS.map(
    ([idColumn, nameColumn]) =>
      sql`SELECT "${Prisma.raw(nameColumn)}" AS label FROM "Activity" WHERE "${Prisma.raw(idColumn)}" = ${user.id}`
  )
  const rows = await tx.$queryRaw<{ label: string }[]>(join(selects, " UNION "))
  const papers = await tx.$queryRaw<{ id: string }[]>`
    SELECT DISTINCT "subjectId" AS id FROM "Activity" WHERE "subjectId" IN (
      SELECT "paperId" FROM "CoEditor" WHERE "userId" = ${user.id}
      UNION SELECT "paperId" FROM "Revision" WHERE "actorId" = ${user.id}
    )`
  const paperIds = new Set(papers.map(({ id }) => id))
  const identity: Identity = { userId: user.id, names: [], addresses: [], paperIds }
  for (const label of new Set([nameAndAddress(user), ...rows.map((row) => row.label)])) {
    if (label === FORMER_USER) continue
    const [, name, address = label] = label.match(/^(.+) \((\S+)\)$/) ?? []
    // A name can be set to another user's address.
    if (name && !name.includes("@")) identity.names.push(name)
    identity.addresses.push(...new Set([address, formatAddress(address)]))
  }
  return identity
}

/** A superset of the entries that only quote the user. */
function buildMentionFilter({ names, addresses }: Identity): Prisma.ActivityWhereInput {
  return {
    OR: [...names, ...addresses].map((text) => ({ searchText: { contains: foldText(text) } })),
  }
}

async function updateEntries(tx: Transaction, entries: Activity[]): Promise<void> {
  const rows = entries.map((entry) => [
    entry.id,
    entry.actorName,
    entry.subjectName,
    entry.ownerName,
    entry.formerOwnerName,
    entry.detail,
    entry.reason,
    buildSearchText(entry),
  ])
  await tx.$executeRaw`
    UPDATE "Activity" SET "actorName" = value ->> 1, "subjectName" = value ->> 2,
      "ownerName" = value ->> 3, "formerOwnerName" = value ->> 4, detail = value ->> 5,
      reason = value ->> 6, "searchText" = value ->> 7
    FROM (${selectJsonRows(rows)}) AS source WHERE id = CAST(value ->> 0 AS INTEGER)`
}

/** A paper holds a copy of the reason for which it was last unpublished or taken down. */
async function redactPaperReasons(
  tx: Transaction,
  entries: Activity[],
  redactEntry: Redactor
): Promise<void> {
  const affected = entries.filter(
    (entry) => entry.reason && redactEntry(entry).reason !== entry.reason
  )
  for (const [reason, group] of groupBy(affected, (entry) => entry.reason)) {
    await tx.paper.updateMany({
      where: { id: { in: group.map(({ subjectId }) => subjectId) }, moderationReason: reason },
      data: { moderationReason: redactEntry(group[0]!).reason },
    })
  }
}

/** Removes the user's names and addresses from the log. Its entries stay. */
export async function redactActivity(tx: Transaction, user: User): Promise<void> {
  const identity = await loadIdentity(tx, user)
  const redactEntry = createRedactor(identity)
  const where = { OR: [buildPersonFilter([user.id]), buildMentionFilter(identity)] }
  for await (const entries of walkActivity(tx, where)) {
    await updateEntries(tx, entries.map(redactEntry))
    await redactPaperReasons(tx, entries, redactEntry)
  }
}
