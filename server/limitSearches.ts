import type { IncomingMessage } from "node:http"
import type { Socket } from "node:net"
import { unescape } from "node:querystring"
import { setTimeout } from "node:timers/promises"
import { createAdmissionQueue, type Admit } from "./createAdmissionQueue"
import type { Handler } from "./handler"
import { sendBusyResponse } from "./sendBusyResponse"

const SEARCH_PATH =
  /^\/(papers(\/feed\.xml)?|api\/papers(\/search|\/facets|\/[^/]+\/related)?|(api\/)?researchers\/.+)$/
const BULK_PATH = /^\/(oai|sitemap\.xml|api\/(papers|researchers\/[^/]+)\/export)$/

// Without it, clients that retry at once would fill the event loop with refusals.
const REFUSAL_DELAY_MS = 200
const BACKPRESSURE_CHECK_INTERVAL_MS = 250

/** Also resolves once the client stops reading, so that a slow download does not block the queue. */
function waitUntilHandledOrBlocked(handling: Promise<void>, socket: Socket): Promise<void> {
  let timer: NodeJS.Timeout
  const blocked = new Promise<void>((resolve) => {
    timer = setInterval(() => {
      if (socket.writableNeedDrain || socket.destroyed) resolve()
    }, BACKPRESSURE_CHECK_INTERVAL_MS)
  })
  return Promise.race([handling, blocked]).finally(() => clearInterval(timer))
}

/**
 * Bounds the public searches in progress, which leaves the event loop and the database's pool free
 * for every other request.
 */
export function limitSearches(handle: Handler): Handler {
  const admitSearch = createAdmissionQueue({ concurrency: 4, maxWaitingCount: 64 })
  // A queue of their own, because one of these takes as long as a hundred searches.
  const admitBulkRead = createAdmissionQueue({ concurrency: 2, maxWaitingCount: 32 })

  const selectQueue = ({ method, url = "" }: IncomingMessage): Admit | undefined => {
    const path = unescape(URL.parse(url, "http://site.invalid")?.pathname ?? "")
    if (method === "POST" && path === "/api/papers") return undefined
    if (BULK_PATH.test(path)) return admitBulkRead
    if (SEARCH_PATH.test(path)) return admitSearch
  }

  return async (request, response) => {
    const admit = selectQueue(request)
    if (!admit) return handle(request, response)

    const wasAdmitted = await admit(async () => {
      // The search box aborts its request at each keystroke.
      if (response.destroyed) return
      await waitUntilHandledOrBlocked(handle(request, response), request.socket)
    })
    if (wasAdmitted) return
    await setTimeout(REFUSAL_DELAY_MS)
    sendBusyResponse(request, response)
  }
}
