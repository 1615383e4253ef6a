import { afterAll, expect, test } from "vitest"
import { uniqueWord } from "../support/samples"
import { startSite } from "../support/site"

const site = await startSite()
afterAll(site.stop)

const admin = await site.signInAdmin()
const author = await site.signIn()

const toggle = ({ id }, from = "") =>
  admin.patch(`/api/admin/papers/${id}/toggle-publish?from=${from}`)
const bulk = (action, papers, more) =>
  admin.post("/api/admin/papers/bulk", { action, ids: papers.map(({ id }) => id), ...more })
const idsAt = async (caller, path) => (await caller.get(path)).body.map(({ id }) => id)

test("a toggle moves a paper on and off the site, and a stale one changes nothing", async () => {
  const paper = await author.submit({ title: uniqueWord(), status: "draft" })
  const found = () => idsAt(site.visitor(), `/api/papers/search?q=${paper.title}`)
  expect((await toggle(paper, "draft")).body).toMatchObject({ status: "published", version: 2 })
  expect((await toggle(paper, "draft")).status).toBe(409)
  expect(await found()).toEqual([paper.id])
  expect((await toggle(paper)).body).toMatchObject({
    version: 3,
    unpublishedByAdminAt: expect.any(String),
  })
  expect(await found()).toEqual([])
  expect(
    (await author.patch(`/api/papers/${paper.id}`, { published: true })).body.unpublishedByAdminAt
  ).toBeNull()
})

test("an admin cannot publish an incomplete paper", async () => {
  const { status, body } = await toggle(await author.submit({ abstract: "", status: "draft" }))
  expect([status, Object.keys(body.errors)]).toEqual([400, ["abstract"]])
})

test("bulk Publish says what it skipped, and why", async () => {
  const [returning, emptied, live] = [
    await author.submit(),
    await author.submit(),
    await author.submit(),
  ]
  const never = await author.submit({ status: "draft" })
  await bulk("unpublish", [returning, emptied])
  await author.patch(`/api/papers/${emptied.id}`, { authors: "" })

  const { body } = await bulk("publish", [returning, emptied, live, never, { id: "gone" }])
  expect(body.done).toBe(1)
  expect(body.skipped.map(({ name, reason }) => [name, reason])).toEqual([
    [emptied.title, "Lacks an abstract, authors or a cluster"],
    [live.title, "Already published"],
    [never.title, "Never published by its author"],
    ["gone", "No longer exists"],
  ])
})

const STEPS = {
  "admin unpublishes": (paper) => bulk("unpublish", [paper]),
  "admin hands over": (paper) => bulk("hand-over", [paper], { email: admin.user.email }),
  "author edits": ({ id }) => author.patch(`/api/papers/${id}`, { abstract: uniqueWord() }),
  "author publishes": ({ id }) => author.patch(`/api/papers/${id}`, { published: true }),
  "author withdraws": ({ id }) => author.patch(`/api/papers/${id}`, { published: false }),
}
const WITHDRAWN = "Taken back by its author"
const EDITED = "Edited since it was unpublished"

test.each([
  [["author withdraws"], [WITHDRAWN]],
  [["author withdraws", "admin unpublishes"], [WITHDRAWN]],
  [["author withdraws", "admin hands over"], [WITHDRAWN]],
  [["admin unpublishes", "author publishes", "author withdraws"], [WITHDRAWN]],
  [["admin unpublishes", "author edits"], [EDITED]],
  [["admin unpublishes", "author edits", "admin unpublishes"], [EDITED]],
  [["admin unpublishes", "admin hands over"], []],
  [["author edits", "admin unpublishes"], []],
  [["author withdraws", "author publishes", "admin unpublishes"], []],
  [["admin unpublishes", "author edits", "author publishes", "admin unpublishes"], []],
])("after %j, bulk Publish gives the skip reasons %j", async (steps, expectedReasons) => {
  const paper = await author.submit()
  for (const step of steps) await STEPS[step](paper)

  const { body } = await bulk("publish", [paper])

  expect(body.skipped.map(({ reason }) => reason)).toEqual(expectedReasons)
  expect(body.done).toBe(1 - expectedReasons.length)
})

