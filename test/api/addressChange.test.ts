import { afterAll, beforeEach, describe, expect, test } from "vitest"
import { uniqueEmail } from "../support/samples"
import { startSite } from "../support/site"

const site = await startSite()
afterAll(site.stop)

let member, newEmail
beforeEach(async () => {
  member = await site.signIn()
  newEmail = uniqueEmail()
})

async function requestChange(email = newEmail) {
  const { requestId } = (await member.post("/api/auth/email", { email })).body
  return { requestId, code: site.codeFor(email) }
}
const changeAddress = async (email) => member.put("/api/auth/email", await requestChange(email))
const getSessionStatus = async (caller) => (await caller.get("/api/auth/user")).status

test("the new address signs in to the same account", async () => {
  await changeAddress()
  expect((await site.signIn(newEmail)).user.id).toBe(member.user.id)
})

test("the old address no longer does", async () => {
  await changeAddress()
  expect((await site.signIn(member.user.email)).user.isNewAccount).toBe(true)
})

test("the old address is told, without the new one", async () => {
  await changeAddress()
  expect(await site.collectNotices(member)).toMatchObject([
    {
      subject: "Your account has a new e-mail address",
      text: expect.not.stringContaining(newEmail),
    },
  ])
})

test("only the session that made the change stays", async () => {
  const phone = await site.signIn(member.user.email)
  await changeAddress()
  expect([await getSessionStatus(member), await getSessionStatus(phone)]).toEqual([200, 401])
})

test("asking for an address that has an account is answered like any other", async () => {
  const { email } = (await site.signIn()).user
  const { status, body } = await member.post("/api/auth/email", { email })
  expect([status, body]).toEqual([200, { requestId: expect.any(String) }])
})

test("confirming an address that has an account is refused", async () => {
  expect((await changeAddress((await site.signIn()).user.email)).status).toBe(409)
})

test("its code does not sign in", async () => {
  expect((await site.visitor().post("/api/auth/session", await requestChange())).status).toBe(400)
})

test("its code does not work for another user", async () => {
  expect((await (await site.signIn()).put("/api/auth/email", await requestChange())).status).toBe(
    400
  )
})

test("an invitation follows, without showing its sender the new address", async () => {
  const owner = await site.signIn()
  const { id } = await owner.submit()
  await owner.invite(id, member)
  await changeAddress()
  expect((await member.get("/api/invitations")).body).toHaveLength(1)
  for (const path of [`/api/papers/${id}/editors`, "/api/auth/export"])
    expect((await owner.get(path)).text).not.toContain(newEmail)
})

describe("a recent sign-in", () => {
  async function renewSession(email) {
    const { requestId } = (await member.post("/api/auth/code", { email })).body
    return member.put("/api/auth/session", { requestId, code: site.codeFor(email) })
  }

  test("cannot be had with a code for another address", async () => {
    expect((await renewSession(newEmail)).status).toBe(400)
  })

  test("ends the session that it replaces", async () => {
    await renewSession(member.user.email)
    expect(await getSessionStatus(member)).toBe(401)
  })

  test("lasts nine and a half minutes", async () => {
    await site.ageSessions(member, "9 minutes 30 seconds")
    expect((await changeAddress()).status).toBe(200)
  })

  test.each([
    ["POST", "/api/auth/email"],
    ["PUT", "/api/auth/email"],
    ["DELETE", "/api/auth/user?papers=keep"],
    ["PUT", "/api/admin/users/:id/email"],
    ["DELETE", "/api/admin/users/:id?papers=keep"],
  ])("is needed for %s %s", async (method, path) => {
    const admin = await site.signInAdmin()
    await site.ageSessions(admin, "10 minutes")
    const { status, body } = await admin.call(method, path.replace(":id", member.user.id), {
      email: newEmail,
    })
    expect([status, body.needsSignIn]).toEqual([403, true])
  })
})

describe("an admin's change", () => {
  let admin
  beforeEach(async () => void (admin = await site.signInAdmin()))
  const moveUser = ({ user }) =>
    admin.put(`/api/admin/users/${user.id}/email`, { email: newEmail, reason: "Lost mailbox" })

  test("ends every session", async () => {
    await moveUser(member)
    expect(await getSessionStatus(member)).toBe(401)
  })

  test("is logged with both addresses", async () => {
    await moveUser(member)
    expect((await admin.get(`/api/admin/activity?subject=${member.user.id}`)).body).toMatchObject([
      {
        action: "address-changed",
        subjectName: member.user.email,
        detail: `to ${newEmail}`,
        reason: "Lost mailbox",
      },
    ])
  })

  test("is told to both addresses", async () => {
    const { body: user } = await moveUser(member)
    expect([
      ...(await site.collectNotices(member)),
      ...(await site.collectNotices({ user })),
    ]).toHaveLength(2)
  })

  test("is refused for their own account, which needs the code", async () => {
    expect((await moveUser(admin)).status).toBe(409)
  })
})
