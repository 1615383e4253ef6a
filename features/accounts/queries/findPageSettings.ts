import { db, type Transaction } from "@/db/client"
import type { ResearcherPage } from "@/db/generated/client"
import type { PageSettings, Researcher } from "../publicPage/researcher"
import { suggestSlug } from "../publicPage/validations"
import { fullName, type User } from "../user"

export function toResearcher({
  slug,
  name,
  affiliation,
  about,
  links,
}: ResearcherPage): Researcher {
  return { slug, name, affiliation, about, links: links as string[] }
}

/** For a signed-in user. Before their first save, the name and the slug are suggestions. */
export async function findPageSettings(user: User, tx: Transaction = db()): Promise<PageSettings> {
  const row = await tx.researcherPage.findUnique({ where: { userId: user.id } })
  if (row) return { isPublic: row.isPublic, ...toResearcher(row) }
  const name = fullName(user)
  return { isPublic: false, slug: suggestSlug(name), name, affiliation: "", about: "", links: [] }
}
