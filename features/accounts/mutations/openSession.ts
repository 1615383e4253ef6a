import { sha256 } from "@/core/hash"
import { badInput, HttpError } from "@/core/http/HttpError"
import { getDateInDays } from "@/core/time"
import type { Transaction } from "@/db/client"
import { SESSION_DAYS } from "../lifetimes"
import { newToken, type BrowserTokens, type CookieToken } from "../secrets"
import type { User } from "../user"
import { toUser } from "../userRows"
import type { CodeProof } from "../validations"
import { ensureAccount } from "./ensureAccount"
import { lockActiveAccount } from "./lockActiveAccount"
import { redeemCode } from "./redeemCode"
import { rememberBrowser } from "./rememberBrowser"

interface OpenedSession {
  user: User
  isNewAccount: boolean
  session: CookieToken
  browser: CookieToken
}

async function createSession(tx: Transaction, userId: string): Promise<CookieToken> {
  const token = newToken()
  const expiresAt = getDateInDays(SESSION_DAYS)
  await tx.session.create({
    data: { tokenHash: sha256(token), userId, createdAt: new Date(), expiresAt },
  })
  return { token, expiresAt }
}

/** For whoever proves an address with its code. The first time, that makes the account. */
export function openSession(proof: CodeProof, tokens: BrowserTokens): Promise<OpenedSession> {
  return redeemCode(proof, null, async (tx, email) => {
    const isNewAccount = (await tx.user.count({ where: { email } })) === 0
    const account = await ensureAccount(tx, email)
    if (account.suspendedAt) {
      throw new HttpError(
        403,
        "This account is suspended. Contact the institute to have it reinstated."
      )
    }

    const session = await createSession(tx, account.id)
    const browser = await rememberBrowser(tx, account.id, tokens.browser)
    return { user: toUser(account), isNewAccount, session, browser }
  })
}

/** For a signed-in user who proves their own address again. It replaces the session of `token`. */
export function renewSession(user: User, proof: CodeProof, token = ""): Promise<CookieToken> {
  return redeemCode(proof, null, async (tx, email) => {
    const account = await lockActiveAccount(tx, user)
    if (email !== account.email)
      throw badInput({ code: "This code is for another address. Ask for a new one." })
    await tx.session.deleteMany({ where: { tokenHash: sha256(token) } })
    return createSession(tx, user.id)
  })
}
