import { withQuery } from "@/core/api/withQuery"
import { useUrlFilters } from "@/core/hooks/useUrlFilters"
import { safeReturnPath } from "@/features/accounts/returnPath"
import { paperPath, type OpenedPaper } from "@/features/papers/paper"
import { useDashboardFilters } from "./useDashboardFilters"

export interface ExitLink {
  href: string
  label: string
}

/** The editor's back link, which is also its redirect after a save. */
export function useExitLink(paper: OpenedPaper | undefined): ExitLink {
  const { returnTo } = useUrlFilters().filters
  const dashboardPath = withQuery("/", useDashboardFilters())
  if (returnTo) return { href: safeReturnPath(returnTo), label: "Back to the List" }
  if (paper && !paper.isEditor) return { href: paperPath(paper.id), label: "Back to the Paper" }
  return { href: dashboardPath, label: "Back to Dashboard" }
}
