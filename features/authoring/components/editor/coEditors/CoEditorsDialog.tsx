import { useQuery } from "@tanstack/react-query"
import type { ReactNode } from "react"
import { Dialog } from "@/core/components/Dialog"
import { LoadFailure } from "@/core/components/LoadFailure"
import { Loading } from "@/core/components/Loading"
import { useUser } from "@/features/accounts/hooks/useSession"
import type { Paper } from "@/features/papers/paper"
import { buildEditorsUrl, type PaperEditorEntry } from "../../../coEditors"
import { EditorList } from "./EditorList"
import { InviteForm } from "./InviteForm"

interface CoEditorsDialogProps {
  paper: Paper
  onLeft: () => void
  onClose: () => void
}

export default function CoEditorsDialog({
  paper,
  onLeft,
  onClose,
}: CoEditorsDialogProps): ReactNode {
  const user = useUser()
  const url = buildEditorsUrl(paper.id)
  const {
    data: entries,
    error,
    refetch,
  } = useQuery<PaperEditorEntry[]>({ queryKey: [url], meta: { keptAfterWrite: true } })
  // From the list, because the paper may have changed hands since the editor opened.
  const isOwner = entries?.some(({ id, role }) => role === "owner" && id === user.id) ?? false
  return (
    <Dialog
      title="Co-editors"
      description="A co-editor can edit and publish this paper, and read its history. Only the owner can delete it or invite."
      width="medium"
      onClose={onClose}
    >
      {isOwner && <InviteForm url={url} entries={entries ?? []} onInvited={refetch} />}
      {error && (
        <LoadFailure title="Failed to load the co-editors" error={error} onRetry={refetch} />
      )}
      {!error && !entries && <Loading />}
      {!error && entries && (
        <EditorList
          url={url}
          entries={entries}
          isOwner={isOwner}
          onRemoved={refetch}
          onLeft={onLeft}
        />
      )}
    </Dialog>
  )
}
