import type { ReactNode } from "react"
import { reasonFor } from "@/core/api/client"
import type { FieldErrors } from "@/core/fieldErrors"
import { Button } from "./Button"
import { EmptyState } from "./EmptyState"
import { ErrorId } from "./ErrorId"

/** An error response, as plain data that a server component can pass on. */
export interface RequestFailure {
  status: number
  reason: string
  body?: { errors?: FieldErrors; errorId?: string }
}

interface LoadFailureProps {
  title: string
  error: Error | RequestFailure
  onRetry: () => void
}

export function LoadFailure({ title, error, onRetry }: LoadFailureProps): ReactNode {
  return (
    <EmptyState
      role="alert"
      title={title}
      action={<Button onClick={() => onRetry()}>Try again</Button>}
    >
      {"status" in error ? `${error.status}: ${error.reason}` : reasonFor(error)}
      {"status" in error && <ErrorId id={error.body?.errorId} />}
    </EmptyState>
  )
}
