import { sha256 } from "@/core/hash"
import { getDateInDays } from "@/core/time"
import type { Transaction } from "@/db/client"
import { KNOWN_BROWSER_DAYS } from "../lifetimes"
import { newToken, type CookieToken } from "../secrets"

/** A browser keeps one token for all of its accounts. One that we did not issue is replaced. */
export async function rememberBrowser(
  tx: Transaction,
  userId: string,
  sentToken = ""
): Promise<CookieToken> {
  const isIssued = (await tx.knownBrowser.count({ where: { tokenHash: sha256(sentToken) } })) > 0
  const token = isIssued ? sentToken : newToken()
  const key = { userId, tokenHash: sha256(token) }
  const expiresAt = getDateInDays(KNOWN_BROWSER_DAYS)
  await tx.knownBrowser.upsert({
    where: { userId_tokenHash: key },
    create: { ...key, expiresAt },
    update: { expiresAt },
  })
  return { token, expiresAt }
}
