"use client"

import type { ReactNode } from "react"
import { FailurePage, type ErrorPageProps } from "@/core/layouts/FailurePage"

export default function PaperErrorPage(props: ErrorPageProps): ReactNode {
  return <FailurePage title="Failed to fetch paper" {...props} />
}
