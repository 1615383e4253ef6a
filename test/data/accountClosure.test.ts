import { beforeEach, expect, test } from "vitest"
import { db } from "@/db/client"
import { updateProfile } from "@/features/accounts/mutations/updateProfile"
import { suspendUsers } from "@/features/admin/mutations/suspendUsers"
import { listRevisions } from "@/features/papers/queries/listRevisions"
import { closeAccount } from "@/features/privacy/mutations/closeAccount"
import { addAdmin, addPaper, addUser } from "./accounts"

let owner
beforeEach(async () => void (owner = await addUser()))

const closeOwnerAccount = (choice) => closeAccount({ userId: owner.id, choice })
const findRow = ({ id }) => db().paper.findUnique({ where: { id } })

async function addCoEditor(paper, createdAt = new Date()) {
  const user = await addUser()
  await db().coEditor.create({ data: { paperId: paper.id, userId: user.id, createdAt } })
  return user
}

async function suspendUser({ id }, reason) {
  await suspendUsers(await addAdmin(), { ids: [id], reason })
}

const findEntry = ({ id }) => db().activity.findFirst({ where: { subjectId: id } })

test.each([
  ["published", "keep", expect.objectContaining({ ownerId: null, published: true })],
  ["published", "delete", null],
  ["draft", "keep", null],
])("a %s paper with the choice %s", async (status, choice, expected) => {
  const paper = await addPaper(owner, { status })
  await closeOwnerAccount(choice)
  expect(await findRow(paper)).toEqual(expected)
})

test.each(["draft", "published"])("a %s paper passes to its earliest co-editor", async (status) => {
  const paper = await addPaper(owner, { status })
  await addCoEditor(paper)
  const earliest = await addCoEditor(paper, new Date(0))
  await closeOwnerAccount("delete")
  expect(await findRow(paper)).toMatchObject({ ownerId: earliest.id, published: paper.published })
})

test("a suspended co-editor is passed over", async () => {
  const paper = await addPaper(owner)
  await suspendUser(await addCoEditor(paper, new Date(0)))
  const active = await addCoEditor(paper)
  await closeOwnerAccount("delete")
  expect((await findRow(paper)).ownerId).toBe(active.id)
})

test("the history stays, without the former owner", async () => {
  const paper = await addPaper(owner)
  const successor = await addCoEditor(paper)
  await closeOwnerAccount("keep")
  expect((await listRevisions(successor, paper.id, { page: 1, perPage: 5 })).items).toMatchObject([
    { action: "owner-left" },
    { action: "created", actorId: null, actorName: null },
  ])
})

test("more papers than one batch are all released", async () => {
  const title = "One of many"
  for (let count = 0; count < 105; count++) await addPaper(owner, { title })
  await closeOwnerAccount("keep")
  expect(await db().paper.count({ where: { title, ownerId: null } })).toBe(105)
})

test("a log entry keeps all but the name and the address", async () => {
  await updateProfile(owner, { firstName: "Ann" })
  await suspendUser(owner, `Annual check of Ann (${owner.email}).`)
  await closeOwnerAccount("keep")
  expect(await findEntry(owner)).toMatchObject({
    action: "suspended",
    subjectName: "a former user",
    reason: "Annual check of a former user.",
    detail: null,
    searchText: expect.not.stringContaining(owner.email),
  })
})

test("an entry about someone else is not changed by a chosen name or a similar address", async () => {
  const other = await addUser(`jo${owner.email}`)
  await updateProfile(owner, { firstName: "Spam" })
  await suspendUser(other, `Spam from ${other.email}`)
  const entry = await findEntry(other)
  await closeOwnerAccount("keep")
  expect(await findEntry(other)).toEqual(entry)
})

test("an erased draft's word stays indexed if another paper has it past its ranked text", async () => {
  await addPaper(await addUser(), { abstract: `${"tide ".repeat(1_000)} zebrafinch` })
  await addPaper(owner, { title: "Zebrafinch", status: "draft" })
  await closeOwnerAccount("keep")
  expect(await db().searchWord.count({ where: { word: "zebrafinch" } })).toBe(1)
})
