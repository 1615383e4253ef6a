import type { Transaction } from "@/db/client"
import type { User } from "@/features/accounts/user"
import { lockPapers } from "@/features/papers/mutations/lockPapers"
import { pickDifferences, type PaperWrite } from "@/features/papers/mutations/paperWrite"
import { toContent, toPaper, type PaperRow } from "@/features/papers/paperRows"
import { isAllowed } from "@/features/papers/policy"
import { requirePublishable } from "@/features/papers/refusals"
import { buildNewRow, editRow, publishRow } from "@/features/papers/transitions"
import { buildKeyHash, isPublishableDraft, pickFilledFields } from "../compareRow"
import type { CreateAction, ImportRow, PlannedRow, SaveResult, UpdateAction } from "../importRow"

interface RowPlan extends Partial<PaperWrite> {
  outcome: SaveResult["outcome"]
}

function planCreation(
  { content }: ImportRow,
  { cluster, publish }: CreateAction,
  owner: User,
  now: Date
): RowPlan {
  const submission = { ...content, cluster: cluster ?? content.cluster, published: publish }
  return { outcome: "created", after: buildNewRow(owner.id, submission, now) }
}

function planUpdate(
  row: ImportRow,
  action: UpdateAction,
  before: PaperRow | undefined,
  now: Date
): RowPlan {
  if (!before) return { outcome: "stale" }
  const isDraft = isPublishableDraft(row, toPaper(before), action.fields)
  const content = { ...toContent(before), ...pickFilledFields(row, action.fields) }
  if (isDraft && action.cluster) content.cluster = action.cluster
  const publishes = isDraft && action.publish

  const changesText = Object.keys(pickDifferences(content, toContent(before))).length > 0
  if (!changesText && !publishes) return { outcome: "skipped", before }
  if (before.version !== action.version) return { outcome: "stale", before }
  const edited = editRow(before, content, now)
  return { outcome: "updated", before, after: publishes ? publishRow(edited, now) : edited }
}

/** The paper of each key's receipt, unless a later import into that paper has superseded it. */
async function findImportedIds(
  tx: Transaction,
  userId: string,
  keyHashes: string[]
): Promise<Map<string, string | null>> {
  const receipts = await tx.submissionReceipt.findMany({
    where: { userId, keyHash: { in: keyHashes } },
    include: { paper: { select: { receipts: true } } },
  })
  const latestReceipts = receipts.filter(
    ({ paper, paperVersion }) => !paper?.receipts.some((other) => other.paperVersion > paperVersion)
  )
  return new Map(latestReceipts.map(({ keyHash, paperId }) => [keyHash, paperId]))
}

/**
 * Decides each row's outcome under locks, so that a repeated or concurrent request adds nothing.
 * A plan has `after` only if it writes.
 */
export async function planRows(
  tx: Transaction,
  owner: User,
  rows: PlannedRow[]
): Promise<(RowPlan & { keyHash: string })[]> {
  const keyHashes = rows.map(buildKeyHash)
  const importedIds = await findImportedIds(tx, owner.id, keyHashes)
  const lockedRows = await lockPapers(tx, [
    ...[...importedIds.values()].filter((id) => id !== null),
    ...rows.flatMap(({ action }) => (action.kind === "update" ? action.paperId : [])),
  ])
  const papers = new Map(
    lockedRows.filter((row) => isAllowed(owner, "edit", row)).map((row) => [row.id, row])
  )

  const now = new Date()
  const planRow = ({ action, ...row }: PlannedRow, keyHash: string): RowPlan => {
    if (action.kind === "update") return planUpdate(row, action, papers.get(action.paperId), now)
    const before = papers.get(importedIds.get(keyHash) ?? "")
    const isImported = before || (importedIds.has(keyHash) && !action.ignoresRemoval)
    return isImported ? { outcome: "skipped", before } : planCreation(row, action, owner, now)
  }

  return keyHashes.map((keyHash, index) => {
    const plan: RowPlan =
      keyHashes.indexOf(keyHash) < index ? { outcome: "skipped" } : planRow(rows[index]!, keyHash)
    if (plan.after?.published)
      requirePublishable(owner, { coEditors: [], ...papers.get(plan.after.id), ...plan.after })
    // One batch can write a paper only once.
    if (plan.after) papers.delete(plan.after.id)
    return { ...plan, keyHash }
  })
}
