import type { ReactNode } from "react"
import { Button } from "@/core/components/Button"
import { ErrorId } from "@/core/components/ErrorId"
import { MessagePage } from "./MessagePage"

/** What Next passes to an error page. */
export interface ErrorPageProps {
  error: Error & { digest?: string }
  retry: () => void
}

export function FailurePage({
  title,
  error,
  retry,
}: ErrorPageProps & { title: string }): ReactNode {
  return (
    <MessagePage
      title={title}
      actions={
        <Button tone="primary" size="pill" onClick={() => retry()}>
          Try again
        </Button>
      }
    >
      <title>{`${title} · Orrery Institute`}</title>
      This page could not be loaded. Nothing that you saved or typed is lost.
      <ErrorId id={error.digest} />
    </MessagePage>
  )
}
