import { mkdtempSync, rmSync, writeFileSync } from "node:fs"
import { tmpdir } from "node:os"
import path from "node:path"
import { afterAll, expect, test } from "vitest"
import { launchProcess, npmRun } from "../support/processes"
import { paperBody, uniqueEmail, uniqueWord } from "../support/samples"
import { startSite } from "../support/site"

const site = await startSite()
const folder = mkdtempSync(path.join(tmpdir(), "orrery-"))
afterAll(site.stop)
afterAll(() => rmSync(folder, { recursive: true }))

const settings = { DATABASE_URL: site.databaseUrl }
const line = (changes) => JSON.stringify(paperBody(changes))

function fileOf(content) {
  const file = path.join(folder, uniqueWord())
  writeFileSync(file, content)
  return file
}

const load = (content, owner) =>
  npmRun("papers:import", [fileOf(content), "--owner", owner], settings)

test("it names each refused line, loads the rest oldest first, and exits non-zero", async () => {
  const owner = uniqueEmail()
  const lines = [
    line({ title: "Older" }),
    "{broken",
    "",
    line({ abstract: "" }),
    line({ title: "Émergence" }),
    line({ abstract: "x".repeat(2e6) }),
    line({ title: "Newer", status: " Published", year: 2020 }),
  ]
  const { code, output } = await load(Buffer.from(lines.join("\n"), "latin1"), owner)

  expect(code).toBe(1)
  expect(output).toContain('Ignoring the unknown field "year".')
  expect(output.match(/^Line.*/gm)).toEqual([
    "Line 2: The line is not valid JSON.",
    "Line 4: An abstract is needed to publish.",
    "Line 5: The line is not UTF-8.",
    "Line 6: A line can be at most 1 MB. Put one paper on each line.",
  ])
  expect((await (await site.signIn(owner)).get("/api/papers/my-papers")).body).toMatchObject([
    { title: "Newer" },
    { title: "Older" },
  ])
})

test("a second run skips what that owner has, however the file was saved since", async () => {
  const owner = uniqueEmail()
  const title = uniqueWord()
  const lines = [line({ title, yearPublished: 2001 }), line({ title, yearPublished: 2002 })]
  expect((await load(lines.join("\n"), owner)).output).toContain("2 loaded, 0 skipped")

  const resaved = `\uFEFF${[...lines, "", line({ title, yearPublished: 2003 })].join("\r\n")}\r\n`
  expect(await load(resaved, owner.toUpperCase())).toEqual({
    code: 0,
    output: expect.stringContaining("1 loaded, 2 skipped"),
  })
  expect((await load(lines[0], uniqueEmail())).output).toContain("1 loaded")
  expect((await site.visitor().get(`/api/papers/search?q=${title}`)).body).toHaveLength(4)
})

test("after an interruption, a second run loads just the rest", async () => {
  const owner = uniqueEmail()
  const content = Array.from({ length: 3000 }, () => line({ yearPublished: 1700 })).join("\n")
  const stored = async () =>
    (await site.sql(`SELECT 1 FROM "Paper" WHERE "yearPublished" = 1700`)).length

  const first = launchProcess(
    "node",
    ["--import", "tsx", "scripts/importPapers.ts", fileOf(content), "--owner", owner],
    settings
  )
  await expect.poll(stored, { timeout: 60_000, interval: 10 }).toBeGreaterThan(0)
  await first.stop()
  expect(await stored()).toBeLessThan(3000)

  expect((await load(content, owner)).code).toBe(0)
  expect(await stored()).toBe(3000)
  expect((await site.visitor().get("/api/papers?yearTo=1700")).headers.get("X-Total-Count")).toBe(
    "3000"
  )
  expect(
    (await site.visitor().get("/api/papers/search?q=councils")).headers.get("X-Total-Count")
  ).toBe("1000+")
})
