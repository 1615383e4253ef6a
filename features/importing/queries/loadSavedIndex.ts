import { groupBy } from "@/core/groupBy"
import { db } from "@/db/client"
import type { SubmissionReceipt } from "@/db/generated/client"
import type { Paper } from "@/features/papers/paper"
import { doiKeyOf, titleKeyOf, toPaper } from "@/features/papers/paperRows"
import { isRoleAllowed } from "@/features/papers/policy"
import { listCoEditedIds } from "@/features/papers/queries/loadEditorScope"
import { buildFormerImportKeyHash } from "@/features/papers/receipts"
import { buildKeyHash, listDistinguishingValues } from "../compareRow"
import { toSubmission, type ImportRow } from "../importRow"

export interface KeyedRow extends ImportRow {
  keyHash: string
  formerKeyHash?: string
  titleKey: string
  doiKey: string | null
}

export interface SavedPaper extends Paper, Pick<KeyedRow, "titleKey" | "doiKey"> {
  distinguishingValues: unknown[]
  /** The key of the row that was last imported into it. */
  latestKeyHash?: string
}

export interface SavedIndex {
  receipts: Map<string | undefined, SubmissionReceipt>
  byId: Map<string | null | undefined, SavedPaper>
  byDoi: Map<string | null, SavedPaper[]>
  byTitle: Map<string, SavedPaper[]>
  trashedIds: string[]
}

export function addKeys(row: ImportRow): KeyedRow {
  const submission = toSubmission(row)
  return {
    ...row,
    keyHash: buildKeyHash(row),
    formerKeyHash: row.rawFields && buildFormerImportKeyHash(submission, row.rawFields),
    titleKey: titleKeyOf(submission.title),
    doiKey: doiKeyOf(submission.doi),
  }
}

/** Loads the user's receipts, and the papers on their dashboard, that share a key with any of `rows`. */
export async function loadSavedIndex(userId: string, rows: KeyedRow[]): Promise<SavedIndex> {
  const keyHashes = rows.flatMap(({ keyHash, formerKeyHash = keyHash }) => [keyHash, formerKeyHash])
  const receipts = await db().submissionReceipt.findMany({
    where: { userId, keyHash: { in: [...new Set(keyHashes)] } },
  })
  // The owner is filtered here and not in SQL. During an import the planner's statistics are stale,
  // and it would scan all of that owner's papers for each batch.
  const keyMatches = await db().paper.findMany({
    select: { id: true, ownerId: true },
    where: {
      OR: [
        { id: { in: [...rows, ...receipts].flatMap(({ paperId }) => paperId ?? []) } },
        { doiKey: { in: rows.flatMap(({ doiKey }) => doiKey ?? []) } },
        { titleKey: { in: rows.map(({ titleKey }) => titleKey) } },
      ],
    },
  })
  const coEditedIds = new Set(await listCoEditedIds(userId))
  const editableIds = keyMatches
    .filter(({ id, ownerId }) => ownerId === userId || coEditedIds.has(id))
    .map(({ id }) => id)
  const paperRows = await db().paper.findMany({
    where: { id: { in: editableIds } },
    // Equally good matches are then paired in the order of their import.
    orderBy: { listOrder: "asc" },
    include: { receipts: { orderBy: { paperVersion: "desc" } } },
  })
  const papers = paperRows
    .filter((row) => isRoleAllowed("owner", "edit", row))
    .map((row): SavedPaper => {
      const paper = toPaper(row)
      return {
        ...paper,
        titleKey: row.titleKey,
        doiKey: row.doiKey,
        distinguishingValues: listDistinguishingValues(paper),
        latestKeyHash: row.receipts[0]?.keyHash,
      }
    })
  return {
    receipts: new Map(receipts.map((receipt) => [receipt.keyHash, receipt])),
    byId: new Map(papers.map((paper) => [paper.id, paper])),
    byDoi: groupBy(
      papers.filter(({ doiKey }) => doiKey),
      ({ doiKey }) => doiKey
    ),
    byTitle: groupBy(papers, ({ titleKey }) => titleKey),
    trashedIds: paperRows.filter(({ deletedAt }) => deletedAt).map(({ id }) => id),
  }
}
