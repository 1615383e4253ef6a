import { randomUUID } from "node:crypto"
import { sha256 } from "@/core/hash"
import { badInput, buildFieldConflict } from "@/core/http/HttpError"
import type { Transaction } from "@/db/client"
import { isUniqueViolation } from "@/db/errors"
import { recordActivity } from "@/features/activity/recordActivity"
import { queueNotices } from "@/mailers/outbox"
import type { BrowserTokens } from "../secrets"
import { toParty, type User } from "../user"
import { searchTextOf, toUser } from "../userRows"

interface MoveOptions {
  actor: User
  reason?: string | null
  /** The one browser that stays signed in. */
  keptTokens?: BrowserTokens
}

const FORMER_ADDRESS_GROUP = "former-address:"
// It omits the new address, because the old mailbox may now be someone else's.
const FORMER_ADDRESS_NOTICE = {
  heading: "Your account has a new e-mail address",
  explanation:
    "This address no longer signs in to your account at the Orrery Institute. If you did not ask for that, tell us at once.",
  reason: null,
  papers: [],
}

export function requireNewAddress(user: User, email: string): void {
  if (email === user.email) throw badInput({ email: "The account already has this address." })
}

/** Gives the locked `user` the address `email`, signs out all other browsers, and tells the old address. */
export async function moveAccount(
  tx: Transaction,
  user: User,
  email: string,
  { actor, reason, keptTokens = {} }: MoveOptions
): Promise<User> {
  requireNewAddress(user, email)
  const { id: userId, email: formerEmail } = user
  const row = await tx.user
    .update({
      where: { id: userId },
      data: { email, searchText: searchTextOf({ ...user, email }) },
    })
    .catch((error) => {
      if (!isUniqueViolation(error)) throw error
      throw buildFieldConflict(
        "email",
        "Another account has this address. It must be closed, or given another address, first."
      )
    })

  // The entry also ties the old address to the user's id, by which a closure finds it in the log.
  await recordActivity(
    tx,
    { action: "address-changed", actor: toParty(actor), detail: `to ${email}`, reason },
    [toParty(user)]
  )
  const { session = "", browser = "" } = keptTokens
  await tx.session.deleteMany({ where: { userId, tokenHash: { not: sha256(session) } } })
  await tx.knownBrowser.deleteMany({ where: { userId, tokenHash: { not: sha256(browser) } } })
  await tx.signInRequest.deleteMany({ where: { OR: [{ userId }, { email: formerEmail }] } })
  await tx.invitation.updateMany({ where: { email: formerEmail }, data: { email } })
  // A second change must not redirect the notice of the first.
  await tx.queuedMail.updateMany({
    where: { recipient: formerEmail, NOT: { groupId: { startsWith: FORMER_ADDRESS_GROUP } } },
    data: { recipient: email },
  })
  await queueNotices(tx, { groupId: FORMER_ADDRESS_GROUP + randomUUID() }, [
    { recipient: formerEmail, notice: FORMER_ADDRESS_NOTICE },
  ])
  return toUser(row)
}
