import { HttpError } from "@/core/http/HttpError"
import { db, type Transaction } from "@/db/client"
import type { SubmissionReceipt } from "@/db/generated/client"
import { lockActiveAccount } from "@/features/accounts/mutations/lockActiveAccount"
import type { User } from "@/features/accounts/user"
import { NO_CONTENT, type OpenedPaper, type Submission } from "../paper"
import { toOpenedPaper, type RowWithEditors } from "../paperRows"
import { isAllowed } from "../policy"
import { contentHashOf, buildReceipt, requestKeyHash } from "../receipts"
import { newerVersionExists } from "../refusals"
import { buildNewRow } from "../transitions"
import { lockPapers } from "./lockPapers"
import { revisePaper } from "./revisePaper"
import { countChangedCharacters, spendPaperRate, spendTextRate } from "./spendRates"
import { writePaper } from "./writePapers"

/** What a repeated idempotency key with a different body does to the paper that it made. */
type IfChanged = "update" | "refuse"

/** A repeat makes no second paper. If its text differs, the author typed on between two tries. */
async function applyRepeat(
  tx: Transaction,
  user: User,
  receipt: SubmissionReceipt,
  submission: Submission,
  ifChanged: IfChanged
): Promise<RowWithEditors> {
  const { userId, keyHash, paperId } = receipt
  const [row] = paperId ? await lockPapers(tx, [paperId]) : []
  if (!row || !isAllowed(user, "edit", row))
    throw new HttpError(409, "This paper was already submitted, and has since been removed.")
  if (receipt.contentHash === contentHashOf(submission)) return row
  if (ifChanged === "refuse" || receipt.paperVersion !== row.version)
    throw newerVersionExists(user, row)

  const revised = await revisePaper(tx, user, row, submission)
  await tx.submissionReceipt.updateMany({
    where: { userId, keyHash },
    data: buildReceipt(userId, revised, keyHash),
  })
  return { ...row, ...revised }
}

/** For any signed-in user. */
export async function createPaper(
  user: User,
  submission: Submission,
  idempotencyKey?: string,
  ifChanged: IfChanged = "update"
): Promise<OpenedPaper> {
  const keyHash = idempotencyKey && requestKeyHash(idempotencyKey)

  const created = await db().$transaction(async (tx) => {
    // Two tries that arrive together take turns here, so the second finds the first's receipt.
    await lockActiveAccount(tx, user)
    const receipt =
      keyHash && (await tx.submissionReceipt.findFirst({ where: { userId: user.id, keyHash } }))
    if (receipt) return applyRepeat(tx, user, receipt, submission, ifChanged)

    await spendPaperRate(tx, user, 1)
    await spendTextRate(tx, user, countChangedCharacters(NO_CONTENT, submission))
    const after = buildNewRow(user.id, submission, new Date())
    const row = await writePaper(tx, { action: "created", actor: user }, { after })
    if (keyHash) await tx.submissionReceipt.create({ data: buildReceipt(user.id, row, keyHash) })
    return { ...row, coEditors: [] }
  })
  return toOpenedPaper(created, user)
}
