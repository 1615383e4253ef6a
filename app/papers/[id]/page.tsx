import type { Metadata } from "next"
import { notFound, permanentRedirect } from "next/navigation"
import type { ReactNode } from "react"
import { RefreshOnRestore } from "@/core/components/RefreshOnRestore"
import { identifyVisitor } from "@/features/accounts/visitor"
import { LazyPageActions } from "@/features/admin/components/papers/LazyPageActions"
import { PaperPage } from "@/features/catalogue/components/record/PaperPage"
import { metadataOf } from "@/features/catalogue/paperMetadata"
import { listPaperResearchers } from "@/features/catalogue/queries/findResearchers"
import { paperPath, type OpenedPaper } from "@/features/papers/paper"
import { resolvePaperId } from "./resolvePaperId"

async function loadPaper(id: string): Promise<OpenedPaper> {
  const { paper, tombstone } = await resolvePaperId(id)
  if (tombstone?.mergedIntoId) permanentRedirect(paperPath(tombstone.mergedIntoId))
  return paper ?? notFound()
}

export async function generateMetadata({ params }: PageProps<"/papers/[id]">): Promise<Metadata> {
  return metadataOf(await loadPaper((await params).id))
}

export default async function PaperRoute({
  params,
}: PageProps<"/papers/[id]">): Promise<ReactNode> {
  const paper = await loadPaper((await params).id)
  const { user } = await identifyVisitor()
  const researchers = paper.published ? await listPaperResearchers(paper.id) : []
  // Without the long fields, which the actions do not need in the browser.
  const adminActions = user?.isAdmin && (
    <LazyPageActions paper={{ ...paper, abstract: "", authors: "", keywords: [] }} />
  )
  return (
    <RefreshOnRestore renderId={crypto.randomUUID()}>
      <PaperPage paper={paper} researchers={researchers} adminActions={adminActions} />
    </RefreshOnRestore>
  )
}
