// What an admin does to an account at its user's request.
import { randomUUID } from "node:crypto"
import { HttpError } from "@/core/http/HttpError"
import { db } from "@/db/client"
import { lockUser } from "@/features/accounts/mutations/lockUsers"
import { moveAccount } from "@/features/accounts/mutations/moveAccount"
import type { User } from "@/features/accounts/user"
import { toUser } from "@/features/accounts/userRows"
import type { PaperChoice } from "@/features/privacy/closure"
import { closeAccount } from "@/features/privacy/mutations/closeAccount"
import { queueNotices } from "@/mailers/outbox"
import type { AddressChange } from "../accountValidations"

const NEW_ADDRESS_WORDING = {
  heading: "An admin moved your account to this address",
  explanation: "From now on, sign in with this address. Your papers are as you left them.",
  papers: [],
  link: { label: "Sign in", path: "/sign-in" },
}

function requireOtherUser(actor: User, id: string): void {
  if (actor.id === id) throw new HttpError(409, "For your own account, use the Account page.")
}

/** For admins, when a user has lost their mailbox. Both addresses are told. */
export function changeUserAddress(
  actor: User,
  id: string,
  { email, reason = null }: AddressChange
): Promise<User> {
  requireOtherUser(actor, id)
  return db().$transaction(async (tx) => {
    const { target } = await lockUser(tx, actor, id)
    const moved = await moveAccount(tx, toUser(target), email, { actor, reason })
    await queueNotices(tx, { groupId: randomUUID() }, [
      { recipient: email, notice: { ...NEW_ADDRESS_WORDING, reason } },
    ])
    return { ...moved, profileImageUrl: null }
  })
}

/** For admins. */
export function eraseAccount(
  actor: User,
  id: string,
  choice: PaperChoice,
  reason?: string | null
): Promise<User> {
  requireOtherUser(actor, id)
  return closeAccount({ userId: id, choice, admin: actor, reason })
}
