import type { Metadata } from "next"
import { notFound, redirect } from "next/navigation"
import { cache, type ReactNode } from "react"
import { RefreshOnRestore } from "@/core/components/RefreshOnRestore"
import { throwPageError } from "@/core/http/errorResponse"
import { filtersFrom } from "@/core/http/filtersFrom"
import { pageParameters } from "@/core/http/lists"
import { shorten } from "@/core/text/format"
import {
  buildResearcherFeedPath,
  buildResearcherPath,
} from "@/features/accounts/publicPage/researcher"
import { ResearcherPage } from "@/features/catalogue/components/researcher/ResearcherPage"
import {
  findResearcherListing,
  type ResearcherListing,
} from "@/features/catalogue/queries/findResearchers"

type Props = PageProps<"/researchers/[id]">

const findListingOnce = cache((slug: string, page: number) =>
  findResearcherListing(slug, page).catch((error) => throwPageError(error, "/researchers/[id]"))
)

async function loadListing({ params, searchParams }: Props): Promise<ResearcherListing> {
  const page = pageParameters.safeParse(await filtersFrom(searchParams)).data?.page ?? 1
  return (await findListingOnce((await params).id, page)) ?? notFound()
}

export async function generateMetadata(props: Props): Promise<Metadata> {
  const { researcher, list, page } = await loadListing(props)
  const { slug, name, affiliation, about } = researcher
  return {
    title: name,
    description: shorten(about || affiliation || `Papers from ${name}`, 200),
    alternates: {
      canonical: page === 1 ? buildResearcherPath(slug) : undefined,
      types: { "application/atom+xml": buildResearcherFeedPath(slug) },
    },
    // Anyone can make a page, so one without papers would mostly serve link spam.
    robots: list.total === 0 ? { index: false } : undefined,
  }
}

export default async function ResearcherRoute(props: Props): Promise<ReactNode> {
  const listing = await loadListing(props)
  if (listing.page > 1 && listing.list.items.length === 0)
    redirect(buildResearcherPath(listing.researcher.slug))
  return (
    <RefreshOnRestore renderId={crypto.randomUUID()}>
      <ResearcherPage {...listing} />
    </RefreshOnRestore>
  )
}
