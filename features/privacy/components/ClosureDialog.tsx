import { useIsMutating, useQuery } from "@tanstack/react-query"
import type { ReactNode } from "react"
import { hasStatus } from "@/core/api/client"
import { Dialog } from "@/core/components/Dialog"
import { LoadFailure } from "@/core/components/LoadFailure"
import { Loading } from "@/core/components/Loading"
import { Notice } from "@/core/components/Notice"
import { RecentSignInGate } from "@/features/accounts/components/RecentSignInGate"
import type { ClosurePreview } from "../closure"
import { ClosureForm, type ClosureFormProps } from "./ClosureForm"

interface ClosureDialogProps extends ClosureFormProps {
  title: string
  description: ReactNode
  previewUrl: string
}

export function ClosureDialog({
  title,
  description,
  previewUrl,
  ...formProps
}: ClosureDialogProps): ReactNode {
  const {
    data: preview,
    error,
    refetch,
  } = useQuery<ClosurePreview>({ queryKey: [previewUrl], meta: { keptAfterWrite: true } })
  const isSubmitting = useIsMutating() > 0
  // Closing the dialog would look like cancelling a request that goes on.
  const closeIfIdle = (): void => {
    if (!isSubmitting) formProps.onClose()
  }

  const refreshPreview = async (): Promise<ClosurePreview | undefined> => {
    const result = await refetch()
    // After a 404 the last preview stands, and the deletion reports that the account is gone.
    if (result.error && !hasStatus(result.error, 404)) throw result.error
    return result.data
  }

  const renderContent = (): ReactNode => {
    if (!preview && error)
      return <LoadFailure title="Failed to load the account" error={error} onRetry={refetch} />
    if (!preview) return <Loading />
    if (preview.isLastAdmin)
      return (
        <Notice tone="bad">
          You are the last active admin. Make someone else an admin before you leave.
        </Notice>
      )
    return (
      <RecentSignInGate>
        <ClosureForm {...formProps} preview={preview} refreshPreview={refreshPreview} />
      </RecentSignInGate>
    )
  }
  return (
    <Dialog title={title} description={description} onClose={closeIfIdle}>
      {renderContent()}
    </Dialog>
  )
}
