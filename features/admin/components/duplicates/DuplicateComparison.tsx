import classNames from "classnames"
import { useState, type ReactNode } from "react"
import { Badge } from "@/core/components/Badge"
import { Button } from "@/core/components/Button"
import { Card } from "@/core/components/Card"
import { Link } from "@/core/components/Link"
import { formatDate, formatDateTime, formatNumber } from "@/core/text/format"
import { StatusBadge } from "@/features/papers/components/StatusBadge"
import { locateAuthors } from "@/features/papers/locateAuthors"
import { paperPath, TRASH_DAYS } from "@/features/papers/paper"
import { FORMER_USER } from "@/features/privacy/closure"
import { excerptAround } from "@/features/search/highlight"
import type { DuplicateGroup, ManagedPaper } from "../../answers"
import { useMerge } from "../../hooks/useMerge"
import { useModerationDialog } from "../../hooks/useModerationDialog"
import { ActionButton } from "../ActionButton"

const MAX_VALUE_LENGTH = 240

const COMPARED_FIELDS: Record<string, (paper: ManagedPaper) => string | null> = {
  Authors: ({ authors }) =>
    locateAuthors(authors)
      .map(({ text }) => text)
      .join(""),
  Year: ({ yearPublished }) => String(yearPublished ?? ""),
  Venue: ({ venue }) => venue,
  DOI: ({ doi }) => doi,
  Cluster: ({ cluster }) => cluster,
  Owner: ({ authorEmail }) => authorEmail,
  Submitted: ({ createdAt }) => formatDate(createdAt),
  Abstract: ({ abstract }) => abstract,
}

function describeSubmission({ authorEmail, createdAt }: ManagedPaper): string {
  return `submitted by ${authorEmail || FORMER_USER} on ${formatDateTime(createdAt)}`
}

/** The fields of `paper`, with those marked that differ in `kept`. */
function ComparedFields({ paper, kept }: { paper: ManagedPaper; kept: ManagedPaper }): ReactNode {
  return (
    <dl className="grid grid-cols-[auto_minmax(0,1fr)] content-start gap-x-4 gap-y-1.5 text-sm">
      {Object.entries(COMPARED_FIELDS).map(([label, getValue]) => {
        const text = excerptAround(getValue(paper) || "None", "", MAX_VALUE_LENGTH)
        return (
          <div key={label} className="contents">
            <dt className="text-soft">{label}</dt>
            <dd dir="auto" className="wrap-anywhere">
              {getValue(paper) === getValue(kept) ? text : <mark>{text}</mark>}
            </dd>
          </div>
        )
      })}
    </dl>
  )
}

export function DuplicateComparison({ group }: { group: DuplicateGroup }): ReactNode {
  const { shares, paperCount, papers } = group
  const [keptId, setKeptId] = useState<string>()
  const [confirmAction, moderationDialog] = useModerationDialog()
  const merge = useMerge()
  const kept = papers.find(({ id }) => id === keptId) ?? papers[0]
  if (!kept) return null

  const mergePaper = (paper: ManagedPaper): void => {
    const question = {
      title: "Merge this duplicate?",
      message: `It goes to the trash for ${TRASH_DAYS} days, and its address leads to the paper that you keep. That paper’s text does not change.`,
      subject: paper.title,
      note: `This one was ${describeSubmission(paper)}. The one that you keep was ${describeSubmission(kept)}.`,
      paperIds: [paper.id],
      confirmLabel: "Merge",
    }
    confirmAction(question, (notice) => merge.mutate({ ...notice, paper, intoId: kept.id }))
  }

  return (
    <section data-row tabIndex={-1}>
      <h2 className="kicker mb-2.5">
        {formatNumber(paperCount)} papers with the same {shares === "doi" ? "DOI" : "title"}
        {paperCount > papers.length && `, the first ${papers.length} shown`}
      </h2>
      <div
        className={classNames(
          "grid grid-cols-1 gap-3 md:grid-cols-2",
          papers.length > 2 && "xl:grid-cols-3"
        )}
      >
        {papers.map((paper) => (
          <Card
            key={paper.id}
            as="article"
            aria-current={paper === kept || undefined}
            className="row-span-3 grid grid-cols-1 grid-rows-subgrid p-5 aria-[current]:border-gold"
          >
            <div className="flex min-h-9 flex-wrap items-center gap-2">
              <span className="me-auto">
                <StatusBadge published={paper.published} />
              </span>
              {paper === kept ? (
                <Badge tone="accent">The one to keep</Badge>
              ) : (
                <>
                  <Button size="small" onClick={() => setKeptId(paper.id)}>
                    Keep This One
                  </Button>
                  <ActionButton
                    tone="soft"
                    isDisabled={merge.isPending}
                    onPress={() => mergePaper(paper)}
                  >
                    Merge
                  </ActionButton>
                </>
              )}
            </div>
            <h3 dir="auto" className="heading text-lg/snug">
              <Link
                href={paperPath(paper.id)}
                className="line-clamp-4 decoration-gold underline-offset-4 hover:underline"
              >
                {paper.title}
              </Link>
            </h3>
            <ComparedFields paper={paper} kept={kept} />
          </Card>
        ))}
      </div>
      {moderationDialog}
    </section>
  )
}
