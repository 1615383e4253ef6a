import { sha256 } from "@/core/hash"
import { HttpError } from "@/core/http/HttpError"
import { getDateInDays } from "@/core/time"
import { SESSION_DAYS } from "../lifetimes"
import { newToken, type CookieToken } from "../secrets"
import type { User } from "../user"
import { toUser } from "../userRows"
import type { CodeProof } from "../validations"
import { ensureAccount } from "./ensureAccount"
import { redeemCode } from "./redeemCode"
import { rememberBrowser } from "./rememberBrowser"

interface OpenedSession {
  user: User
  isNewAccount: boolean
  session: CookieToken
  browser: CookieToken
}

/** For whoever proves an address with its code. The first time, that makes the account. */
export function openSession(proof: CodeProof, browserToken?: string): Promise<OpenedSession> {
  return redeemCode(proof, null, async (tx, email) => {
    const isNewAccount = (await tx.user.count({ where: { email } })) === 0
    const account = await ensureAccount(tx, email)
    if (account.suspendedAt) {
      throw new HttpError(
        403,
        "This account is suspended. Contact the institute to have it reinstated."
      )
    }

    const token = newToken()
    const expiresAt = getDateInDays(SESSION_DAYS)
    await tx.session.create({ data: { tokenHash: sha256(token), userId: account.id, expiresAt } })
    const browser = await rememberBrowser(tx, account.id, browserToken)
    return { user: toUser(account), isNewAccount, session: { token, expiresAt }, browser }
  })
}
