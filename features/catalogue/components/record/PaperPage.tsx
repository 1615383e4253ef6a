import { Edit, Flag, Launch } from "@carbon/icons-react"
import type { ReactNode } from "react"
import { BackLink } from "@/core/components/BackLink"
import { ButtonLink } from "@/core/components/Button"
import { Card } from "@/core/components/Card"
import { Notice } from "@/core/components/Notice"
import { readSetting, siteUrl } from "@/core/settings"
import { formatDate } from "@/core/text/format"
import { writeApa } from "@/features/citations/writeApa"
import { abridgePaper } from "@/features/papers/abridgePaper"
import { ModerationNotice } from "@/features/papers/components/ModerationNotice"
import { RecordCard } from "@/features/papers/components/record/RecordCard"
import { StatusBadge } from "@/features/papers/components/StatusBadge"
import { editPath, paperPath, type OpenedPaper } from "@/features/papers/paper"
import { citePaper } from "../../citations"
import { structuredDataOf } from "../../paperMetadata"
import type { ResearcherLink } from "../../queries/findResearchers"
import { ResearcherLinks } from "../researcher/ResearcherLinks"
import { CitePanel } from "./CitePanel"
import { RelatedPapers } from "./RelatedPapers"

function DateRow({ label, date }: { label: string; date: string }): ReactNode {
  return (
    <div className="flex justify-between gap-4 border-b border-line py-2.5">
      <dt className="text-soft">{label}</dt>
      <dd>
        <time dateTime={date}>{formatDate(date)}</time>
      </dd>
    </div>
  )
}

function buildReportLink(paperUrl: string): string {
  const body = encodeURIComponent(`${paperUrl}\r\n\r\nWhat is wrong with this paper:\r\n`)
  return `mailto:${readSetting("CONTACT_EMAIL")}?subject=${encodeURIComponent("Report of a paper")}&body=${body}`
}

interface PaperPageProps {
  paper: OpenedPaper
  researchers: ResearcherLink[]
  /** Given only for admins. */
  adminActions?: ReactNode
}

export function PaperPage({ paper, researchers, adminActions }: PaperPageProps): ReactNode {
  // APA names the last author, so it cannot be written from the start of the list.
  const apa = abridgePaper(paper).isTruncated.authors ? undefined : writeApa(citePaper(paper))
  const paperUrl = siteUrl(paperPath(paper.id))
  return (
    <div className="page-width pb-20 print:pb-0">
      <div className="flex min-h-20 flex-wrap items-center justify-between gap-x-4 gap-y-1 py-3 print:hidden">
        <BackLink href="/papers">All papers</BackLink>
        {(paper.isEditor || adminActions) && (
          <div className="flex gap-2">
            <ButtonLink size="small" href={editPath(paper.id)}>
              <Edit /> Edit
            </ButtonLink>
            {adminActions}
          </div>
        )}
      </div>
      {paper.published ? (
        <script
          type="application/ld+json"
          dangerouslySetInnerHTML={{ __html: structuredDataOf(paper) }}
        />
      ) : (
        <Notice className="mb-5">
          <StatusBadge published={false} /> This paper is not published. Only its editors and admins
          can see it.
        </Notice>
      )}
      <ModerationNotice paper={paper} className="mb-5" />
      <div className="grid grid-cols-1 items-start gap-6 lg:grid-cols-[minmax(0,1fr)_21rem] lg:grid-rows-[auto_1fr] lg:gap-8 print:block">
        <RecordCard paper={paper} />
        <div className="grid grid-cols-1 gap-5 lg:row-span-2 print:mt-6 print:break-inside-avoid">
          {paper.fullTextUrl && (
            <ButtonLink
              tone="primary"
              size="pill"
              href={paper.fullTextUrl}
              target="_blank"
              rel="nofollow ugc noreferrer"
              className="print:hidden"
            >
              Read the Full Text <Launch />
            </ButtonLink>
          )}
          <Card as="section" className="p-5">
            <h2 className="heading mb-4 text-xl print:mb-2">Cite</h2>
            <CitePanel paperId={paper.id} paperUrl={paperUrl} apa={apa} />
          </Card>
          <ResearcherLinks researchers={researchers} />
          <dl className="text-sm">
            {paper.firstPublishedAt && (
              <DateRow label="Published here" date={paper.firstPublishedAt} />
            )}
            <DateRow label="Last changed" date={paper.updatedAt} />
          </dl>
          {paper.published && (
            <a
              href={buildReportLink(paperUrl)}
              className="inline-flex min-h-6 items-center gap-1.5 justify-self-start text-sm text-soft underline underline-offset-2 hover:text-accent print:hidden"
            >
              <Flag /> Report this paper
            </a>
          )}
        </div>
        <RelatedPapers paperId={paper.id} />
      </div>
    </div>
  )
}
