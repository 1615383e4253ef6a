import { once } from "node:events"
import { request } from "node:http"
import fc from "fast-check"
import { afterAll, expect, test } from "vitest"
import { startSite } from "../support/site"
import { ENDPOINTS, makeTargets, withIds } from "./endpoints"

const site = await startSite()
afterAll(site.stop)

const PAST_LIMITS = [101, 201, 255, 301, 1001, 2001, 50_001, 100_001].map((length) =>
  "x".repeat(length)
)
const BAD_VALUES = [
  ...[
    null,
    true,
    -1,
    1.5,
    2 ** 31,
    1e308,
    "",
    "\u0000",
    "a\uD800",
    "%",
    [],
    [null],
    [["a"]],
    { not: "" },
    Array(101).fill("a"),
  ],
  ...PAST_LIMITS,
  ...fc.sample(fc.jsonValue({ stringUnit: "binary" }), { seed: 27, numRuns: 15 }),
]
const BAD_BODIES = [
  "",
  "{",
  "null",
  "[]",
  "7",
  '"text"',
  '{"version":1e999}',
  '{"__proto__":{"title":1}}',
  "[".repeat(1e5),
  Buffer.from([0xff, 0xfe, 0]),
]
const PARAMETERS =
  "q page perPage cluster yearFrom yearTo sort view status owner role standing from format part subject about returnTo action person to group ids".split(
    " "
  )
const BAD_PARAMETERS = [
  "%00",
  "a%00b",
  "%ED%A0%80",
  "%",
  "-1",
  "0",
  "1e9",
  "9".repeat(30),
  "1000000",
  "%5C",
  "'",
  "__proto__",
  "x".repeat(1001),
]

function expectHandled({ status, body, text }, sent) {
  expect(status, `${sent} gave ${text.slice(0, 200)}`).toBeLessThan(500)
  if (status >= 400) expect(body?.message, sent).toEqual(expect.any(String))
}

test.each(ENDPOINTS)(
  "$method $path never answers bad input with a 500",
  async ({ method, path, bodyFor }) => {
    const admin = await site.signInAdmin()
    const targets = await makeTargets(site, admin)
    const good = withIds(path, targets)
    const body = bodyFor?.(targets)
    const send = async (url, sent) => {
      const answer = await admin.call(method, url, sent)
      expectHandled(answer, `${url} ${JSON.stringify(sent)}`.slice(0, 300))
      // With a stale version, every later body would get a 409 before it is stored.
      if (body?.version && answer.status === 200) body.version = answer.body.version
      return answer
    }

    for (const value of BAD_PARAMETERS) {
      if (/^\/api\/.*:/.test(path)) await send(path.replace(/:\w+/, value), body)
      const names = method === "GET" ? PARAMETERS : ["from", "papers"]
      await Promise.all(names.map((name) => send(`${good.split("?")[0]}?${name}=${value}`, body)))
    }
    if (!body) return
    for (const broken of BAD_BODIES) await send(good, broken)
    for (const field of Object.keys(body)) {
      for (const value of BAD_VALUES) await send(good, { ...body, [field]: value })
    }
    if (body.version) expect((await send(good, body)).status).toBe(200)
  }
)

test.each([
  "/api/papers/%",
  "/api/papers/%ED%A0%80",
  "/papers/%00",
  "/papers/%ED%A0%80",
  "/edit-paper/%",
  "/researchers/%00",
  "/researchers/%ED%A0%80/feed.xml",
  "/papers?q=%00&q=a&page=x",
  "/sign-in?returnTo=/a&returnTo=/b",
])("%s is no 500", async (path) =>
  expect((await site.visitor().get(path)).status).toBeLessThan(500)
)

test("an API path that cannot be decoded gets a JSON error", async () => {
  const { status, body } = await site.visitor().get("/api/papers/100%")
  expect([status, body]).toEqual([400, { message: "The address is not validly encoded." }])
})

test("a search past its limit is refused by name", async () => {
  const search = (length) => site.visitor().get(`/api/papers/search?q=${"意".repeat(length)}`)
  expect((await search(1000)).status).toBe(200)
  expect((await search(1001)).body.errors.q).toContain("1,000")
})

test.each([
  ["announced", { "Content-Length": "50000000" }, 10],
  ["unannounced", {}, 1024 * 1024 + 1],
])("an %s body past 1 MB is refused before it ends", async (_, headers, bytesSent) => {
  const upload = request(`${site.url}/api/auth/code`, { method: "POST", headers })
  upload.write(" ".repeat(bytesSent))
  const [response] = await once(upload, "response")
  upload.destroy()
  expect([response.statusCode, response.headers.connection]).toEqual([413, "close"])
})
