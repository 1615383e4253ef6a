import { afterAll, beforeAll, beforeEach, describe, expect, test } from "vitest"
import { uniqueEmail } from "../support/samples"
import { startSite } from "../support/site"

const site = await startSite()
afterAll(site.stop)

const ask = (visitor, email, headers) => visitor.post("/api/auth/code", { email }, headers)

/** Calls in bursts of fifteen, and returns how many got through. The rest must be told when to return. */
async function countAccepted(bursts, call) {
  const answers = []
  for (let burst = 0; burst < bursts; burst++) {
    answers.push(...(await Promise.all(Array.from({ length: 15 }, (_, place) => call(place)))))
  }
  const refused = answers.filter(({ status }) => status >= 300)
  for (const { status, headers } of refused) {
    expect(status).toBe(429)
    expect(Number(headers.get("Retry-After"))).toBeGreaterThan(0)
  }
  return answers.length - refused.length
}

test("an address gets 10 codes an hour from one client, and 40 in all", async () => {
  const email = uniqueEmail()
  const accepted = []
  for (const visitor of Array.from({ length: 5 }, site.visitor))
    accepted.push(await countAccepted(1, () => ask(visitor, email)))
  expect(accepted).toEqual([10, 10, 10, 10, 0])

  await site.sql(`UPDATE "RateWindow" SET "expiresAt" = "expiresAt" - interval '1 hour'`)
  expect((await ask(site.visitor(), email)).status).toBe(200)
})

test("one IPv6 /48 cannot use up an address's codes", async () => {
  const email = uniqueEmail()
  const askFromSubnet = (index) =>
    ask(site.visitor(), email, { "X-Forwarded-For": `2001:db8:77:${index}::1` })
  expect(await countAccepted(3, askFromSubnet)).toBe(20)
  expect((await ask(site.visitor(), email)).status).toBe(200)
})

describe("a browser that has signed in before", () => {
  /** Signs in, and keeps only the cookie that outlives a sign-out. */
  async function signInAndOut(browser, email) {
    const { requestId } = (await ask(browser, email)).body
    const { headers } = await browser.post("/api/auth/session", {
      requestId,
      code: site.codeFor(email),
    })
    browser.cookie = headers.get("Set-Cookie").match(/orrery_browser=[^;]+/)[0]
  }
  const exhaustAddressRate = (email) => countAccepted(3, () => ask(site.visitor(), email))

  let browser, email
  beforeEach(async () => {
    browser = site.visitor()
    email = uniqueEmail()
    await signInAndOut(browser, email)
  })

  test("gets a code after strangers have used up the address's", async () => {
    await exhaustAddressRate(email)
    expect((await ask(browser, email)).status).toBe(200)
  })

  test("gets a code after its neighbours have used up the network's", async () => {
    const neighbour = Object.assign(site.visitor(), { address: browser.address })
    await countAccepted(1, () => ask(neighbour, email))
    await countAccepted(14, () => ask(neighbour, uniqueEmail()))
    expect((await ask(browser, email)).status).toBe(200)
  })

  test("stays known after signing in to a second account", async () => {
    await signInAndOut(browser, uniqueEmail())
    await exhaustAddressRate(email)
    expect((await ask(browser, email)).status).toBe(200)
  })

  test("is also known by its session alone", async () => {
    const member = await site.signIn(email)
    await exhaustAddressRate(email)
    expect((await ask(member, email)).status).toBe(200)
  })

  test("is a stranger to any other address", async () => {
    const { user } = await site.signIn()
    await exhaustAddressRate(user.email)
    expect((await ask(browser, user.email)).status).toBe(429)
  })

  test("gets 10 codes an hour", async () => {
    expect(await countAccepted(1, () => ask(browser, email))).toBe(10)
  })
})

test("a client gets 200 codes an hour", async () => {
  const campus = site.visitor()
  expect(await countAccepted(14, () => ask(campus, uniqueEmail()))).toBe(200)
})

test.each([
  ["claiming other addresses", (place) => `198.51.100.${place}, 192.0.2.1`],
  ["changing its port", (place) => `192.0.2.2:${4000 + place}`],
  ["moving within its IPv6 network", (place) => `2001:db8:0:1::${place}`],
])("a client does not escape its limit by %s", async (_, forwardedFor) => {
  const email = uniqueEmail()
  expect(
    await countAccepted(1, (place) =>
      ask(site.visitor(), email, { "X-Forwarded-For": forwardedFor(place) })
    )
  ).toBe(10)
})

test("a user adds 300 papers an hour, and an admin any number", async () => {
  const member = await site.signIn()
  const submit = () => member.post("/api/papers", { title: "Another" })
  expect(await countAccepted(21, submit)).toBe(300)
  await site.signInAdmin(member.user.email)
  expect((await submit()).status).toBe(201)
})

/** Submits 100 drafts of 50,000 characters each, and returns the last. */
async function exhaustTextRate(member) {
  const body = { title: "T", abstract: "𝒳".repeat(49_999) }
  let paper
  for (let count = 0; count < 100; count++) paper = (await member.post("/api/papers", body)).body
  expect(paper.id).toBeDefined()
  return paper
}

describe("past 5 million characters an hour", () => {
  let member, id
  beforeAll(async () => {
    member = await site.signIn()
    id = (await exhaustTextRate(member)).id
  })

  test("a new paper is refused", async () => {
    const { status, body } = await member.post("/api/papers", { title: "T" })
    expect(status).toBe(429)
    expect(body.message).toContain("5,000,000 characters of new or changed text an hour")
  })

  test("changed text is refused", async () => {
    expect((await member.patch(`/api/papers/${id}`, { title: "U" })).status).toBe(429)
  })

  test("a save that changes no text is accepted", async () => {
    const change = { title: "T", yearPublished: 2020 }
    expect((await member.patch(`/api/papers/${id}`, change)).status).toBe(200)
  })

  test("an admin is exempt", async () => {
    await site.signInAdmin(member.user.email)
    expect((await member.post("/api/papers", { title: "T" })).status).toBe(201)
  })
})
