import { setTimeout } from "node:timers/promises"
import { createAdmissionQueue } from "./createAdmissionQueue"
import type { Handler } from "./handler"
import { sendBusyResponse } from "./sendBusyResponse"

const SEARCH_URL =
  /^\/(papers(\/feed\.xml)?|api\/papers(\/search|\/facets|\/[^/]+\/related)?|(api\/)?researchers\/[^?]+)(\?|$)/
const BULK_URL = /^\/(oai|sitemap\.xml|api\/(papers|researchers\/[^/]+)\/export)(\?|$)/

// Without it, clients that retry at once would fill the event loop with refusals.
const REFUSAL_DELAY_MS = 200

/**
 * Bounds the public searches in progress, which leaves the event loop and the database's pool free
 * for every other request.
 */
export function limitSearches(handle: Handler): Handler {
  const admitSearch = createAdmissionQueue({ concurrency: 4, maxWaitingCount: 64 })
  // A queue of their own, because one of these takes as long as a hundred searches.
  const admitBulkRead = createAdmissionQueue({ concurrency: 2, maxWaitingCount: 32 })

  return async (request, response) => {
    const { url = "", method } = request
    // POST /api/papers is a save.
    const isSearch = method !== "POST" && SEARCH_URL.test(url)
    const admit = BULK_URL.test(url) ? admitBulkRead : isSearch && admitSearch
    if (!admit) return handle(request, response)

    const wasAdmitted = await admit(async () => {
      // The search box aborts its request at each keystroke.
      if (!response.destroyed) await handle(request, response)
    })
    if (wasAdmitted) return
    await setTimeout(REFUSAL_DELAY_MS)
    sendBusyResponse(request, response)
  }
}
