import { useQuery } from "@tanstack/react-query"
import type { ReactNode } from "react"
import { ErrorId } from "@/core/components/ErrorId"
import { Notice } from "@/core/components/Notice"
import { formatCount, formatDateTime } from "@/core/text/format"
import type { MailStatus } from "@/mailers/mailStatus"

/** Shown only while mail is failing or waiting. */
export function MailNotice(): ReactNode {
  const { data } = useQuery<MailStatus>({ queryKey: ["/api/admin/mail"] })
  if (!data?.failure && !data?.waitingCount) return null
  const { failure, waitingCount, oldestQueuedAt } = data
  return (
    <Notice tone={failure ? "bad" : "info"} className="mb-4">
      <p className="font-semibold">{failure ? "E-mail is failing" : "E-mail is waiting"}</p>
      {failure && (
        <p className="mt-1">
          The last attempt, on {formatDateTime(failure.failedAt)}, failed, so people may be unable
          to sign in. Tell whoever runs the server.
        </p>
      )}
      {oldestQueuedAt && (
        <p className="mt-1">
          {formatCount(waitingCount, "message has", "messages have")} not been sent yet, and will be
          tried again. The oldest is from {formatDateTime(oldestQueuedAt)}.
        </p>
      )}
      <ErrorId id={failure?.errorId} />
    </Notice>
  )
}
