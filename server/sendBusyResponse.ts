import type { IncomingMessage, ServerResponse } from "node:http"
import { AppError } from "@/core/AppError"
import { log } from "@/core/log"

const MESSAGE = "The site is very busy right now. Please try again in a few seconds."
const RETRY_AFTER_SECONDS = 2
const LOG_INTERVAL_MS = 10_000

let lastEntry = { loggedAt: -Infinity, errorId: "" }

/** The refusals of one interval share an entry, so that an overload does not flood the log. */
function logRefusal(): string {
  if (performance.now() - lastEntry.loggedAt > LOG_INTERVAL_MS) {
    const errorId = log.error(
      "overload",
      new AppError("The queue of searches or of exports is full or too slow")
    )
    lastEntry = { loggedAt: performance.now(), errorId }
  }
  return lastEntry.errorId
}

/** Not rendered by Next, which would cost as much as the search. */
function renderPage(errorId: string): string {
  return `<!doctype html>
<html lang="en">
<meta charset="utf-8"><meta name="viewport" content="width=device-width">
<title>Search failed · Orrery Institute</title>
<body style="margin:0;background:#0c0b09;color:#f3efe4;font:18px/1.5 system-ui,sans-serif;text-align:center">
<main style="max-width:26rem;margin:20vh auto;padding:0 1rem">
<a href="/" style="color:#d4af37;font:bold 20px Georgia,serif;text-decoration:none">Orrery Institute</a>
<h1 style="font:bold 40px Georgia,serif">Search failed</h1>
<p style="color:#b0a996">${MESSAGE}</p>
<a href="" style="display:inline-block;margin:1rem;padding:12px 28px;border-radius:2rem;background:#d4af37;color:#0c0b09;font-weight:600;text-decoration:none">Try again</a>
<p style="color:#b0a996;font-size:14px">Error ID: <code>${errorId}</code></p>
</main>`
}

export function sendBusyResponse(request: IncomingMessage, response: ServerResponse): void {
  const errorId = logRefusal()
  const isPage = request.headers.accept?.includes("text/html")
  response.writeHead(503, {
    "Content-Type": isPage ? "text/html; charset=utf-8" : "application/json",
    "Retry-After": RETRY_AFTER_SECONDS,
    "Cache-Control": "no-store",
  })
  response.end(isPage ? renderPage(errorId) : JSON.stringify({ message: MESSAGE, errorId }))
}
