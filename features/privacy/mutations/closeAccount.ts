import { randomUUID } from "node:crypto"
import { log } from "@/core/log"
import { db, type Transaction } from "@/db/client"
import { lastAdminRefusal, lockUser } from "@/features/accounts/mutations/lockUsers"
import { toParty, type User } from "@/features/accounts/user"
import { toUser } from "@/features/accounts/userRows"
import { recordActivity } from "@/features/activity/recordActivity"
import { toSearchRecord } from "@/features/papers/paperRows"
import { eraseWords } from "@/features/search/index/eraseWords"
import { releaseNotices } from "@/mailers/outbox"
import { CLOSURE_TIMEOUT_MS, type PaperChoice } from "../closure"
import { redactActivity } from "./redactActivity"
import { releasePapers, type Release } from "./releasePapers"

const ROWS_PER_STATEMENT = 5_000

interface Closure {
  userId: string
  choice: PaperChoice
  /** Given when an admin erases the account on request. */
  admin?: User
  reason?: string | null
}

async function lockClosableAccount(tx: Transaction, { userId, admin }: Closure): Promise<User> {
  const { target, leavesAnAdmin } = await lockUser(tx, admin ?? null, userId)
  if (target.isAdmin && !leavesAnAdmin) throw lastAdminRefusal()
  return toUser(target)
}

async function releaseAllPapers(release: Release): Promise<void> {
  while (true) {
    const erasedRows = await db().$transaction((tx) => releasePapers(tx, release))
    if (!erasedRows) return
    // Leftover words are linked to nobody, so a failure here must not stop the closure.
    await eraseWords(erasedRows.map(toSearchRecord)).catch((error) => log.error("closure", error))
  }
}

/** The foreign keys would do this in one statement, which a large account makes time out. */
async function detachRows(tx: Transaction, userId: string): Promise<void> {
  const limit = ROWS_PER_STATEMENT
  while (true) {
    const revisions = await tx.revision.updateMany({
      where: { actorId: userId },
      data: { actorId: null },
      limit,
    })
    const receipts = await tx.submissionReceipt.deleteMany({ where: { userId }, limit })
    if (revisions.count + receipts.count === 0) return
  }
}

/** Returns null, and erases nothing, if the user has gained a paper since theirs were released. */
async function eraseUser(tx: Transaction, closure: Closure): Promise<User | null> {
  const user = await lockClosableAccount(tx, closure)
  const { id, email } = user
  if ((await tx.paper.count({ where: { ownerId: id } })) > 0) return null

  const { admin, reason } = closure
  if (admin)
    await recordActivity(tx, { action: "erased", actor: toParty(admin), reason }, [toParty(user)])
  await redactActivity(tx, user)
  await detachRows(tx, id)

  await tx.invitation.deleteMany({ where: { email } })
  await tx.signInRequest.deleteMany({ where: { email } })
  await tx.queuedMail.deleteMany({ where: { recipient: email } })
  // ON DELETE CASCADE removes the sessions, known browsers, public page and co-editor rows.
  await tx.user.delete({ where: { id } })
  return user
}

/**
 * For that user, or for an admin. Papers are released in batches first, so after an interruption the
 * account still exists, and a repeat finishes the work. Returns the user as they were.
 */
export async function closeAccount(closure: Closure): Promise<User> {
  const { userId, choice, admin } = closure
  await db().$transaction(async (tx) => {
    const user = await lockClosableAccount(tx, closure)
    if (!user.isAdmin) return
    // Of two last admins who leave together, one is now refused before losing any paper.
    await tx.user.update({ where: { id: userId }, data: { isAdmin: false } })
    await recordActivity(tx, { action: "admin-removed", actor: toParty(admin ?? user) }, [
      toParty(user),
    ])
  })

  const release = { ownerId: userId, choice, groupId: randomUUID() }
  let user: User | null = null
  while (!user) {
    await releaseAllPapers(release)
    user = await db().$transaction((tx) => eraseUser(tx, closure), { timeout: CLOSURE_TIMEOUT_MS })
  }
  await releaseNotices(db(), release)
  return user
}
