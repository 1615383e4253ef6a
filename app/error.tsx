"use client"

import type { ReactNode } from "react"
import { FailurePage, type ErrorPageProps } from "@/core/layouts/FailurePage"

export default function ErrorPage(props: ErrorPageProps): ReactNode {
  return <FailurePage title="Something went wrong" {...props} />
}
