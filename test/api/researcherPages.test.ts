import { afterAll, beforeEach, expect, test } from "vitest"
import { uniqueWord } from "../support/samples"
import { startSite } from "../support/site"

const site = await startSite()
afterAll(site.stop)

const visitor = site.visitor()
let member, path
beforeEach(async () => {
  member = await site.signIn()
  path = await member.publishPage()
})

const listPaths = () => [
  path,
  `${path}/feed.xml`,
  `/api${path}`,
  `/api${path}/papers`,
  `/api${path}/export?format=csv`,
]
const fetchAllPaths = () => Promise.all(listPaths().map((url) => visitor.get(url)))
const listTitles = async () =>
  (await visitor.get(`/api${path}/papers?sort=year`)).body.map(({ title }) => title)

test("a page is off until its owner turns it on", async () => {
  const slug = uniqueWord()
  await (await site.signIn()).patch("/api/auth/page", { slug, name: "Bo Demo" })
  expect((await visitor.get(`/researchers/${slug}`)).status).toBe(404)
})

test("it lists owned and co-edited papers by year", async () => {
  const other = await site.signIn()
  await member.submit({ title: "Owned", yearPublished: 2020 })
  await other.addCoEditor(
    (await other.submit({ title: "Co-edited", yearPublished: 2024 })).id,
    member
  )
  await member.submit({ title: "Undated", yearPublished: null })
  expect(await listTitles()).toEqual(["Co-edited", "Owned", "Undated"])
})

test("a stranger puts no paper there by its authors or an invitation", async () => {
  const stranger = await site.signIn()
  await stranger.invite((await stranger.submit({ authors: "Ana Testa" })).id, member)
  expect(await listTitles()).toEqual([])
})

test("an export by ids holds no paper from outside the page", async () => {
  const ids = [
    (await member.submit({ status: "draft" })).id,
    (await (await site.signIn()).submit()).id,
  ]
  expect((await visitor.get(`/api${path}/export?ids=${ids}`)).text).toBe("")
})

test("nothing on it holds a draft, or the account's address or id", async () => {
  await member.submit()
  await member.submit({ title: "Unfinished", status: "draft" })
  for (const { status, text } of await fetchAllPaths()) {
    expect(status).toBe(200)
    expect(text).not.toMatch(new RegExp(`Unfinished|${member.user.email}|${member.user.id}`))
  }
})

test("its feed holds its papers", async () => {
  const { title } = await member.submit()
  expect((await visitor.get(`${path}/feed.xml`)).text).toContain(title)
})

test("a paper links to the pages of its owner and its co-editor", async () => {
  const coEditor = await site.signIn()
  const coEditorPath = await coEditor.publishPage()
  const { id } = await member.submit()
  await member.addCoEditor(id, coEditor)
  const { text } = await visitor.get(`/papers/${id}`)
  expect(text).toContain(`href="${path}"`)
  expect(text).toContain(`href="${coEditorPath}"`)
})

test.each([
  ["turned off", () => member.patch("/api/auth/page", { isPublic: false })],
  [
    "suspended",
    async () =>
      (await site.signInAdmin()).post("/api/admin/users/suspend", { ids: [member.user.id] }),
  ],
])("once %s, the page and the links to it are gone", async (_, hidePage) => {
  const { id } = await member.submit()
  await hidePage()
  expect((await fetchAllPaths()).map(({ status }) => status)).toEqual([404, 404, 404, 404, 404])
  expect((await visitor.get(`/papers/${id}`)).text).not.toContain(path)
})

test("a slug that is taken, in any letter case, is refused on its field", async () => {
  const slug = path.split("/").at(-1).toUpperCase()
  const { status, body } = await (await site.signIn()).patch("/api/auth/page", { slug, name: "Bo" })
  expect([status, Object.keys(body.errors)]).toEqual([409, ["slug"]])
})
