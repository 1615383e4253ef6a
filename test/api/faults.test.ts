import { afterAll, afterEach, expect, test } from "vitest"
import { withDeadline } from "@/core/deadline"
import { holdTableLock } from "../support/database"
import { startFaultySite } from "../support/faultySite"
import { paperBody, uniqueEmail, uniqueWord } from "../support/samples"

const site = await startFaultySite()
afterAll(site.stop)
afterEach(() => Promise.all([site.database.recover(), site.mail.recover()]))

// The contract's bound on saying that a server is away.
const promptly = (call) => withDeadline(call, 10_000)

test.each(["refuse", "stall"])(
  "when the database does %s, calls get 503, pages serve, and all recovers",
  async (fault) => {
    const admin = await site.signInAdmin()
    const visitor = site.visitor()
    site.database[fault]()

    const [who, charter, ...calls] = await promptly(
      Promise.all([
        admin.get("/api/auth/user"),
        admin.get("/charter"),
        ...Array.from({ length: 15 }, () => visitor.get("/api/papers/search?q=memory")),
        visitor.get("/api/health"),
        visitor.get("/papers/feed.xml"),
        visitor.post("/api/auth/code", { email: uniqueEmail() }),
        admin.post("/api/papers", paperBody()),
        admin.get("/api/admin/papers/export"),
      ])
    )
    expect(calls.map(({ status }) => status)).toEqual(calls.map(() => 503))
    expect(charter.status).toBe(200)
    // Signed out for now, but with the cookie left in place.
    expect([who.status, who.headers.get("Set-Cookie")]).toEqual([401, null])

    await site.database.recover()
    await expect
      .poll(async () => (await visitor.get("/api/health")).status, { timeout: 20_000 })
      .toBe(200)
    const { id } = await admin.submit()
    expect((await admin.get("/api/papers/my-papers")).body).toMatchObject([{ id }])
  }
)

test("after a stall inside a transaction, that write is absent and every later one is committed", async () => {
  const member = await site.signIn()
  site.database.stallAt(/INSERT INTO "public"."Search/)
  expect((await promptly(member.post("/api/papers", paperBody({ title: "Failed" })))).status).toBe(
    503
  )

  await site.database.recover()
  const confirmed = await Promise.all(
    Array.from({ length: 20 }, () => member.submit({ title: uniqueWord() }))
  )
  const stored = await site.sql(`SELECT title FROM "Paper" WHERE "ownerId" = $1`, [member.user.id])
  expect(stored.map(({ title }) => title).sort()).toEqual(
    confirmed.map(({ title }) => title).sort()
  )
  expect(
    await site.sql(
      `SELECT 1 FROM pg_stat_activity WHERE datname = current_database() AND state LIKE 'idle in%'`
    )
  ).toEqual([])
})

test("a write that waits too long for a lock gets 503", async () => {
  const member = await site.signIn()
  const releaseLock = await holdTableLock(site.databaseUrl, "Paper")
  expect((await member.post("/api/papers", paperBody())).status).toBe(503)
  await releaseLock()
  expect((await member.get("/api/papers/my-papers")).body).toEqual([])
})

test.each(["refuse", "stall"])(
  "when the mail server does %s, sign-in says so, and a later try works",
  async (fault) => {
    const email = uniqueEmail()
    const visitor = site.visitor()
    const ask = () => visitor.post("/api/auth/code", { email })
    site.mail[fault]()
    // As many as the hourly limit, which failed tries must not use up.
    for (const { status, body } of await promptly(Promise.all(Array.from({ length: 10 }, ask)))) {
      expect([status, body.message]).toEqual([
        503,
        expect.stringContaining("could not send the e-mail"),
      ])
    }

    await site.mail.recover()
    const { requestId } = (await ask()).body
    expect(
      (await visitor.post("/api/auth/session", { requestId, code: site.codeFor(email) })).status
    ).toBe(200)
    expect(site.server.output()).not.toContain(email)
  }
)
