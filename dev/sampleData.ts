import { db } from "@/db/client"
import type { User } from "@/features/accounts/user"
import { searchTextOf, toUser } from "@/features/accounts/userRows"
import { createPaper } from "@/features/papers/mutations/createPaper"
import { newPaperSchema } from "@/features/papers/validations"
import { addSampleCollaboration } from "./sampleCollaboration"
import { SAMPLE_PAPERS } from "./samplePapers"

export const SAMPLE_ADMIN = {
  email: "admin@example.org",
  firstName: "Maren",
  lastName: "Voss",
  isAdmin: true,
}
export const SAMPLE_RESEARCHER = {
  email: "researcher@example.org",
  firstName: "Ines",
  lastName: "Okonkwo",
  isAdmin: false,
}
export const SAMPLE_CO_EDITOR = {
  email: "coeditor@example.org",
  firstName: "Tomáš",
  lastName: "Křivohlávek",
  isAdmin: false,
}

const DAYS_BETWEEN_PAPERS = 8

function daysAgo(days: number): Date {
  return new Date(Date.now() - days * 24 * 3_600_000)
}

async function addAccount(account: typeof SAMPLE_ADMIN): Promise<User> {
  const createdAt = daysAgo((SAMPLE_PAPERS.length + 1) * DAYS_BETWEEN_PAPERS)
  return toUser(
    await db().user.create({ data: { ...account, searchText: searchTextOf(account), createdAt } })
  )
}

/** Fills a database that has no accounts yet, and leaves any other alone. */
export async function addSampleData(): Promise<void> {
  if ((await db().user.count()) > 0) return
  const admin = await addAccount(SAMPLE_ADMIN)
  const researcher = await addAccount(SAMPLE_RESEARCHER)

  for (const [place, sample] of SAMPLE_PAPERS.entries()) {
    const { id, published } = await createPaper(
      place % 3 === 0 ? admin : researcher,
      newPaperSchema.parse(sample)
    )
    // Spread over the past year, so that dates and the admin's chart have something to show.
    const date = daysAgo((SAMPLE_PAPERS.length - place) * DAYS_BETWEEN_PAPERS)
    await db().paper.update({
      where: { id },
      data: { createdAt: date, updatedAt: date, firstPublishedAt: published ? date : null },
    })
  }
  await addSampleCollaboration(researcher, await addAccount(SAMPLE_CO_EDITOR))
}
