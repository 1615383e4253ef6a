import { afterEach, beforeEach, expect, test } from "vitest"
import { holdTableLock } from "../support/database"
import { startFaultySite } from "../support/faultySite"
import { uniqueEmail } from "../support/samples"

let site, admin
beforeEach(async () => {
  site = await startFaultySite()
  admin = await site.signInAdmin()
})
afterEach(() => site.stop())

const saveDraft = () => admin.post("/api/papers", { title: "Unpublished words" })
const requestCode = () => site.visitor().post("/api/auth/code", { email: uniqueEmail() })
const getMailStatus = async () => (await admin.get("/api/admin/mail")).body

async function findLogEntry(errorId) {
  await expect.poll(site.server.output, { timeout: 20_000 }).toContain(`"errorId":"${errorId}"`)
  return JSON.parse(
    site.server
      .output()
      .split("\n")
      .find((line) => line.includes(`"errorId":"${errorId}"`))
  )
}

function runBeforeInsert(statement) {
  return site.sql(`
    CREATE FUNCTION fail() RETURNS trigger LANGUAGE plpgsql AS $$ BEGIN ${statement}; RETURN NEW; END $$;
    CREATE TRIGGER fail BEFORE INSERT ON "Paper" FOR EACH ROW EXECUTE FUNCTION fail()`)
}

test("a statement timeout is logged under the id that the caller gets", async () => {
  const releaseLock = await holdTableLock(site.databaseUrl, "Paper")
  const { body } = await saveDraft()
  await releaseLock()
  expect(await findLogEntry(body.errorId)).toMatchObject({
    sqlState: "57014",
    message: expect.stringContaining("statement timeout"),
  })
})

test("a read-only database is named", async () => {
  await runBeforeInsert("SET TRANSACTION READ ONLY")
  expect(await findLogEntry((await saveDraft()).body.errorId)).toMatchObject({
    sqlState: "25006",
    message: expect.stringContaining("read-only"),
  })
})

test("an error that quotes a user's text is logged without it", async () => {
  await runBeforeInsert("PERFORM NEW.title::integer")
  expect((await findLogEntry((await saveDraft()).body.errorId)).sqlState).toBe("22P02")
  expect(site.server.output()).not.toContain("Unpublished")
})

test("a refused database connection is named", async () => {
  site.database.refuse()
  // The first call may still get a pooled connection, which has been closed.
  await saveDraft()
  expect((await findLogEntry((await saveDraft()).body.errorId)).message).toMatch(
    /reach database server at 127/
  )
})

test("a failed page holds the id of its log entry", async () => {
  site.database.refuse()
  const { text } = await site.visitor().get("/papers/any")
  expect((await findLogEntry(text.match(/digest\W+(\w{10})\b/)[1])).where).toBe("/papers/[id]")
})

test("the health check names a missing migration in the log", async () => {
  await site.sql("DELETE FROM schemaversion WHERE version = 5")
  const { status, body } = await site.visitor().get("/api/health")
  expect([status, (await findLogEntry(body.errorId)).message]).toEqual([
    503,
    expect.stringContaining("lacks migration 5"),
  ])
})

test("a refused SMTP connection is named", async () => {
  site.mail.refuse()
  expect((await findLogEntry((await requestCode()).body.errorId)).message).toContain("ECONNREFUSED")
})

test("admins see a failed code until a mail is sent again", async () => {
  site.mail.refuse()
  const { errorId } = (await requestCode()).body
  expect((await getMailStatus()).failure).toMatchObject({ errorId })
  await site.mail.recover()
  await requestCode()
  expect((await getMailStatus()).failure).toBeNull()
})

test("admins see mail that is being retried", async () => {
  site.mail.refuse()
  await admin.post(`/api/papers/${(await admin.submit()).id}/editors`, { email: uniqueEmail() })
  await expect.poll(getMailStatus, { timeout: 30_000 }).toMatchObject({ waitingCount: 1 })
})
