import { afterAll, beforeEach, expect, test } from "vitest"
import { uniqueEmail } from "../support/samples"
import { startSite } from "../support/site"

const site = await startSite()
afterAll(site.stop)

let member, other
beforeEach(async () => {
  member = await site.signIn()
  other = await site.signIn()
})

const downloadData = () => member.get("/api/auth/export")

test("a new account's file is valid JSON with its profile", async () => {
  const { body, headers } = await downloadData()
  expect(headers.get("Content-Disposition")).toMatch(/^attachment; filename=".+\.json"$/)
  expect(body).toMatchObject({
    profile: { email: member.user.email },
    papers: [],
    history: [],
    invitations: [],
  })
})

test("it holds owned papers in any state, and co-edited ones", async () => {
  await member.submit({ title: "Draft", status: "draft" })
  await (
    await site.signInAdmin()
  ).moderate("delete", [(await member.submit({ title: "Trashed" })).id])
  await other.addCoEditor((await other.submit({ title: "Co-edited" })).id, member)
  await other.invite((await other.submit({ title: "Invited" })).id, member)
  expect((await downloadData()).body.papers.map(({ title }) => title)).toEqual([
    "Draft",
    "Trashed",
    "Co-edited",
  ])
})

test("it holds every revision once, also past one batch", async () => {
  const { id } = await member.submit({ title: "0" })
  for (let version = 1; version <= 105; version++)
    await member.patch(`/api/papers/${id}`, { title: `${version}` })
  const formerTitles = (await downloadData()).body.history
    .slice(1)
    .map(({ replacedFields }) => replacedFields.title)
  expect(formerTitles).toEqual(Array.from({ length: 105 }, (_, index) => `${index}`))
})

test("it holds invitations in both directions", async () => {
  const email = uniqueEmail()
  await member.post(`/api/papers/${(await member.submit()).id}/editors`, { email })
  await other.invite((await other.submit()).id, member)
  expect((await downloadData()).body.invitations).toMatchObject([
    { direction: "sent", email },
    { direction: "received", inviterEmail: other.user.email },
  ])
})

test("it holds what admins did, without their addresses", async () => {
  const admin = await site.signInAdmin()
  await admin.moderate("take-down", [(await member.submit()).id])
  const { body, text } = await downloadData()
  expect(body.adminActions).toMatchObject([{ action: "taken-down" }])
  expect(text).not.toContain(admin.user.email)
})
