"use client"

import "@/core/styles/index.css"
import type { ReactNode } from "react"
import type { ErrorPageProps } from "@/core/layouts/FailurePage"
import ErrorPage from "./error"

/** Stands in for the root layout when that fails, so it brings its own document. */
export default function GlobalErrorPage(props: ErrorPageProps): ReactNode {
  return (
    <html lang="en">
      <body>
        <main>
          <ErrorPage {...props} />
        </main>
      </body>
    </html>
  )
}
