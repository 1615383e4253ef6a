import { db } from "@/db/client"

/** For the server itself. Expired rows already count for nothing; this frees their space. */
export async function removeExpired(): Promise<void> {
  const expired = { where: { expiresAt: { lte: new Date() } } }
  await db().signInRequest.deleteMany(expired)
  await db().session.deleteMany(expired)
  await db().knownBrowser.deleteMany(expired)
  await db().invitation.deleteMany(expired)
  await db().rateWindow.deleteMany(expired)
}
