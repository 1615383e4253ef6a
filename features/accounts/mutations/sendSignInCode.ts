import { sha256 } from "@/core/hash"
import type { ClientAddress } from "@/core/http/clientAddress"
import { db } from "@/db/client"
import type { Mailer } from "@/mailers/mailer"
import { findSessionUser } from "../queries/findSessionUser"
import type { BrowserTokens } from "../secrets"
import type { CodeRequest } from "../user"
import { sendCode } from "./sendCode"

const UNIT = "codes an hour"
const ADDRESS_UNIT = "codes an hour for one address"

/** The token, if any, which proves that this browser has signed in to `email`. */
async function findKnownToken(
  { browser, session }: BrowserTokens,
  email: string
): Promise<string | undefined> {
  if (browser) {
    const where = { tokenHash: sha256(browser), user: { email }, expiresAt: { gt: new Date() } }
    if ((await db().knownBrowser.count({ where })) > 0) return browser
  }
  return (await findSessionUser(session))?.email === email ? session : undefined
}

/** For anyone. A browser that has signed in to `email` shares no rate limit with strangers. */
export async function sendSignInCode(
  mailer: Mailer,
  email: string,
  { host, network }: ClientAddress,
  tokens: BrowserTokens
): Promise<CodeRequest> {
  const token = await findKnownToken(tokens, email)
  if (token) {
    return sendCode(mailer, {
      email,
      callerRate: { key: `known caller ${token} ${email}`, limit: 200, unit: UNIT },
      mailRates: [
        { key: `known browser ${token} ${email}`, limit: 10, unit: UNIT },
        { key: `known address ${email}`, limit: 40, unit: ADDRESS_UNIT },
      ],
    })
  }
  return sendCode(mailer, {
    email,
    callerRate: { key: `code client ${host}`, limit: 200, unit: `${UNIT} from one network` },
    mailRates: [
      { key: `code pair ${host} ${email}`, limit: 10, unit: UNIT },
      { key: `code network ${network} ${email}`, limit: 20, unit: `${UNIT} from one network` },
      { key: `code address ${email}`, limit: 40, unit: ADDRESS_UNIT },
    ],
  })
}
