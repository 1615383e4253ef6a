import { useQuery } from "@tanstack/react-query"
import { useState, type ReactNode } from "react"
import { withQuery } from "@/core/api/withQuery"
import { ChoiceButtons } from "@/core/components/ChoiceButtons"
import { Dialog } from "@/core/components/Dialog"
import { DownloadButton } from "@/core/components/DownloadButton"
import { Notice } from "@/core/components/Notice"
import type { Filters } from "@/core/hooks/useUrlFilters"
import type { Page } from "@/core/paging"
import { formatCount, formatNumber } from "@/core/text/format"
import { EXPORT_FORMAT_LABELS, EXPORT_FORMATS, MAX_EXPORTED_PAPERS } from "../../exportFormats"

const FORMAT_HINTS = {
  bibtex: "For LaTeX and JabRef",
  ris: "For Zotero, EndNote and Mendeley",
  csv: "For spreadsheets, with every field",
}

export interface ExportSource {
  exportUrl: string
  filters: Filters
  list: Page<unknown> | undefined
  allLabel?: string
}

interface ExportDialogProps extends ExportSource {
  selectedIds: string[]
  onClose: () => void
}

export default function ExportDialog(props: ExportDialogProps): ReactNode {
  const { exportUrl, filters, list, allLabel = "All that match", selectedIds, onClose } = props
  const [extent, setExtent] = useState(selectedIds.length > 0 ? "selected" : "all")
  const matchCount = (list?.total ?? 0) - (list?.approximateCount ?? 0)
  const mayExceedLimit = list?.totalIsCapped || matchCount > MAX_EXPORTED_PAPERS
  const query = extent === "all" ? filters : { ids: selectedIds.join() }
  const { data: available } = useQuery<{ paperCount: number }>({
    queryKey: [withQuery(exportUrl, { ids: selectedIds.join(), view: "count" })],
    enabled: selectedIds.length > 0,
  })
  const missingCount = available ? selectedIds.length - available.paperCount : 0

  const choices: Record<string, string> = {}
  if (selectedIds.length > 0) choices.selected = `Selected (${formatNumber(selectedIds.length)})`
  if (matchCount > 0)
    choices.all = `${allLabel} (${formatNumber(matchCount)}${list?.totalIsCapped ? "+" : ""})`

  if (!(extent in choices)) {
    const description = "These are only close matches. Tick the ones that you want to export."
    return <Dialog title="Export papers" description={description} onClose={onClose} />
  }
  return (
    <Dialog title="Export papers" onClose={onClose}>
      <ChoiceButtons
        label="Papers to export"
        choices={choices}
        value={extent}
        onChoose={setExtent}
      />
      {extent === "all" && mayExceedLimit && (
        <Notice className="mt-4">
          One file holds at most {formatNumber(MAX_EXPORTED_PAPERS)} papers. If more match, narrow
          the search.
        </Notice>
      )}
      {extent === "selected" && missingCount > 0 && (
        <Notice tone="bad" className="mt-4">
          {formatCount(missingCount, "selected paper is", "selected papers are")} no longer
          available, and will not be in the file.
        </Notice>
      )}
      <ul className="mt-5 divide-y divide-line border-t border-line">
        {EXPORT_FORMATS.map((format) => (
          <li key={format} className="flex items-center gap-4 py-3 text-sm text-soft last:pb-0">
            <DownloadButton
              url={withQuery(exportUrl, { ...query, format })}
              failureTitle="Failed to export the papers"
              className="min-w-28 shrink-0"
            >
              {EXPORT_FORMAT_LABELS[format]}
            </DownloadButton>
            {FORMAT_HINTS[format]}
          </li>
        ))}
      </ul>
    </Dialog>
  )
}
