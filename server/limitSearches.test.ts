import { once } from "node:events"
import { createServer } from "node:http"
import { afterEach, beforeEach, expect, test, vi } from "vitest"
import { limitSearches } from "./limitSearches"

const CAPACITY = 4 + 64

let server, origin, releaseSearches, searches

// Fills the queue with searches that stay in progress until `releaseSearches`.
beforeEach(async () => {
  vi.spyOn(console, "error").mockImplementation(() => {})
  vi.useFakeTimers({ toFake: ["setTimeout", "clearTimeout"] })
  const released = new Promise((resolve) => (releaseSearches = resolve))
  const handle = async (request, response) => {
    if (request.url.endsWith("q=held")) await released
    response.end()
  }
  server = createServer(limitSearches(handle)).listen(0, "127.0.0.1")
  await once(server, "listening")
  origin = `http://127.0.0.1:${server.address().port}`
  searches = []
  while (searches.length < CAPACITY) {
    searches.push(fetch(`${origin}/api/papers/search?q=held`))
    await once(server, "request")
  }
})

afterEach(async () => {
  releaseSearches()
  await Promise.all(searches)
  server.close()
  vi.useRealTimers()
})

test.each([
  "/papers?q=a",
  "/api/papers?q=a",
  "/api/papers/search?q=a",
  "/api/papers/facets",
  "/papers/feed.xml",
  "/researchers/ada",
  "/%70apers?q=a",
])("GET %s is refused while the queue is full", async (path) => {
  const { status, headers } = await fetch(origin + path)
  expect([status, headers.get("Retry-After")]).toEqual([503, "2"])
})

test.each([
  ["POST", "/api/papers"],
  ["GET", "/api/auth/user"],
  ["GET", "/api/papers/export"],
  ["GET", "/api/papers/my-papers?q=a"],
  ["GET", "/papers/0123456789abcdef"],
])("%s %s is served while the queue is full", async (method, path) => {
  expect((await fetch(origin + path, { method })).status).toBe(200)
})

test("a browser is refused with a page", async () => {
  const response = await fetch(`${origin}/papers`, { headers: { Accept: "text/html" } })
  expect(await response.text()).toContain(">Search failed</h1>")
})

test("the waiting searches are served in their turn", async () => {
  releaseSearches()
  expect((await Promise.all(searches)).filter(({ ok }) => ok)).toHaveLength(CAPACITY)
})

test("searches that have waited for over five seconds are refused", async () => {
  vi.advanceTimersByTime(5_001)
  releaseSearches()
  expect((await Promise.all(searches)).filter(({ status }) => status === 503)).toHaveLength(64)
})
