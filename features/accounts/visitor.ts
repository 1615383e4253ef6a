import { cache } from "react"
import { withDeadline } from "@/core/deadline"
import { log } from "@/core/log"
import { findSessionUser } from "./queries/findSessionUser"
import { readSessionToken } from "./sessionCookie"
import { USER_CHECK_LIMIT_MS, type User } from "./user"

interface Visitor {
  user: User | null
  /** The database gave no answer, so the session may still be good. */
  checkFailed: boolean
  errorId?: string
}

/** Who is visiting. A check that fails or is slow means nobody. */
export const identifyVisitor = cache(async (): Promise<Visitor> => {
  const token = await readSessionToken()
  try {
    return {
      user: await withDeadline(findSessionUser(token), USER_CHECK_LIMIT_MS),
      checkFailed: false,
    }
  } catch (error) {
    return { user: null, checkFailed: true, errorId: log.error("session check", error) }
  }
})
