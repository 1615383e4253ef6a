import { afterAll, beforeEach, describe, expect, test } from "vitest"
import { uniqueEmail, uniqueWord } from "../support/samples"
import { startSite } from "../support/site"

const site = await startSite()
afterAll(site.stop)

let owner, colleague, paper, paperUrl
beforeEach(async () => {
  owner = await site.signIn()
  colleague = await site.signIn()
  paper = await owner.submit({ status: "draft", title: uniqueWord() })
  paperUrl = `/api/papers/${paper.id}`
})

const invite = (email, url = paperUrl) => owner.post(`${url}/editors`, { email })
const listInvitations = async (member) => (await member.get("/api/invitations")).body
const listDashboard = async (member, query = "") =>
  (await member.get(`/api/papers/my-papers?${query}`)).body
const accept = (id) => colleague.post(`/api/invitations/${id}/accept`)

describe("an invitation", () => {
  test("is answered alike with and without an account", async () => {
    const [known, unknown] = [await invite(colleague.user.email), await invite(uniqueEmail())]
    expect([known.status, known.text]).toEqual([unknown.status, unknown.text])
  })

  test("shows its owner nothing of the invitee's account", async () => {
    await colleague.patch("/api/auth/user", { firstName: "Secret" })
    await invite(colleague.user.email)
    expect((await owner.get(`${paperUrl}/editors`)).text).not.toMatch(
      new RegExp(`Secret|${colleague.user.id}`)
    )
  })

  test("is mailed once, however often it is sent", async () => {
    await Promise.all([invite(colleague.user.email), invite(colleague.user.email.toUpperCase())])
    expect(await site.collectNotices(colleague)).toMatchObject([
      { subject: "You are invited to co-edit a paper", text: expect.stringContaining(paper.title) },
    ])
  })

  test("waits for an account that is made later", async () => {
    const email = uniqueEmail()
    await invite(email)
    expect(await listInvitations(await site.signIn(email))).toMatchObject([{ title: paper.title }])
  })

  test("puts nothing on the dashboard before it is accepted", async () => {
    await invite(colleague.user.email)
    expect(await listDashboard(colleague)).toEqual([])
  })

  test.each([
    ["it is withdrawn", (id) => owner.delete(`/api/invitations/${id}`)],
    ["it is declined", (id) => colleague.delete(`/api/invitations/${id}`)],
    [
      "30 days",
      (id) =>
        site.sql(
          `UPDATE "Invitation" SET "expiresAt" = "expiresAt" - interval '30 days' WHERE id = $1`,
          [id]
        ),
    ],
    ["its paper goes to the trash", (_, admin) => admin.moderate("delete", [paper.id])],
    [
      "its paper is handed over",
      (_, admin) => admin.moderate("hand-over", [paper.id], { email: admin.user.email }),
    ],
    [
      "its sender is suspended",
      (_, admin) => admin.post("/api/admin/users/suspend", { ids: [owner.user.id] }),
    ],
  ])("cannot be accepted after %s", async (_, end) => {
    const id = await owner.invite(paper.id, colleague)
    await end(id, await site.signInAdmin())
    expect([await listInvitations(colleague), (await accept(id)).status]).toEqual([[], 404])
  })

  test("is refused past 20 on a paper, also when they arrive together", async () => {
    await owner.addCoEditor(paper.id, colleague)
    const answers = await Promise.all(Array.from({ length: 22 }, () => invite(uniqueEmail())))
    expect(answers.filter(({ status }) => status === 200)).toHaveLength(19)
  })

  test("is refused past 50 an hour", async () => {
    for (let paperCount = 0; paperCount < 5; paperCount++) {
      const { id } = await owner.submit()
      await Promise.all(
        Array.from({ length: 10 }, () => invite(uniqueEmail(), `/api/papers/${id}`))
      )
    }
    const { status, body } = await invite(uniqueEmail())
    expect([status, body.message]).toEqual([429, expect.stringContaining("50 invitations")])
  })
})

describe("a co-editor", () => {
  beforeEach(() => owner.addCoEditor(paper.id, colleague))

  test.each(["", "q=councils"])("finds the paper in my-papers?%s", async (query) => {
    await owner.submit({ status: "draft" })
    expect(await listDashboard(colleague, query)).toMatchObject([{ id: paper.id, isOwn: false }])
  })

  test("is named in the history", async () => {
    await colleague.patch("/api/auth/user", { firstName: "Bo" })
    await colleague.patch(paperUrl, { status: "published" })
    expect((await owner.get(`${paperUrl}/revisions`)).body[0]).toMatchObject({
      action: "published",
      actorName: "Bo",
    })
  })

  test("sees no address of another co-editor or invitee", async () => {
    await owner.addCoEditor(paper.id, await site.signIn())
    await invite(uniqueEmail())
    const { body } = await colleague.get(`${paperUrl}/editors`)
    expect(body.map(({ email }) => email)).toEqual([owner.user.email, colleague.user.email, null])
  })

  test.each([
    ["the owner removes them", () => owner],
    ["they leave", () => colleague],
  ])("loses access at once when %s", async (_, getCaller) => {
    await getCaller().delete(`${paperUrl}/editors/${colleague.user.id}`)
    expect((await colleague.patch(paperUrl, { title: "Late" })).status).toBe(404)
    expect(await listDashboard(colleague, "q=councils")).toEqual([])
  })

  test("is listed once after the paper is handed to them", async () => {
    await (
      await site.signInAdmin()
    ).moderate("hand-over", [paper.id], { email: colleague.user.email })
    expect((await colleague.get(`${paperUrl}/editors`)).body).toMatchObject([{ role: "owner" }])
  })

  test("who imports the paper is offered it as a match", async () => {
    const { title, authors, yearPublished } = paper
    const { text } = await colleague.post("/api/papers/import/matches", {
      rows: [{ paper: { title, authors, yearPublished } }],
    })
    expect(text).toContain(paper.id)
  })
})
