import { Edit } from "@carbon/icons-react"
import type { ReactNode } from "react"
import { withQuery } from "@/core/api/withQuery"
import { Badge } from "@/core/components/Badge"
import { ButtonLink } from "@/core/components/Button"
import { Card } from "@/core/components/Card"
import { formatDate, shorten } from "@/core/text/format"
import { useUser } from "@/features/accounts/hooks/useSession"
import { ExportCheckbox } from "@/features/papers/components/export/ExportCheckbox"
import { ModerationNotice } from "@/features/papers/components/ModerationNotice"
import { PaperSummary } from "@/features/papers/components/PaperSummary"
import { StatusBadge } from "@/features/papers/components/StatusBadge"
import { editPath, type DashboardPaper } from "@/features/papers/paper"
import { useDashboardFilters } from "../../hooks/useDashboardFilters"

const ABSTRACT_PREVIEW = 200

export function OwnPaperCard({ paper, q }: { paper: DashboardPaper; q?: string }): ReactNode {
  const user = useUser()
  const dashboardFilters = useDashboardFilters()
  return (
    <Card as="article" className="flex items-start gap-x-8 gap-y-4 p-5 max-sm:flex-col sm:px-6">
      <div className="w-full min-w-0 space-y-2">
        <PaperSummary
          paper={paper}
          excerpt={shorten(paper.abstract, ABSTRACT_PREVIEW)}
          q={q}
          isLinked={paper.published}
          badges={
            <>
              <StatusBadge published={paper.published} />
              {!paper.isOwn && <Badge>Co-editor</Badge>}
            </>
          }
        />
        <p className="text-sm text-soft">
          Last changed {formatDate(paper.updatedAt)}
          {paper.doi && ` · DOI: ${paper.doi}`}
        </p>
        <ModerationNotice paper={paper} />
      </div>
      <div className="flex items-center justify-between gap-4 max-sm:w-full">
        <ButtonLink size="small" href={withQuery(editPath(paper.id), dashboardFilters)}>
          <Edit /> Edit
        </ButtonLink>
        <ExportCheckbox listKey={user.id} paper={paper} />
      </div>
    </Card>
  )
}
