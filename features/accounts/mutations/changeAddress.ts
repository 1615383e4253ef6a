import type { Mailer } from "@/mailers/mailer"
import type { BrowserTokens } from "../secrets"
import type { CodeRequest, User } from "../user"
import type { CodeProof } from "../validations"
import { lockActiveAccount } from "./lockActiveAccount"
import { moveAccount, requireNewAddress } from "./moveAccount"
import { redeemCode } from "./redeemCode"
import { sendCode } from "./sendCode"

/** For a signed-in user. Its rate limits are apart from sign-in's, so it cannot lock `email` out. */
export function requestAddressChange(
  mailer: Mailer,
  user: User,
  email: string
): Promise<CodeRequest> {
  requireNewAddress(user, email)
  return sendCode(mailer, {
    email,
    userId: user.id,
    callerRate: { key: `change caller ${user.id}`, limit: 200, unit: "codes an hour" },
    mailRates: [
      { key: `change user ${user.id}`, limit: 10, unit: "codes an hour" },
      { key: `change address ${email}`, limit: 40, unit: "codes an hour for one address" },
    ],
  })
}

/** For the user who asked. Only now, with the mailbox proven, is a taken address reported. */
export function confirmAddressChange(
  user: User,
  proof: CodeProof,
  keptTokens: BrowserTokens
): Promise<User> {
  return redeemCode(proof, user.id, async (tx, email) =>
    moveAccount(tx, await lockActiveAccount(tx, user), email, { actor: user, keptTokens })
  )
}
