import { afterAll, beforeEach, expect, test } from "vitest"
import { startInbox } from "@/dev/inbox"
import { uniqueEmail } from "../support/samples"
import { startSite } from "../support/site"

const buildReply = (responseCode, message) => Object.assign(new Error(message), { responseCode })

let behaviour
beforeEach(() => void (behaviour = {}))

const inbox = await startInbox((mail) => behaviour.onMail?.(mail), {
  disabledCommands: ["STARTTLS"],
  allowInsecureAuth: true,
  onAuth: (_auth, _session, callback) => callback(behaviour.authReply, { user: "orrery" }),
  onRcptTo: (_address, _session, callback) => callback(behaviour.recipientReply),
})
const site = await startSite(() => ({ SMTP_URL: inbox.url.replace("//", "//orrery:secret@") }))
afterAll(() => Promise.all([site.stop(), inbox.close()]))

const requestCode = () => site.visitor().post("/api/auth/code", { email: uniqueEmail() })

test("a code works although the mail server confirms it late", async () => {
  let code, confirmMail
  behaviour.onMail = (mail) => {
    code = mail.code
    return new Promise((resolve) => (confirmMail = resolve))
  }
  const { requestId, isDelayed } = (await requestCode()).body
  confirmMail()
  expect(isDelayed).toBe(true)
  expect((await site.visitor().post("/api/auth/session", { requestId, code })).status).toBe(200)
})

test.each([
  [550, "5.1.1 Recipient address rejected: User unknown in relay recipient table"],
  [550, "No such user"],
  [450, "4.1.2 Recipient address rejected: Domain not found"],
])("the reply %i %s is an error on the field", async (replyCode, message) => {
  behaviour.recipientReply = buildReply(replyCode, message)
  const { status, body } = await requestCode()
  expect([status, body.errors.email]).toEqual([400, expect.stringContaining("was refused")])
})

test.each([
  ["authReply", 535, "5.7.8 Authentication failed"],
  ["recipientReply", 554, "5.7.1 Relay access denied"],
  ["recipientReply", 550, "relay not permitted"],
])("the %s %i %s does not blame the address", async (step, replyCode, message) => {
  behaviour[step] = buildReply(replyCode, message)
  const { status, body } = await requestCode()
  expect([status, body.message]).toEqual([503, expect.not.stringContaining("address")])
})
