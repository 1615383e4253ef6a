import { groupBy } from "@/core/groupBy"
import type { Transaction } from "@/db/client"
import type { Prisma } from "@/db/generated/client"
import { indexPapers, replaceEntries, updateEntryStates } from "@/features/search/index/writeIndex"
import type { PaperContent } from "../paper"
import { toContent, toEntryState, toSearchRecord, type PaperRow } from "../paperRows"
import { findNextListOrder } from "./findNextListOrder"
import { pickDifferences, type PaperEvent, type PaperWrite } from "./paperWrite"
import { reportModeration } from "./reportModeration"
import { writeOwnerChanges } from "./writeOwnerChanges"
import { writeTombstones } from "./writeTombstones"

type Update = Required<PaperWrite>

function isUpdate(write: PaperWrite): write is Update {
  return write.before !== undefined
}

function pickReplacedFields({ before, after }: PaperWrite): Partial<PaperContent> {
  return before ? pickDifferences(toContent(before), toContent(after)) : {}
}

function changesText(write: PaperWrite): boolean {
  return Object.keys(pickReplacedFields(write)).length > 0
}

/** Groups the papers that get the same change, so that a bulk action takes few statements. */
function groupChanges<Change extends object>(
  updates: Update[],
  getChange: (update: Update) => Change
): { ids: string[]; change: Change }[] {
  const changes = updates
    .map((update) => ({ id: update.after.id, change: getChange(update) }))
    .filter(({ change }) => Object.keys(change).length > 0)
  return Array.from(groupBy(changes, ({ change }) => JSON.stringify(change)).values(), (group) => ({
    ids: group.map(({ id }) => id),
    change: group[0]!.change,
  }))
}

/** A paper goes to the top of the lists when it is created, and when it is first published. */
async function assignVersionsAndOrder(
  tx: Transaction,
  writes: PaperWrite[]
): Promise<PaperWrite[]> {
  const movesToTop = ({ before, after }: PaperWrite): boolean =>
    !before || (after.firstPublishedAt !== null && before.firstPublishedAt === null)
  let nextListOrder = writes.some(movesToTop) ? await findNextListOrder(tx) : 0
  const writtenAt = new Date()
  return writes.map((write) => {
    const listOrder = movesToTop(write) ? nextListOrder++ : write.after.listOrder
    const version = write.after.version + 1
    return { ...write, after: { ...write.after, listOrder, version, writtenAt } }
  })
}

async function writeRows(tx: Transaction, newRows: PaperRow[], updates: Update[]): Promise<void> {
  if (newRows.length > 0)
    await tx.paper.createMany({ data: newRows as Prisma.PaperCreateManyInput[] })
  // `version` is left out of the change and incremented, so papers at any version share a group.
  const groups = groupChanges(updates, ({ before, after }) =>
    pickDifferences(after, { ...before, version: after.version })
  )
  for (const { ids, change } of groups) {
    const data = { ...change, version: { increment: 1 } } as Prisma.PaperUncheckedUpdateManyInput
    await tx.paper.updateMany({ where: { id: { in: ids } }, data })
  }
}

async function writeIndex(tx: Transaction, newRows: PaperRow[], updates: Update[]): Promise<void> {
  await indexPapers(tx, newRows.map(toSearchRecord))
  const editedRecords = updates.filter(changesText).map(({ after }) => toSearchRecord(after))
  if (editedRecords.length > 0) await replaceEntries(tx, editedRecords)

  const groups = groupChanges(
    updates.filter((update) => !changesText(update)),
    ({ before, after }) => pickDifferences(toEntryState(after), toEntryState(before))
  )
  for (const { ids, change } of groups) await updateEntryStates(tx, ids, change)
}

export async function writeRevisions(
  tx: Transaction,
  { action, actor }: PaperEvent,
  writes: PaperWrite[]
): Promise<void> {
  const createdAt = new Date()
  await tx.revision.createMany({
    data: writes.map((write) => ({
      paperId: write.after.id,
      version: write.after.version,
      published: write.after.published,
      replacedFields: pickReplacedFields(write),
      createdAt,
      action,
      actorId: actor?.id,
    })),
  })
}

/**
 * The one way to change papers. It writes their rows, revisions, index entries and tombstones, and
 * for an admin's act the log and the mail, all in `tx`. Returns the rows as they were stored.
 */
export async function writePapers(
  tx: Transaction,
  event: PaperEvent,
  requestedWrites: PaperWrite[]
): Promise<PaperRow[]> {
  if (requestedWrites.length === 0) return []
  const writes = await assignVersionsAndOrder(tx, requestedWrites)
  const rows = writes.map(({ after }) => after)

  if (event.action === "erased") {
    // ON DELETE CASCADE removes the revisions, co-editors, invitations and the index entry.
    await tx.paper.deleteMany({ where: { id: { in: rows.map(({ id }) => id) } } })
  } else {
    const newRows = writes.filter((write) => !isUpdate(write)).map(({ after }) => after)
    const updates = writes.filter(isUpdate)
    await writeRows(tx, newRows, updates)
    await writeRevisions(tx, event, writes)
    await writeIndex(tx, newRows, updates)
    await writeOwnerChanges(tx, updates)
  }
  await writeTombstones(tx, event, writes)
  if (event.moderation) await reportModeration(tx, event, writes)
  return rows
}

export async function writePaper(
  tx: Transaction,
  event: PaperEvent,
  write: PaperWrite
): Promise<PaperRow> {
  const [row] = await writePapers(tx, event, [write])
  return row!
}
