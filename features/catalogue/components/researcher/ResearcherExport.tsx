"use client"

import type { ReactNode } from "react"
import type { Page } from "@/core/paging"
import { useExportControls } from "@/features/papers/components/export/useExportControls"

export function ResearcherExport({ slug, list }: { slug: string; list: Page<never> }): ReactNode {
  const exportUrl = `/api/researchers/${slug}/export`
  const [button, dialog] = useExportControls(exportUrl, {
    exportUrl,
    filters: {},
    list,
    allLabel: "All papers",
  })
  return (
    <>
      {button}
      {dialog}
    </>
  )
}
