// release-1.0.0 holds a dump of each database as that release wrote it, with its sessions extended,
// and the responses that the release gave from it.
import { mkdtempSync, readFileSync, rmSync } from "node:fs"
import { tmpdir } from "node:os"
import path from "node:path"
import { createClient } from "@libsql/client"
import { beforeAll, describe, expect, onTestFinished, test } from "vitest"
import { Caller } from "../support/caller"
import { createEmptyDatabase, runSql } from "../support/database"
import { freePort, launchProcess, npmRun, untilAnswering } from "../support/processes"
import { startSite } from "../support/site"

const FIXTURE_DIRECTORY = "test/upgrade/release-1.0.0"
const readFixture = (name) => readFileSync(path.join(FIXTURE_DIRECTORY, name), "utf8")

async function createUpgradedDatabase() {
  const database = await createEmptyDatabase()
  await runSql(database.url, readFixture("postgresql.sql"))
  expect((await npmRun("db:migrate", [], { DATABASE_URL: database.url })).code).toBe(0)
  return database
}

async function startOnPostgres() {
  const database = await createUpgradedDatabase()
  const site = await startSite(() => ({ DATABASE_URL: database.url }))
  return { url: site.url, stop: () => site.stop().then(database.drop) }
}

async function startOnSqlite() {
  const directory = mkdtempSync(path.join(tmpdir(), "orrery-"))
  const file = path.join(directory, "dev.db")
  const client = createClient({ url: `file:${file}` })
  await client.executeMultiple(readFixture("sqlite.sql"))
  client.close()

  const port = await freePort()
  const server = launchProcess("node", ["--import", "tsx", "dev/start.ts"], {
    PORT: String(port),
    DEV_DATABASE_FILE: file,
  })
  const url = `http://127.0.0.1:${port}`
  await untilAnswering(server, `${url}/api/health`)
  return {
    url,
    stop: () => server.stop("SIGTERM").then(() => rmSync(directory, { recursive: true })),
  }
}

describe.each([
  ["postgresql", startOnPostgres],
  ["sqlite", startOnSqlite],
])("after an upgrade on %s", (dialect, startUpgradedSite) => {
  const { cookies, submission, responses } = JSON.parse(readFixture(`${dialect}.json`))
  let client
  beforeAll(async () => {
    const { url, stop } = await startUpgradedSite()
    client = new Caller(url)
    return stop
  }, 240_000)

  test.each(responses)(
    "an old session gets the same response from $path",
    async ({ caller, path, body }) => {
      expect((await client.get(path, { Cookie: cookies[caller] })).body).toMatchObject(body)
    }
  )

  test("a repeated submission finds its paper unchanged", async () => {
    const headers = { Cookie: cookies.researcher, "Idempotency-Key": submission.key }
    const { body } = await client.post("/api/papers?ifChanged=refuse", submission.body, headers)
    expect(body).toMatchObject({ id: submission.paperId, version: 1 })
  })
})

test("after an upgrade, a repeated import adds no paper", async () => {
  const { url, drop } = await createUpgradedDatabase()
  onTestFinished(drop)
  // Without their titles and DOIs, only the receipts can match the rows to their papers.
  const papers = await runSql(
    url,
    `UPDATE "Paper" SET "titleKey" = '', "doiKey" = NULL RETURNING id`
  )
  const args = [path.join(FIXTURE_DIRECTORY, "catalogue.jsonl"), "--owner", "ana@example.org"]
  expect((await npmRun("papers:import", args, { DATABASE_URL: url })).code).toBe(0)
  expect(await runSql(url, `SELECT id FROM "Paper"`)).toHaveLength(papers.length)
})
