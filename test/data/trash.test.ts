import { beforeEach, expect, test } from "vitest"
import { db } from "@/db/client"
import { actOnPapers } from "@/features/admin/mutations/actOnPapers"
import { findTombstone } from "@/features/catalogue/queries/findTombstone"
import { emptyExpiredTrash } from "@/features/papers/mutations/emptyExpiredTrash"
import { updatePaper } from "@/features/papers/mutations/updatePaper"
import { buildEditorScope } from "@/features/papers/policy"
import { addAdmin, addPaper, addUser } from "./accounts"
import { findIds } from "./searchFixtures"

const DAY_MS = 24 * 3_600_000
let admin, owner, ids

const moderatePapers = (action, selectedIds = ids) =>
  actOnPapers(admin, { action, ids: selectedIds, reason: "Copied" })

const listRows = () =>
  db().paper.findMany({
    where: { ownerId: owner.id },
    omit: { version: true, writtenAt: true },
    orderBy: { id: "asc" },
  })

async function deleteDaysAgo(dayCount) {
  await moderatePapers("delete")
  const deletedAt = new Date(Date.now() - dayCount * DAY_MS)
  await db().paper.updateMany({ where: { ownerId: owner.id }, data: { deletedAt } })
  await emptyExpiredTrash()
}

// One paper in each state: published, never published, unpublished and taken down.
beforeEach(async () => {
  admin = await addAdmin()
  owner = await addUser()
  ids = []
  for (const status of ["published", "draft", "published", "published"])
    ids.push((await addPaper(owner, { status })).id)
  await updatePaper(owner, ids[0], { venue: "Tidal Letters" })
  await moderatePapers("unpublish", [ids[2]])
  await moderatePapers("take-down", [ids[3]])
})

test.each([
  ["every column", listRows],
  ["the order of the list", () => findIds("", {}, buildEditorScope(owner.id, []))],
  ["the public search", () => findIds("councils")],
])("restoring gives back %s", async (_, readState) => {
  const before = await readState()
  await moderatePapers("delete")
  expect(await readState()).not.toEqual(before)
  await moderatePapers("restore")
  expect(await readState()).toEqual(before)
})

test("restoring keeps the history", async () => {
  await moderatePapers("delete")
  await moderatePapers("restore")
  const revisions = await db().revision.findMany({
    where: { paperId: ids[0] },
    orderBy: { version: "asc" },
  })
  expect(revisions.map(({ action }) => action)).toEqual([
    "created",
    "edited",
    "deleted",
    "restored",
  ])
})

test("papers can be restored on the last day", async () => {
  await deleteDaysAgo(29.9)
  expect((await moderatePapers("restore")).done).toBe(4)
})

test("after 30 days papers are erased with their history", async () => {
  await deleteDaysAgo(30)
  expect(await listRows()).toEqual([])
  expect(await db().revision.count({ where: { paperId: { in: ids } } })).toBe(0)
})

test("a tombstone outlives its erased paper", async () => {
  await deleteDaysAgo(30)
  expect(await findTombstone(ids[0])).toMatchObject({ isByAuthor: false })
})

test.each(["publish", "unpublish", "take-down", "lift", "delete"])(
  "%s skips papers in the trash",
  async (action) => {
    await moderatePapers("delete")
    const { skipped } = await moderatePapers(action)
    expect(skipped.map(({ reason }) => reason)).toEqual(Array(4).fill("In the trash"))
  }
)
