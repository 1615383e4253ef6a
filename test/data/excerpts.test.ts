import { expect, test } from "vitest"
import { listOwnPapers, listPublishedPapers } from "@/features/papers/queries/listPapers"
import { loadPaperRows } from "@/features/papers/queries/loadPaperRows"
import { uniqueWord } from "../support/samples"
import { addAdmin, addPaper } from "./accounts"

const author = await addAdmin()
const REQUEST = { page: 1, perPage: 1, view: "excerpt" }

async function findExcerpt(q) {
  return (await listPublishedPapers({ ...REQUEST, q })).items[0]
}

test("a short paper is its own excerpt", async () => {
  const { isOwn, isEditor, ...expected } = await addPaper(author, {
    keywords: ['a "quoted" \\ word', "意识"],
  })
  expect(await findExcerpt()).toEqual(expected)
})

test.each([
  ["abstract", "Filler text. ".repeat(1_000)],
  ["authors", "Ana Testa, ".repeat(3_000)],
])("the excerpt of %s holds a match at its end", async (field, filler) => {
  const word = uniqueWord()
  await addPaper(author, { [field]: filler + word })
  expect((await findExcerpt(word))[field]).toMatch(new RegExp(`^….{400,530}${word}$`))
})

test("an owner's excerpt is the start of the abstract, also in a search", async () => {
  const q = uniqueWord()
  await addPaper(author, { abstract: `${"𠮷".repeat(1_000)} ${q}` })
  const { items } = await listOwnPapers(author, { ...REQUEST, q })
  expect(items[0].abstract).toBe(`${"𠮷".repeat(250)}…`)
})

test("a draft with only a title has an empty excerpt", async () => {
  await addPaper(author, { abstract: "", authors: "", keywords: [], status: "draft" })
  const { items } = await listOwnPapers(author, REQUEST)
  expect(items).toMatchObject([{ abstract: "", authors: "", keywords: [] }])
})

test("an excerpt has only whole keywords", async () => {
  const keywords = ["a", "b", '"c'].map((pattern) => pattern.repeat(150).slice(0, 150))
  await addPaper(author, { keywords })
  expect((await findExcerpt()).keywords).toEqual(keywords.slice(0, 2))
})

test("a paper outside the scope has no excerpt", async () => {
  const { id } = await addPaper(author, { status: "draft" })
  const options = { scope: { published: true }, excerpt: { length: 100 } }
  expect(await loadPaperRows([id], options)).toEqual([])
})
