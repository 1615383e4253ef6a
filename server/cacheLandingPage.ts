import type { IncomingMessage } from "node:http"
import { format } from "node:url"
import { promisify } from "node:util"
import { gzip } from "node:zlib"
import { AppError } from "@/core/AppError"
import { createNonce } from "@/core/http/nonce"
import { log } from "@/core/log"
import type { Handler } from "./handler"

const BYPASS_HEADER = "x-render-page"
const TRANSPORT_HEADERS = [
  "connection",
  "content-encoding",
  "content-length",
  "date",
  "etag",
  "keep-alive",
  "transfer-encoding",
]

interface RenderedPage {
  html: string
  headers: [string, string][]
  nonce: string
}

/** Whether Next would answer `request` with the landing page's HTML, and log a page view. */
function isPlainLandingRequest({ method, url, headers }: IncomingMessage): boolean {
  const hasBypassHeader = [BYPASS_HEADER, "rsc", "sec-purpose", "purpose"].some(
    (name) => name in headers
  )
  return (
    method === "GET" &&
    url === "/" &&
    !hasBypassHeader &&
    !headers.cookie?.includes("orrery_session")
  )
}

async function renderLandingPage({ socket }: IncomingMessage): Promise<RenderedPage> {
  const url = format({ protocol: "http", hostname: socket.localAddress, port: socket.localPort })
  const response = await fetch(url, { headers: { [BYPASS_HEADER]: "true" } })
  const nonce = response.headers.get("Content-Security-Policy")?.match(/'nonce-([^']+)'/)?.[1]
  if (!response.ok || !nonce) throw new AppError(`GET / returned ${response.status}, or no nonce`)
  const headers = [...response.headers].filter(([name]) => !TRANSPORT_HEADERS.includes(name))
  return { html: await response.text(), headers, nonce }
}

/**
 * Has Next render the visitors' landing page once, and serves that copy with a new nonce each time.
 * The page reads no database, and Next cannot cache a page that has a nonce.
 */
export function cacheLandingPage(handle: Handler): Handler {
  let rendering: Promise<RenderedPage> | undefined

  return async (request, response) => {
    if (!isPlainLandingRequest(request)) return handle(request, response)
    const isFirstView = rendering === undefined
    rendering ??= renderLandingPage(request)
    const page = await rendering.catch((error) => {
      log.error("landing cache", error)
      rendering = undefined
    })
    if (!page) return handle(request, response)

    // The render has logged the first view.
    if (!isFirstView) log.pageView("/")
    const nonce = createNonce()
    for (const [name, value] of page.headers)
      response.setHeader(name, value.replaceAll(page.nonce, nonce))
    const html = page.html.replaceAll(page.nonce, nonce)
    if (/\bgzip(,|$)/.test(request.headers["accept-encoding"] ?? ""))
      response.setHeader("Content-Encoding", "gzip").end(await promisify(gzip)(html))
    else response.end(html)
  }
}
