import { groupBy } from "@/core/groupBy"
import type { Transaction } from "@/db/client"
import { join, lockRows } from "@/db/sql"
import { lockPapers } from "@/features/papers/mutations/lockPapers"
import type { PaperWrite } from "@/features/papers/mutations/paperWrite"
import { writePapers } from "@/features/papers/mutations/writePapers"
import { editPath } from "@/features/papers/paper"
import type { PaperRow } from "@/features/papers/paperRows"
import { withdrawRow } from "@/features/papers/transitions"
import type { Notice } from "@/mailers/noticeMail"
import { cancelNotices, queueNotices } from "@/mailers/outbox"
import type { PaperChoice } from "../closure"

const BATCH_SIZE = 100

export interface Release {
  ownerId: string
  choice: PaperChoice
  /** Joins the notices of all batches. The caller releases them. */
  groupId: string
}

interface Successor {
  id: string
  email: string
}

/** Keeps a successor's own closure from erasing their account before `tx` ends. */
async function lockCoEditors(tx: Transaction, paperIds: string[]): Promise<void> {
  await tx.$queryRaw`
    SELECT id FROM "User" WHERE id IN (SELECT "userId" FROM "CoEditor" WHERE "paperId" IN (${join(paperIds)}))
    ORDER BY id ${lockRows()}`
}

/** For each paper that has co-editors, the earliest who is not suspended, or else the earliest. */
async function findSuccessors(
  tx: Transaction,
  paperIds: string[]
): Promise<Map<string, Successor>> {
  const coEditors = await tx.coEditor.findMany({
    where: { paperId: { in: paperIds } },
    include: { user: true },
    orderBy: { createdAt: "asc" },
  })
  const successors = new Map<string, Successor>()
  for (const [paperId, group] of groupBy(coEditors, (coEditor) => coEditor.paperId)) {
    const users = group.map(({ user }) => user)
    successors.set(paperId, users.find(({ suspendedAt }) => !suspendedAt) ?? users[0]!)
  }
  return successors
}

function buildSuccessionNotice(rows: PaperRow[]): Notice {
  return {
    heading: "You now own {papers} that you co-edited",
    explanation:
      "The former owner's account was closed. As the owner, you can also invite co-editors and delete.",
    reason: null,
    papers: rows.map(({ id, title }) => ({ title, path: editPath(id) })),
  }
}

/**
 * Passes on, leaves ownerless or erases one batch of the owner's papers. Returns the erased rows, or
 * null if the owner had no paper left.
 */
export async function releasePapers(
  tx: Transaction,
  { ownerId, choice, groupId }: Release
): Promise<PaperRow[] | null> {
  const batch = await tx.paper.findMany({
    where: { ownerId },
    select: { id: true },
    orderBy: { listOrder: "asc" },
    take: BATCH_SIZE,
  })
  if (batch.length === 0) return null
  const batchIds = batch.map(({ id }) => id)
  await lockCoEditors(tx, batchIds)
  const lockedRows = await lockPapers(tx, batchIds)
  // An admin may have handed one over since it was listed.
  const rows = lockedRows.filter((row) => row.ownerId === ownerId)
  const paperIds = rows.map(({ id }) => id)
  const successors = await findSuccessors(tx, paperIds)

  // An invitation that is still in the outbox names the owner.
  const invitations = await tx.invitation.findMany({ where: { paperId: { in: paperIds } } })
  await cancelNotices(
    tx,
    invitations.map(({ id }) => id)
  )

  const kept: PaperWrite[] = []
  const erased: PaperWrite[] = []
  for (const before of rows) {
    const successor = successors.get(before.id)
    if (successor || (before.published && choice === "keep"))
      kept.push({ before, after: { ...before, ownerId: successor?.id ?? null } })
    else erased.push({ before, after: withdrawRow(before, new Date()) })
  }
  await writePapers(tx, { action: "owner-left", actor: null }, kept)
  await writePapers(tx, { action: "erased", actor: null }, erased)

  const rowsByRecipient = groupBy(
    rows.filter(({ deletedAt }) => !deletedAt),
    ({ id }) => successors.get(id)?.email
  )
  const notices = [...rowsByRecipient].flatMap(([recipient, papers]) =>
    recipient ? { recipient, notice: buildSuccessionNotice(papers) } : []
  )
  await queueNotices(tx, { groupId, hasMore: true }, notices)
  return erased.map(({ after }) => after)
}
