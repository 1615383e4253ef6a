import { callApi, hasStatus, type CallOptions } from "./client"
import { sendVerifiedWrite } from "./sendVerifiedWrite"

/** "missing": it was already gone. "unknown": neither the request nor the check got a response. */
export type DeletionOutcome = "deleted" | "missing" | "unknown"

export async function isNotFound(request: Promise<unknown>): Promise<boolean> {
  try {
    await request
    return false
  } catch (error) {
    if (hasStatus(error, 404)) return true
    throw error
  }
}

/** Sends DELETE to `url`, and reads `readUrl` if the response is lost. Throws if nothing was deleted. */
export function deleteResource(
  url: string,
  { readUrl = url, ...options }: CallOptions & { readUrl?: string } = {}
): Promise<DeletionOutcome> {
  return sendVerifiedWrite<DeletionOutcome>(
    async () => ((await isNotFound(callApi("DELETE", url, options))) ? "missing" : "deleted"),
    async () => ((await isNotFound(callApi("GET", readUrl))) ? "deleted" : undefined)
  )
}
