import { Rss } from "@carbon/icons-react"
import type { ReactNode } from "react"
import { withQuery } from "@/core/api/withQuery"
import { buttonClasses, ButtonLink } from "@/core/components/Button"
import { EmptyState } from "@/core/components/EmptyState"
import { Link } from "@/core/components/Link"
import { groupBy } from "@/core/groupBy"
import { formatCount } from "@/core/text/format"
import {
  buildResearcherFeedPath,
  buildResearcherPath,
} from "@/features/accounts/publicPage/researcher"
import { AuthorSummary } from "@/features/papers/components/AuthorSummary"
import { SourceLine } from "@/features/papers/components/SourceLine"
import { paperPath, type Paper } from "@/features/papers/paper"
import type { ResearcherListing } from "../../queries/findResearchers"
import { ResearcherCard } from "./ResearcherCard"
import { ResearcherExport } from "./ResearcherExport"

function YearSection({ year, papers }: { year: number | null; papers: Paper[] }): ReactNode {
  return (
    <section className="grid grid-cols-1 gap-x-6 gap-y-3 border-t border-line py-6 sm:grid-cols-[4.5rem_minmax(0,1fr)]">
      <h3 className="heading text-lg/snug text-accent">{year ?? "No year"}</h3>
      <ul className="space-y-6">
        {papers.map((paper) => (
          <li key={paper.id} className="break-inside-avoid">
            <Link
              dir="auto"
              href={paperPath(paper.id)}
              className="heading line-clamp-4 text-lg/snug decoration-gold underline-offset-4 hover:underline"
            >
              {paper.title}
            </Link>
            <p className="mt-1 text-sm">
              <AuthorSummary authors={paper.authors} />
            </p>
            <SourceLine source={paper} className="mt-0.5 line-clamp-2 text-sm" />
          </li>
        ))}
      </ul>
    </section>
  )
}

export function ResearcherPage({ researcher, list, page }: ResearcherListing): ReactNode {
  const { slug } = researcher
  const buildPageHref = (target: number): string =>
    withQuery(buildResearcherPath(slug), { page: target > 1 ? String(target) : "" })
  return (
    <div className="page-width grid grid-cols-1 items-start gap-x-12 gap-y-8 pt-8 pb-20 sm:pt-12 lg:grid-cols-[23rem_minmax(0,1fr)]">
      <ResearcherCard {...researcher} />
      <div>
        <div className="mb-5 flex flex-wrap items-center justify-between gap-3">
          <h2 className="heading text-2xl">
            {list.total > 0 ? formatCount(list.total, "paper") : "Papers"}
          </h2>
          <div className="flex gap-2 print:hidden">
            <ResearcherExport slug={slug} list={{ ...list, items: [] }} />
            <a href={buildResearcherFeedPath(slug)} className={buttonClasses({})}>
              <Rss /> Feed
            </a>
          </div>
        </div>
        {list.total === 0 && <EmptyState title="No papers published yet." />}
        {Array.from(
          groupBy(list.items, ({ yearPublished }) => yearPublished),
          ([year, papers]) => (
            <YearSection key={year} year={year} papers={papers} />
          )
        )}
        {(page > 1 || list.hasNext) && (
          <nav aria-label="Pages" className="flex border-t border-line pt-6">
            {page > 1 && (
              <ButtonLink rel="prev" href={buildPageHref(page - 1)}>
                Newer Papers
              </ButtonLink>
            )}
            {list.hasNext && (
              <ButtonLink rel="next" href={buildPageHref(page + 1)} className="ms-auto">
                Older Papers
              </ButtonLink>
            )}
          </nav>
        )}
      </div>
    </div>
  )
}
