import { foldText } from "@/core/text/fold"
import { db } from "@/db/client"
import { buildEditorScope, PUBLIC_SCOPE } from "@/features/papers/policy"
import { findPaperIds, walkPaperIds } from "@/features/papers/queries/findPaperIds"
import { indexPapers } from "@/features/search/index/writeIndex"

export const PUBLISHED = PUBLIC_SCOPE
export const ALL = { matchesSubmitters: true }
export const INES = buildEditorScope("ines", [])
export const OMAR = buildEditorScope("omar", [])

let lastListOrder = 0

export async function resetCatalogue() {
  await db().paper.deleteMany()
  await db().user.deleteMany()
  await db().user.createMany({
    data: Object.entries({ ines: "Inês Prova", omar: "Omar Mithal" }).map(([id, name]) => {
      const email = `${id}@example.org`
      return { id, email, searchText: foldText(`${name} ${email}`) }
    }),
  })
}

export function buildPaper(id, fields = {}) {
  const blank = { title: "", abstract: "", authors: "", cluster: null, keywords: [], doi: null }
  return { id, ownerId: "ines", published: true, yearPublished: null, ...blank, ...fields }
}

/** Saves papers, oldest first. */
export function savePapers(...papers) {
  const rows = papers.map((paper) => ({ ...paper, titleKey: "", listOrder: ++lastListOrder }))
  return db().$transaction(async (tx) => {
    await tx.paper.createMany({ data: rows })
    await indexPapers(tx, rows)
  })
}

/** Saves a paper for each key of `fieldsById`, oldest first. */
export function saveCatalogue(fieldsById) {
  return savePapers(...Object.entries(fieldsById).map(([id, fields]) => buildPaper(id, fields)))
}

export function findPage(criteria, scope = PUBLISHED) {
  return findPaperIds(scope, { page: 1, perPage: 100, ...criteria })
}

export async function findIds(q, criteria = {}, scope = PUBLISHED) {
  return (await findPage({ q, ...criteria }, scope)).items.map(({ paperId }) => paperId)
}

export async function walkAllIds(scope, criteria) {
  const ids = []
  for await (const batch of walkPaperIds(scope, criteria)) ids.push(...batch)
  return ids
}
