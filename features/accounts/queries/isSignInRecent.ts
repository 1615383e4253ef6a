import { sha256 } from "@/core/hash"
import { DAY_MS, MINUTE_MS } from "@/core/time"
import { db } from "@/db/client"
import { RECENT_SIGN_IN_MINUTES, SESSION_DAYS } from "../lifetimes"

export async function isSignInRecent(token = ""): Promise<boolean> {
  const session = await db().session.findUnique({ where: { tokenHash: sha256(token) } })
  if (!session) return false
  // A session is never extended, so its expiry gives the time of its sign-in.
  const signedInAt = session.expiresAt.getTime() - SESSION_DAYS * DAY_MS
  return Date.now() - signedInAt < RECENT_SIGN_IN_MINUTES * MINUTE_MS
}
