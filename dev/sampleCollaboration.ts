import { updatePageSettings } from "@/features/accounts/mutations/updatePageSettings"
import type { User } from "@/features/accounts/user"
import { acceptInvitation } from "@/features/authoring/mutations/answerInvitation"
import { inviteCoEditor } from "@/features/authoring/mutations/inviteCoEditor"
import { listInvitations } from "@/features/authoring/queries/listInvitations"
import { createPaper } from "@/features/papers/mutations/createPaper"
import { updatePaper } from "@/features/papers/mutations/updatePaper"
import { newPaperSchema } from "@/features/papers/validations"
import type { SamplePaper } from "./samplePapers/samplePaper"

const JOINT_PAPER: SamplePaper = {
  title: "Hedges as Boundaries",
  abstract: "We compare parish maps of 1840 with aerial surveys of the same land.",
  authors: "Ines Okonkwo, Tomáš Křivohlávek",
  cluster: "Post-Anthropocene Studies",
  yearPublished: 2026,
  status: "draft",
}

const INVITED_PAPER: SamplePaper = {
  title: "Who Mends the Footbridge? Upkeep Without an Owner",
  authors: "Tomáš Křivohlávek, Ines Okonkwo",
  status: "draft",
}

async function addJointPaper(owner: User, coEditor: User): Promise<void> {
  const { id } = await createPaper(owner, newPaperSchema.parse(JOINT_PAPER))
  await inviteCoEditor(owner, id, coEditor.email)
  const { items } = await listInvitations(coEditor, { page: 1, perPage: 1 })
  await acceptInvitation(coEditor, items[0]!.id)

  await updatePaper(coEditor, id, {
    abstract:
      "We compare 212 parish maps of 1840 with aerial surveys of the same land. Two thirds of the hedges that marked a boundary still stand, against a fifth of the others, although most of those boundaries were abolished a century ago. A hedge with two owners seems to be one that neither may remove.",
    keywords: ["hedgerows", "institutions", "landscape"],
  })
  await updatePaper(owner, id, {
    title: "Hedges Outlive Their Borders",
    type: "article",
    venue: "Landscape and Institutions",
    volume: "4",
    pages: "17–41",
  })
  await updatePaper(coEditor, id, { published: true })
}

/** A paper with a co-editor and a history, an open invitation, and a public page for each user. */
export async function addSampleCollaboration(researcher: User, coEditor: User): Promise<void> {
  await addJointPaper(researcher, coEditor)
  const { id } = await createPaper(coEditor, newPaperSchema.parse(INVITED_PAPER))
  await inviteCoEditor(coEditor, id, researcher.email)

  await updatePageSettings(researcher, {
    isPublic: true,
    affiliation: "Centre for Long-Term Studies, University of Examplia",
    about:
      "I study how institutions remember, and what outlasts them. This page also holds the papers of my research group.",
    // ORCID publishes this iD as its own fictitious example.
    links: ["0000-0002-1825-0097", "https://example.org/long-term-studies"],
  })
  await updatePageSettings(coEditor, { isPublic: true, affiliation: "Examplia Soil Survey" })
}
