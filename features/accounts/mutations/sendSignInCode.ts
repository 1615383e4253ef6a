import { sha256 } from "@/core/hash"
import type { ClientAddress } from "@/core/http/clientAddress"
import { db } from "@/db/client"
import type { Mailer } from "@/mailers/mailer"
import type { CodeRequest } from "../user"
import { sendCode } from "./sendCode"

const UNIT = "codes an hour"
const ADDRESS_UNIT = "codes an hour for one address"

async function isKnownBrowser(token: string | undefined, email: string): Promise<boolean> {
  if (!token) return false
  const where = { tokenHash: sha256(token), user: { email }, expiresAt: { gt: new Date() } }
  return (await db().knownBrowser.count({ where })) > 0
}

/** For anyone. A browser that has signed in to `email` shares no rate limit with strangers. */
export async function sendSignInCode(
  mailer: Mailer,
  email: string,
  { host, network }: ClientAddress,
  browserToken?: string
): Promise<CodeRequest> {
  if (await isKnownBrowser(browserToken, email)) {
    return sendCode(mailer, {
      email,
      callerRate: { key: `known caller ${browserToken} ${email}`, limit: 200, unit: UNIT },
      mailRates: [
        { key: `known browser ${browserToken} ${email}`, limit: 10, unit: UNIT },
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