test("a toggle with an old version is refused", async () => {
  const { id, version } = await author.submit({ status: "draft" })
  await author.patch(`/api/papers/${id}`, { abstract: "Private notes" })

  const response = await admin.patch(`/api/admin/papers/${id}/toggle-publish?version=${version}`)

  expect(response.status).toBe(409)
  expect((await site.visitor().get(`/api/papers/${id}`)).status).toBe(404)
})

test("a paper that is handed over is the new owner's alone", async () => {
  const heir = await site.signIn()
  const paper = await author.submit({ status: "draft" })
  expect(
    (await bulk("hand-over", [paper], { email: "nobody@example.org" })).body.errors.email
  ).toContain("No account")
  await bulk("hand-over", [paper], { email: heir.user.email.toUpperCase() })
  expect(await idsAt(heir, "/api/papers/my-papers")).toEqual([paper.id])
  expect((await author.get(`/api/papers/${paper.id}`)).status).toBe(404)
})

test("admins find papers by their submitter, and the public cannot", async () => {
  const submitter = await site.signIn()
  const lastName = uniqueWord()
  const [live, draft] = [await submitter.submit(), await submitter.submit({ status: "draft" })]
  await submitter.patch("/api/auth/user", { firstName: "Søren", lastName })

  expect((await admin.get(`/api/admin/papers?q=soren+${lastName}`)).body).toMatchObject([
    { id: draft.id, authorName: `Søren ${lastName}`, authorEmail: submitter.user.email },
    { id: live.id },
  ])
  expect(await idsAt(admin, `/api/admin/papers?q=${submitter.user.email}&status=draft`)).toEqual([
    draft.id,
  ])
  expect(await idsAt(admin, `/api/papers/search?q=${lastName}`)).toEqual([])
})

test("an action and its record stand or fall together, and the record outlives the paper", async () => {
  const paper = await author.submit()
  await site.sql(`ALTER TABLE "Activity" ADD CONSTRAINT broken CHECK (false) NOT VALID`)
  const failed = await admin.delete(`/api/admin/papers/${paper.id}`)
  await site.sql(`ALTER TABLE "Activity" DROP CONSTRAINT broken`)
  expect(failed.body).toEqual({
    message: "Something went wrong on our side. Please try again.",
    errorId: expect.any(String),
  })
  expect(site.server.output()).not.toContain(admin.user.email)

  expect((await admin.delete(`/api/admin/papers/${paper.id}`)).status).toBe(200)
  const { body } = await admin.get(
    `/api/admin/activity?about=papers&q=${paper.title.toUpperCase()}`
  )
  expect(body).toMatchObject([
    { action: "deleted", actorId: admin.user.id, subjectId: paper.id, subjectName: paper.title },
  ])
})

test("the export is UTF-8 for Excel, holds only what is filtered, and has no formula", async () => {
  const owner = await site.signIn()
  const titles = ["=1+1", "+1", "-1", "@SUM(A1)"]
  for (const title of [...titles, 'Émergence, "意识"']) await owner.submit({ title })

  const { text, headers } = await admin.get(`/api/admin/papers/export?owner=${owner.user.id}`)
  expect(headers.get("Content-Type")).toBe("text/csv; charset=utf-8")
  expect(text).toMatch(/^\uFEFF"Title","Status"/)
  expect(text.trim().split("\r\n")).toHaveLength(6)
  expect(text).toContain('\r\n"Émergence, ""意识""",')
  for (const title of titles) expect(text).toContain(`\r\n"'${title}",`)
})

test("text too long for an Excel cell goes on in further columns, with nothing lost", async () => {
  const owner = await site.signIn()
  await owner.submit({ authors: "ж".repeat(100_000) })
  const cells = (await admin.get(`/api/admin/papers/export?owner=${owner.user.id}`)).text.match(
    /ж+/g
  )
  expect(cells.join("")).toHaveLength(100_000)
  expect(Math.max(...cells.map(({ length }) => length))).toBeLessThanOrEqual(32_767)
})
