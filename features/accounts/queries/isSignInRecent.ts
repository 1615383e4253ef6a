import { sha256 } from "@/core/hash"
import { MINUTE_MS } from "@/core/time"
import { db } from "@/db/client"
import { RECENT_SIGN_IN_MINUTES } from "../lifetimes"

export async function isSignInRecent(token = ""): Promise<boolean> {
  const cutoff = new Date(Date.now() - RECENT_SIGN_IN_MINUTES * MINUTE_MS)
  const where = { tokenHash: sha256(token), createdAt: { gt: cutoff } }
  return (await db().session.count({ where })) > 0
}
