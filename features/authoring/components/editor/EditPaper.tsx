"use client"

import { useQuery } from "@tanstack/react-query"
import type { ReactNode } from "react"
import { isSessionExpired } from "@/core/api/client"
import { BackLink } from "@/core/components/BackLink"
import { ButtonLink } from "@/core/components/Button"
import { EmptyState } from "@/core/components/EmptyState"
import { LoadFailure } from "@/core/components/LoadFailure"
import { Loading } from "@/core/components/Loading"
import { Notice } from "@/core/components/Notice"
import { PageHeading } from "@/core/layouts/PageHeading"
import { useUser } from "@/features/accounts/hooks/useSession"
import { paperPath } from "@/features/papers/paper"
import { loadSavedPaperForm } from "../../loadEditor"
import { PaperEditor } from "./PaperEditor"

export function EditPaper({ id }: { id: string }): ReactNode {
  const { id: userId, isAdmin } = useUser()
  const query = useQuery({
    queryKey: ["saved paper form", id],
    queryFn: () => loadSavedPaperForm(userId, id),
    meta: { keptAfterWrite: true },
  })
  const { error } = query
  const { paper, recovery } = query.data ?? {}

  if (query.isPending || isSessionExpired(error)) return <Loading />
  if (recovery && paper && (paper.isEditor || isAdmin))
    return <PaperEditor saved={paper} recovery={recovery} />

  if (recovery?.text) {
    const notice = (
      <Notice tone="bad">
        The paper that you were editing was deleted, or you can no longer edit it. Saving makes a
        new one, with you as its owner.
      </Notice>
    )
    return <PaperEditor recovery={recovery} notice={notice} />
  }

  return (
    <div className="page-width pb-20">
      <PageHeading title="Edit paper" above={<BackLink href="/">Back to Dashboard</BackLink>} />
      {error ? (
        <LoadFailure title="Failed to fetch paper" error={error} onRetry={query.refetch} />
      ) : (
        <EmptyState
          title="Only its owner and co-editors can edit this paper."
          action={<ButtonLink href={paperPath(id)}>Read the Paper</ButtonLink>}
        />
      )}
    </div>
  )
}
