import { cpSync, mkdtempSync, rmSync, symlinkSync, writeFileSync } from "node:fs"
import { tmpdir } from "node:os"
import path from "node:path"
import { expect, onTestFinished, test } from "vitest"
import { startInbox } from "@/dev/inbox"
import { createEmptyDatabase, runSql } from "../support/database"
import { freePort, npmRun } from "../support/processes"

test("db:migrate is safe to run twice at once, and admin:grant makes the first admin", async () => {
  const { url, drop } = await createEmptyDatabase()
  onTestFinished(drop)
  const run = (script, ...args) => npmRun(script, args, { DATABASE_URL: url })

  const both = await Promise.all([run("db:migrate"), run("db:migrate")])
  expect(both.map(({ code }) => code)).toEqual([0, 0])
  expect(both.filter(({ output }) => output.includes("Applied"))).toHaveLength(1)

  expect(await run("admin:grant", " Ada@Example.org")).toEqual({
    code: 0,
    output: "ada@example.org is now an admin.\n",
  })
  expect((await run("admin:grant", "ada@example.org")).output).toContain("already")
  expect(await runSql(url, `SELECT email, "isAdmin" FROM "User"`)).toEqual([
    { email: "ada@example.org", isAdmin: true },
  ])
  expect(await runSql(url, `SELECT action, "actorId" FROM "Activity"`)).toEqual([
    { action: "admin-granted", actorId: null },
  ])
  expect(await run("admin:grant", "ada")).toEqual({
    code: 1,
    output: expect.stringContaining("Enter an e-mail address"),
  })
})

test("a command says so when the database is not named, or not there", async () => {
  const migrate = (DATABASE_URL) => npmRun("db:migrate", [], { DATABASE_URL })
  expect(await migrate("")).toEqual({
    code: 1,
    output: expect.stringContaining("DATABASE_URL is not set"),
  })
  expect(await migrate(`postgresql://127.0.0.1:${await freePort()}/none`)).toEqual({
    code: 1,
    output: expect.stringContaining("No answer from DATABASE_URL"),
  })
})

test("missing or bad settings stop the server, each named and none quoted", async () => {
  const { code, output } = await npmRun("start", ["-H", "127.0.0.1"], {
    PORT: String(await freePort()),
    DATABASE_URL: "mysql://user:hunter2@127.0.0.1/db",
    SMTP_URL: "",
    MAIL_FROM: "no-reply@example.org",
    APP_URL: "http://orrery.example",
    CONTACT_EMAIL: "desk",
    TRUSTED_PROXIES: "many",
  })
  expect(code).toBe(1)
  expect(output.match(/^[A-Z_]+(?= is not)/gm)).toEqual([
    "DATABASE_URL",
    "SMTP_URL",
    "APP_URL",
    "CONTACT_EMAIL",
    "TRUSTED_PROXIES",
  ])
  expect(output).not.toContain("hunter2")
})

/** Copies what the commands need into a directory of the given name. */
function copyRelease(name) {
  const parent = mkdtempSync(path.join(tmpdir(), "orrery-"))
  onTestFinished(() => rmSync(parent, { recursive: true }))
  const directory = path.join(parent, name)
  for (const entry of [
    "core",
    "db",
    "features",
    "mailers",
    "scripts",
    "package.json",
    "tsconfig.json",
  ])
    cpSync(entry, path.join(directory, entry), { recursive: true })
  symlinkSync(path.resolve("node_modules"), path.join(directory, "node_modules"))
  return directory
}

async function migrateFrom(directory) {
  const { url, drop } = await createEmptyDatabase()
  onTestFinished(drop)
  return npmRun("db:migrate", [], { DATABASE_URL: url }, directory)
}

test("db:migrate finds its files in a directory whose name looks like a glob", async () => {
  expect((await migrateFrom(copyRelease("rel [2] {a,b} (x)"))).output).toContain("Applied search")
})

test("db:migrate fails if a migration's file is missing", async () => {
  const directory = copyRelease("release")
  rmSync(path.join(directory, "db/migrations/postgresql/009.do.mail-failure.sql"))
  expect(await migrateFrom(directory)).toEqual({
    code: 1,
    output: expect.stringContaining("Migration 9"),
  })
})

test("mail:test signs in with a password from .env that has a dollar sign", async () => {
  const passwords = []
  const inbox = await startInbox(() => {}, {
    disabledCommands: ["STARTTLS"],
    allowInsecureAuth: true,
    onAuth({ username, password }, _session, callback) {
      passwords.push(password)
      callback(null, { user: username })
    },
  })
  onTestFinished(inbox.close)
  const directory = copyRelease("release")
  const { host } = new URL(inbox.url)
  writeFileSync(
    path.join(directory, ".env"),
    `\uFEFF \r\n  # Mail\r\nSMTP_URL=smtp://orrery:pa$HOME$1@${host}\r\nMAIL_FROM=a@example.org\r\n`
  )
  await npmRun("mail:test", ["ada@example.org"], {}, directory)
  expect(passwords).toEqual(["pa$HOME$1"])
})

const sendTestMail = (SMTP_URL) =>
  npmRun("mail:test", ["ada@example.org"], { SMTP_URL, MAIL_FROM: "a@example.org" })

// Without a key of its own, smtp-server uses a built-in, self-signed certificate.
test("a local relay may offer STARTTLS with its own certificate", async () => {
  const mails = []
  const inbox = await startInbox((mail) => mails.push(mail), { disabledCommands: ["AUTH"] })
  onTestFinished(inbox.close)
  expect((await sendTestMail(inbox.url)).code).toBe(0)
  expect(mails).toMatchObject([{ to: "ada@example.org" }])
})

test("mail:test fails with the reason if an smtps certificate is not trusted", async () => {
  const inbox = await startInbox(() => {}, { secure: true })
  onTestFinished(inbox.close)
  expect(await sendTestMail(inbox.url.replace("smtp:", "smtps:"))).toEqual({
    code: 1,
    output: expect.stringMatching(/SMTP_URL: .*certificate/),
  })
})
