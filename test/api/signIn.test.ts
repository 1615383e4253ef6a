import { afterAll, expect, onTestFinished, test } from "vitest"
import { uniqueEmail } from "../support/samples"
import { startSite } from "../support/site"

const site = await startSite()
afterAll(site.stop)

async function askForCode(email = uniqueEmail()) {
  const visitor = site.visitor()
  const { requestId } = (await visitor.post("/api/auth/code", { email })).body
  const code = site.codeFor(email)
  const enter = (typed) => visitor.post("/api/auth/session", { requestId, code: typed })
  return { requestId, code, wrongCode: code === "00000000" ? "11111111" : "00000000", enter }
}

const times = (count, work) => Promise.all(Array.from({ length: count }, work))
const statusesOf = (answers) => answers.map(({ status }) => status).sort()
const isSignedIn = async (member) => (await member.get("/api/auth/user")).status === 200

test("a production database starts empty, and the first to sign in is no admin", async () => {
  const newSite = await startSite()
  onTestFinished(newSite.stop)
  expect(await newSite.sql(`SELECT id FROM "User" UNION SELECT id FROM "Paper"`)).toEqual([])
  expect((await newSite.signIn()).user).toMatchObject({ isAdmin: false, isNewAccount: true })
})

test.each([
  "r&d@example.org",
  "a=b@example.org",
  "ada@münchen.example",
  "o'hara/lab@example.org",
  "ada@пример.испытание",
])("%s can sign in", async (email) => {
  expect(await isSignedIn(await site.signIn(email))).toBe(true)
})

test("an address in another case, or with a space, is the same account", async () => {
  const first = await site.signIn("Ada@Example.org ")
  expect((await site.signIn("ada@example.org")).user).toMatchObject({
    id: first.user.id,
    isNewAccount: false,
  })
})

test("an underscore in an address is no wildcard", async () => {
  const first = await site.signIn("axb@example.org")
  expect((await site.signIn("a_b@example.org")).user.id).not.toBe(first.user.id)
})

test("a scanner that opens every link in the mail gets no session and spends no code", async () => {
  const { code, enter } = await askForCode()
  const { text, html } = site.mails.at(-1)
  expect(html).toContain(code)
  const links = `${text} ${html}`.match(/https?:\/\/[^\s"<]+/g)
  for (const link of links) {
    expect(new URL(link).origin).toBe(site.url)
    expect((await fetch(link)).headers.get("Set-Cookie")).toBeNull()
  }
  expect((await enter(` ${code.slice(0, 4)} ${code.slice(4)}\n`)).status).toBe(200)
})

test("a code works once, even when sent twice at once", async () => {
  const { code, enter } = await askForCode()
  expect(statusesOf(await times(4, () => enter(code)))).toEqual([200, 400, 400, 400])
})

test("a code allows five tries, also when they arrive together", async () => {
  const lucky = await askForCode()
  await times(4, () => lucky.enter(lucky.wrongCode))
  expect((await lucky.enter(lucky.code)).status).toBe(200)

  const { code, wrongCode, enter } = await askForCode()
  const guesses = await times(30, () => enter(wrongCode))
  expect(guesses.filter(({ text }) => text.includes("not right"))).toHaveLength(5)
  expect((await enter(code)).status).toBe(400)
})

test("a code belongs to its request, and someone else's cannot void it", async () => {
  const email = uniqueEmail()
  const mine = await askForCode(email)
  const theirs = await askForCode(email)
  expect(statusesOf(await times(6, () => theirs.enter(mine.code)))).not.toContain(200)
  expect((await mine.enter(mine.code)).status).toBe(200)
})

test.each([
  ["9 minutes 30 seconds", 200],
  ["10 minutes", 400],
])("a code that is %s old gets %i", async (age, status) => {
  const email = uniqueEmail()
  const { code, enter } = await askForCode(email)
  await site.sql(
    `UPDATE "SignInRequest" SET "expiresAt" = "expiresAt" - $2::interval WHERE email = $1`,
    [email, age]
  )
  expect((await enter(code)).status).toBe(status)
})

test.each([
  ["29 days 23 hours", true],
  ["30 days", false],
])("a session that is %s old is valid: %s", async (age, isValid) => {
  const member = await site.signIn()
  await site.ageSessions(member, age)
  expect(await isSignedIn(member)).toBe(isValid)
})

test("neither the database nor the log holds a code, a request id or a token", async () => {
  const member = await site.signIn()
  const { requestId, code } = await askForCode(member.user.email)
  await member.get("/papers?q=private-interest")
  const stored = JSON.stringify(
    await site.sql(`SELECT s::text FROM "Session" s UNION SELECT r::text FROM "SignInRequest" r`)
  )
  for (const secret of [requestId, code, member.cookie.split("=")[1]]) {
    expect(stored + site.server.output()).not.toContain(secret)
  }
  expect(site.server.output()).toContain('"event":"page-view","path":"/papers"}')
  expect(site.server.output()).not.toMatch(/@example|private-interest/)
})

test("on https the cookie is Secure and bound to the host", async () => {
  const secure = await startSite(() => ({ APP_URL: "https://orrery.example" }))
  try {
    const member = await secure.signIn()
    expect(member.cookie).toMatch(/^__Host-/)
    const cookie = (await member.get("/api/logout")).headers.get("Set-Cookie")
    for (const part of [/; Secure/, /; HttpOnly/, /; SameSite=lax/i, /; Path=\/;/])
      expect(cookie).toMatch(part)
  } finally {
    await secure.stop()
  }
})

test("signing out ends the session, but not for a prefetch or another site", async () => {
  const member = await site.signIn()
  for (const headers of [
    { "Sec-Purpose": "prefetch" },
    { "Next-Router-Prefetch": "1" },
    { "Sec-Fetch-Site": "cross-site" },
  ]) {
    expect((await member.get("/api/logout", headers)).headers.get("Set-Cookie")).toBeNull()
  }
  expect(await isSignedIn(member)).toBe(true)
  expect((await member.get("/api/logout")).headers.get("Location")).toBe("/")
  expect(await isSignedIn(member)).toBe(false)
})

test("signing out everywhere ends the account's other sessions, and nobody else's", async () => {
  const laptop = await site.signIn()
  const [phone, other] = [await site.signIn(laptop.user.email), await site.signIn()]
  await laptop.delete("/api/auth/sessions")
  expect([await isSignedIn(phone), await isSignedIn(other)]).toEqual([false, true])
})

test.each([
  "https://other.example",
  "//other.example",
  "/\\other.example",
  "/\t/other.example",
  "/.//other.example",
  "/api/logout",
])("sign-in does not return to %j", async (returnTo) => {
  const { headers } = await site.visitor().get(`/api/login?${new URLSearchParams({ returnTo })}`)
  expect(headers.get("Location")).toBe("/sign-in")
})
