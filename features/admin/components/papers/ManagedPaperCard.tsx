import type { ReactNode } from "react"
import { withQuery } from "@/core/api/withQuery"
import { Badge } from "@/core/components/Badge"
import { Card } from "@/core/components/Card"
import { Checkbox } from "@/core/components/Checkbox"
import { Link } from "@/core/components/Link"
import { useUrlFilters } from "@/core/hooks/useUrlFilters"
import { formatDate } from "@/core/text/format"
import { ReasonLine } from "@/features/papers/components/ModerationNotice"
import { PaperSummary } from "@/features/papers/components/PaperSummary"
import { StatusBadge } from "@/features/papers/components/StatusBadge"
import { editPath, TRASH_MS } from "@/features/papers/paper"
import { getPrivateDraftKind, type PrivateDraftKind } from "@/features/papers/privateDrafts"
import { FORMER_USER } from "@/features/privacy/closure"
import { excerptAround } from "@/features/search/highlight"
import type { ManagedPaper } from "../../answers"
import type { Selection } from "../../hooks/useSelection"
import PaperActions from "./PaperActions"

const EXCERPT_LENGTH = 220

const DRAFT_BADGES: Record<PrivateDraftKind, string> = {
  "never-published": "Never published",
  withdrawn: "Taken back by author",
  edited: "Edited since unpublished",
}

interface ManagedPaperCardProps {
  paper: ManagedPaper
  q?: string
  selection: Selection
}

function StateBadges({ paper }: { paper: ManagedPaper }): ReactNode {
  if (paper.deletedAt) return <Badge tone="bad">In the trash</Badge>
  if (paper.takenDownAt) return <Badge tone="bad">Taken down</Badge>
  const draftKind = getPrivateDraftKind(paper)
  return (
    <>
      <StatusBadge published={paper.published} />
      {draftKind && <Badge>{DRAFT_BADGES[draftKind]}</Badge>}
    </>
  )
}

function Submitter({ authorId, authorName, authorEmail }: ManagedPaper): ReactNode {
  if (!authorId) return `${FORMER_USER} · No owner`
  return (
    <>
      <Link
        href={`/admin/papers?owner=${authorId}`}
        className="underline underline-offset-2 hover:text-accent"
      >
        <bdi>{authorName || authorEmail}</bdi>
      </Link>
      {authorName && ` · ${authorEmail}`}
    </>
  )
}

export function ManagedPaperCard({ paper, q = "", selection }: ManagedPaperCardProps): ReactNode {
  const { id, deletedAt } = paper
  const returnTo = withQuery("/admin/papers", useUrlFilters().filters)

  return (
    <Card
      as="article"
      data-row
      tabIndex={-1}
      className="grid grid-cols-[auto_minmax(0,1fr)] items-start gap-4 p-4 pb-5 sm:p-5 md:grid-cols-[auto_minmax(0,1fr)_auto]"
    >
      <Checkbox
        aria-label={`Select ${paper.title}`}
        checked={selection.ids.includes(id)}
        onChange={(event) => selection.tick(id, event.target.checked)}
      />
      <div>
        <PaperSummary
          isLinked={!deletedAt}
          paper={paper}
          q={q}
          excerpt={excerptAround(paper.abstract, q, EXCERPT_LENGTH)}
          badges={<StateBadges paper={paper} />}
        />
        <p className="mt-2 text-sm text-soft">
          Submitted {formatDate(paper.createdAt)} by <Submitter {...paper} />
        </p>
        <div className="text-sm">
          <ReasonLine reason={paper.moderationReason} />
          {deletedAt && (
            <p className="mt-1">
              Deleted {formatDate(deletedAt)}. Until {formatDate(Date.parse(deletedAt) + TRASH_MS)}{" "}
              it can be restored, as a {paper.wasPublished ? "published paper" : "draft"}.
            </p>
          )}
        </div>
      </div>
      <div className="flex gap-2 max-md:col-start-2 md:ms-6">
        <PaperActions
          paper={paper}
          selection={selection}
          editHref={withQuery(editPath(id), { returnTo })}
        />
      </div>
    </Card>
  )
}
