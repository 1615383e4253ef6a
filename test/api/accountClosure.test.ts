import { afterAll, beforeEach, describe, expect, onTestFinished, test } from "vitest"
import { uniqueEmail, uniqueWord } from "../support/samples"
import { startSite } from "../support/site"

const site = await startSite()
afterAll(site.stop)

let member, admin
beforeEach(async () => {
  member = await site.signIn()
  admin = await site.signInAdmin()
})

const closeAccount = (papers, caller = member) => caller.delete(`/api/auth/user?papers=${papers}`)
const getPaper = (id, caller = admin) => caller.get(`/api/papers/${id}`)

async function dumpDatabase() {
  const tables = await site.sql(`SELECT tablename FROM pg_tables WHERE schemaname = 'public'`)
  const selects = tables.map(({ tablename }) => `SELECT entry::text FROM "${tablename}" entry`)
  return JSON.stringify(await site.sql(selects.join(" UNION ALL ")))
}

test("closing needs a choice about the papers", async () => {
  expect((await closeAccount("")).body.errors).toHaveProperty("papers")
})

test("it ends every session", async () => {
  const phone = await site.signIn(member.user.email)
  await closeAccount("keep")
  expect((await phone.get("/api/auth/user")).status).toBe(401)
})

test("it is confirmed by mail", async () => {
  await closeAccount("keep")
  await expect
    .poll(() => site.collectNotices(member), { timeout: 20_000 })
    .toMatchObject([{ subject: "Your account is closed" }])
})

describe("a paper that is kept", () => {
  let paper
  beforeEach(async () => {
    paper = await member.submit({ title: uniqueWord() })
    await closeAccount("keep")
  })

  test("is still found", async () => {
    expect((await site.visitor().get(`/api/papers/search?q=${paper.title}`)).body).toHaveLength(1)
  })

  test("is listed for admins without an owner", async () => {
    expect((await admin.get(`/api/admin/papers?q=${paper.title}`)).body).toMatchObject([
      { authorId: null, authorEmail: "" },
    ])
  })

  test("does not belong to a new account at that address", async () => {
    const successor = await site.signIn(member.user.email)
    expect((await successor.patch(`/api/papers/${paper.id}`, { title: "Mine" })).status).toBe(403)
  })

  test("is hidden from visitors once an admin unpublishes it", async () => {
    await admin.moderate("unpublish", [paper.id])
    expect((await getPaper(paper.id, site.visitor())).status).toBe(404)
  })

  test("can be handed to a new owner", async () => {
    await admin.moderate("hand-over", [paper.id], { email: admin.user.email })
    expect((await getPaper(paper.id)).body.isOwn).toBe(true)
  })
})

test("a paper that is deleted leaves a removal notice", async () => {
  const { id } = await member.submit()
  await closeAccount("delete")
  const { status, text } = await site.visitor().get(`/papers/${id}`)
  expect([status, text]).toEqual([404, expect.stringContaining("Paper removed")])
})

test.each([
  ["closing", () => closeAccount("keep")],
  [
    "an admin's erasure",
    (reason) => admin.call("DELETE", `/api/admin/users/${member.user.id}?papers=keep`, { reason }),
  ],
])("after %s, no table holds any name or address that the user has had", async (_, erase) => {
  const [formerName, name, email] = [uniqueWord(), uniqueWord(), uniqueEmail()]
  await member.patch("/api/auth/user", { firstName: formerName })
  await admin.patch(`/api/admin/users/${member.user.id}/toggle-admin`)
  const [owned, foreign] = [await admin.submit(), await admin.submit()]
  await admin.moderate("hand-over", [owned.id], {
    email: member.user.email,
    reason: `${formerName} asked`,
  })
  await member.patch(`/api/admin/papers/${foreign.id}`, { title: "Corrected" })
  await member.patch("/api/auth/user", { firstName: name })
  await admin.put(`/api/admin/users/${member.user.id}/email`, { email })
  await site.collectNotices(member)
  const secrets = new RegExp([formerName, name, email, member.user.email].join("|"))

  member = await site.signIn(email)
  await member.publishPage({ name })
  await member.submit({ authors: name, status: "draft" })
  await admin.invite(foreign.id, member)
  await admin.get(`/api/admin/users/export?q=${name}`)
  await admin.moderate("take-down", [foreign.id], { reason: `Reported by ${email}.` })
  await member.post("/api/auth/code", { email })
  await site.collectNotices(admin)

  expect((await erase(`${name} <${email}> wrote in`)).status).toBe(200)
  expect(await dumpDatabase()).not.toMatch(secrets)
})

test("an admin's erasure is logged", async () => {
  await admin.delete(`/api/admin/users/${member.user.id}?papers=keep`)
  expect((await admin.get(`/api/admin/activity?subject=${member.user.id}`)).body).toMatchObject([
    { action: "erased", actorId: admin.user.id, subjectName: "a former user" },
  ])
})

test("a draft that is submitted during the closing does not outlive it", async () => {
  const title = uniqueWord()
  const submitDraft = () => member.post("/api/papers", { title })
  const answers = await Promise.all([
    closeAccount("keep"),
    ...Array.from({ length: 20 }, submitDraft),
  ])
  expect(answers.filter(({ status }) => status >= 500)).toEqual([])
  expect(await site.sql(`SELECT id FROM "Paper" WHERE title = $1`, [title])).toEqual([])
})

test("of the last two admins who leave together, one stays with their papers", async () => {
  const smallSite = await startSite()
  onTestFinished(smallSite.stop)
  const admins = [await smallSite.signInAdmin(), await smallSite.signInAdmin()]
  for (const caller of admins) await caller.submit()
  const answers = await Promise.all(admins.map((caller) => closeAccount("delete", caller)))
  expect(answers.map(({ status }) => status).sort()).toEqual([200, 409])
  expect((await smallSite.visitor().get("/api/papers")).body).toHaveLength(1)
})

test("an owner and their co-editor can leave at the same time", async () => {
  for (let attempt = 0; attempt < 8; attempt++) {
    const [owner, coEditor] = [await site.signIn(), await site.signIn()]
    await owner.addCoEditor((await owner.submit()).id, coEditor)
    const answers = await Promise.all(
      [owner, coEditor].map((caller) => closeAccount("keep", caller))
    )
    expect(answers.map(({ status }) => status)).toEqual([200, 200])
  }
})

test("a co-editor's name is erased from the reason for a take-down", async () => {
  const name = uniqueWord()
  await member.patch("/api/auth/user", { firstName: name })
  const { id } = await admin.submit()
  await admin.addCoEditor(id, member)
  await admin.moderate("take-down", [id], { reason: `${name} added spam` })
  await closeAccount("keep")
  expect(await dumpDatabase()).not.toContain(name)
})
