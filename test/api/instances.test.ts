import { afterAll, expect, onTestFinished, test } from "vitest"
import { Caller } from "../support/caller"
import { uniqueEmail, uniqueWord } from "../support/samples"
import { Member, startServer, startSite } from "../support/site"

const site = await startSite()
afterAll(site.stop)

const PATIENTLY = { timeout: 30_000 }

async function startSecondInstance() {
  const server = await startServer(site.server.settings)
  onTestFinished(() => server.stop())
  return server
}

const movedTo = (server, { user, cookie }) => new Member(server.url, user, cookie)

test("two instances share codes, sessions, rates and search", async () => {
  const second = await startSecondInstance()
  const email = uniqueEmail()
  const here = site.visitor()
  const there = Object.assign(new Caller(second.url), { address: here.address })
  const { requestId } = (await here.post("/api/auth/code", { email })).body
  expect(
    (await there.post("/api/auth/session", { requestId, code: site.codeFor(email) })).status
  ).toBe(200)

  for (let count = 1; count < 10; count++) await there.post("/api/auth/code", { email })
  expect((await here.post("/api/auth/code", { email })).status).toBe(429)

  const member = await site.signIn()
  const { id, title } = await movedTo(second, member).submit({ title: uniqueWord() })
  expect((await here.get(`/api/papers/search?q=${title}`)).body).toMatchObject([{ id }])
  await member.patch(`/api/papers/${id}`, { status: "draft" })
  expect((await there.get(`/api/papers/search?q=${title}`)).body).toEqual([])

  await member.get("/api/logout")
  expect((await movedTo(second, member).get("/api/auth/user")).status).toBe(401)
})

test("after a kill during writes, every confirmed paper is there, and search agrees", async () => {
  const doomed = await startSecondInstance()
  const writers = [
    await site.signIn(),
    await site.signIn(),
    await site.signIn(),
    await site.signIn(),
  ]
  const title = uniqueWord()
  const confirmed = []
  const outcomes = await Promise.allSettled(
    writers.map(async (writer) => {
      for (let count = 0; count < 100; count++) {
        confirmed.push((await movedTo(doomed, writer).submit({ title })).id)
        if (confirmed.length === 40) void doomed.stop("SIGKILL")
      }
    })
  )
  expect(outcomes.map(({ status }) => status)).not.toContain("fulfilled")
  expect(confirmed.length).toBeGreaterThanOrEqual(40)

  const stored = (await site.sql(`SELECT id FROM "Paper" WHERE title = $1`, [title])).map(
    ({ id }) => id
  )
  const found = (await site.visitor().get(`/api/papers/search?q=${title}&perPage=100`)).body
  expect(stored).toEqual(expect.arrayContaining(confirmed))
  expect(found.map(({ id }) => id).sort()).toEqual(stored.sort())
})

test("a server removes expired codes, sessions and rates, and no others", async () => {
  await site.signIn()
  await site.visitor().post("/api/auth/code", { email: uniqueEmail() })
  const tables = ["SignInRequest", "Session", "RateWindow"]
  for (const table of tables) await site.sql(`UPDATE "${table}" SET "expiresAt" = '2020-01-01'`)
  const member = await site.signIn()

  await startSecondInstance()
  const expired = tables.map((table) => `SELECT 1 FROM "${table}" WHERE "expiresAt" = '2020-01-01'`)
  await expect.poll(() => site.sql(expired.join(" UNION ")), PATIENTLY).toEqual([])
  expect((await member.get("/api/auth/user")).status).toBe(200)
})
