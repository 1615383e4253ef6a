import { readdirSync, readFileSync } from "node:fs"
import { afterAll, expect, test } from "vitest"
import { startSite } from "../support/site"
import { ENDPOINTS, makeTargets, withIds } from "./endpoints"

const site = await startSite()
afterAll(site.stop)

const listPaperRows = ({ user }) =>
  site.sql(`SELECT * FROM "Paper" WHERE "ownerId" = $1 ORDER BY id`, [user.id])

test("the table names every endpoint of the API", () => {
  const routes = readdirSync("app/api", { recursive: true }).filter((file) =>
    file.endsWith("route.ts")
  )
  const served = routes.flatMap((file) =>
    [...readFileSync(`app/api/${file}`, "utf8").matchAll(/^export (?:const|\{) ([A-Z]+)/gm)].map(
      ([, method]) => `${method} /api/${file.replace("/route.ts", "").replace(/\[\w+\]/g, "*")}`
    )
  )
  const listed = ENDPOINTS.map(
    ({ method, path }) => `${method} ${path.replace(/:\w+/g, "*").split("?")[0]}`
  )
  expect(served.length).toBeGreaterThan(25)
  expect(served.filter((endpoint) => !listed.includes(endpoint))).toEqual([])
})

const ROLES = ["visitor", "owner", "coEditor", "invitee", "admin"]

async function createFixture() {
  const [owner, admin] = await Promise.all([site.signIn(), site.signInAdmin()])
  const targets = await makeTargets(site, owner)
  return { owner, targets, callers: { visitor: site.visitor(), owner, admin, ...targets.members } }
}

test.each(ENDPOINTS)(
  "$method $path answers $statuses",
  async ({ method, path, statuses, bodyFor }) => {
    const answered = []
    let fixture
    for (const role of ROLES) {
      fixture ??= await createFixture()
      const { owner, targets, callers } = fixture
      const caller = callers[role]
      const rowsBefore = await listPaperRows(owner)
      const answer = await caller.call(method, withIds(path, targets), bodyFor?.(targets))
      answered.push(answer.status)
      // Only a successful write changes what the next role finds.
      if (method !== "GET" && answer.status < 400) fixture = undefined

      expect(answer.headers.get("Cache-Control")).toBe("no-store")
      if (answer.status === 401) expect(answer.body).toEqual({ message: "Unauthorized" })
      if (answer.status >= 400) expect(await listPaperRows(owner)).toEqual(rowsBefore)
      if (role === "visitor")
        expect(answer.text).not.toMatch(new RegExp(`${owner.user.id}|${owner.user.email}`))
    }
    expect(answered).toEqual(statuses)
  }
)

test("every write from another site is refused", async () => {
  const admin = await site.signInAdmin()
  const targets = await makeTargets(site, admin)
  const foreign = [
    { Origin: "https://other.example" },
    { Origin: "null" },
    { "Sec-Fetch-Site": "cross-site" },
    { "Sec-Fetch-Site": "same-site" },
  ]
  for (const { method, path, bodyFor } of ENDPOINTS.filter(({ method }) => method !== "GET")) {
    for (const headers of foreign) {
      const { status } = await admin.call(
        method,
        withIds(path, targets),
        bodyFor?.(targets),
        headers
      )
      expect(status, `${method} ${path}`).toBe(403)
    }
  }
  expect((await admin.post("/api/papers", { title: "Ours" }, { Origin: site.url })).status).toBe(
    201
  )
})

test.each([
  "/admin",
  "/admin/users",
  "/admin/papers",
  "/admin/activity",
  "/admin/duplicates",
  "/admin/report",
])("the server turns others away from %s", async (path) => {
  const toVisitor = await site.visitor().get(path)
  const toUser = await (await site.signIn()).get(path)
  expect([toVisitor.status, toVisitor.headers.get("Location")]).toEqual([
    307,
    `/sign-in?returnTo=${encodeURIComponent(path)}`,
  ])
  expect([toUser.status, toUser.headers.get("Location")]).toEqual([307, "/"])
  expect(toVisitor.text + toUser.text).not.toMatch(/Manage Users|Manage Papers|Export CSV/)
  expect((await (await site.signInAdmin()).get(path)).status).toBe(200)
})

test("a body cannot grant a role or name another owner", async () => {
  const [member, other] = [await site.signIn(), await site.signIn()]
  const { body } = await member.patch("/api/auth/user", { isAdmin: true, email: "x@example.org" })
  expect(body).toMatchObject({ isAdmin: false, email: member.user.email })
  const { id } = await member.submit({ ownerId: other.user.id })
  await member.patch(`/api/papers/${id}`, { ownerId: other.user.id, title: "Mine" })
  expect((await other.get("/api/papers/my-papers")).body).toEqual([])
})
