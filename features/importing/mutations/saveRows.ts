import { HttpError } from "@/core/http/HttpError"
import { db, type Transaction } from "@/db/client"
import { ensureAccount } from "@/features/accounts/mutations/ensureAccount"
import type { User } from "@/features/accounts/user"
import { toUser } from "@/features/accounts/userRows"
import {
  buildModeration,
  type ModerationOptions,
} from "@/features/papers/mutations/buildModeration"
import type { PaperWrite } from "@/features/papers/mutations/paperWrite"
import {
  countChangedCharacters,
  spendPaperRate,
  spendTextRate,
} from "@/features/papers/mutations/spendRates"
import { writePapers } from "@/features/papers/mutations/writePapers"
import { NO_CONTENT } from "@/features/papers/paper"
import { toContent, type PaperRow } from "@/features/papers/paperRows"
import { buildReceipt } from "@/features/papers/receipts"
import { releaseNotices } from "@/mailers/outbox"
import type { PlannedRow, SaveResult } from "../importRow"
import { requireActiveOwner } from "../queries/findOwner"
import { planRows } from "./planRows"

interface SaveOptions extends ModerationOptions {
  /** None for the command, which has no limits and sends no mail. */
  actor?: User
  /** The account that `ownerEmail` must still belong to. Without it, a missing one is created. */
  ownerId?: string
}

async function spendRates(tx: Transaction, actor: User, writes: PaperWrite[]): Promise<void> {
  await spendPaperRate(tx, actor, writes.filter(({ before }) => !before).length)
  let characterCount = 0
  for (const { before, after } of writes)
    characterCount += countChangedCharacters(
      before ? toContent(before) : NO_CONTENT,
      toContent(after)
    )
  await spendTextRate(tx, actor, characterCount)
}

/** An admin's import for another user is logged, and that user is told. */
async function writeImport(
  tx: Transaction,
  owner: User,
  writes: PaperWrite[],
  { actor, ...options }: SaveOptions
): Promise<PaperRow[]> {
  if (!actor || actor.id === owner.id)
    return writePapers(tx, { action: "imported", actor: actor ?? null }, writes)
  const moderation = buildModeration(actor, "imported", options)
  const rows = await writePapers(tx, { action: "imported", actor, moderation }, writes)
  await releaseNotices(tx, moderation)
  return rows
}

/** For the command, or for a user whom `resolveOwner` has allowed. Saves a batch, all or none. */
export function saveRows(
  ownerEmail: string,
  rows: PlannedRow[],
  { ownerId, ...options }: SaveOptions = {}
): Promise<SaveResult[]> {
  return db().$transaction(async (tx) => {
    const account = await ensureAccount(tx, ownerEmail)
    // The account was closed or moved after `resolveOwner`. The rollback removes the new one.
    if (ownerId && account.id !== ownerId)
      throw new HttpError(409, "The owner's account has changed. Try again.")
    requireActiveOwner(account)
    const owner = toUser(account)

    const plans = await planRows(tx, owner, rows)
    const writes = plans.flatMap(({ before, after }) => (after ? { before, after } : []))
    if (options.actor) await spendRates(tx, options.actor, writes)
    const savedRows = await writeImport(tx, owner, writes, options)

    const savedKeyHashes = plans.filter(({ after }) => after).map(({ keyHash }) => keyHash)
    await tx.submissionReceipt.deleteMany({
      where: { userId: owner.id, keyHash: { in: savedKeyHashes } },
    })
    await tx.submissionReceipt.createMany({
      data: savedRows.map((row, index) => buildReceipt(owner.id, row, savedKeyHashes[index]!)),
    })
    return plans.map(({ outcome, before, after: row = before }) => ({
      outcome,
      paper: row && { id: row.id, published: row.published },
    }))
  })
}
