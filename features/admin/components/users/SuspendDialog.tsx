import { useQuery } from "@tanstack/react-query"
import { useState, type ReactNode } from "react"
import { Button } from "@/core/components/Button"
import { Checkbox } from "@/core/components/Checkbox"
import { Dialog } from "@/core/components/Dialog"
import { Notice } from "@/core/components/Notice"
import { formatCount, formatNumber } from "@/core/text/format"
import { useSession } from "@/features/accounts/hooks/useSession"
import { useAdminAction } from "../../hooks/useAdminAction"
import type { ReportOutcome } from "../../hooks/useBulkReport"
import { useNoticeDraft } from "../../hooks/useNoticeDraft"
import type { SelectedUsers, Selection } from "../../hooks/useSelection"
import { MAX_IDS_AT_ONCE } from "../../limits"
import type { Outcome } from "../../outcome"
import { countPublishedPapers, fetchUsers } from "../../requests/fetchUsers"
import { sendSuspension } from "../../requests/sendSuspension"
import { ActionButton } from "../ActionButton"
import { isReasonTooLong, NoticeFields } from "../NoticeFields"
import { UserName, UserNames } from "../SubjectNames"

interface SuspendDialogProps extends SelectedUsers {
  selection: Selection
  reportOutcome: ReportOutcome
  onClose: () => void
}

export default function SuspendDialog(props: SuspendDialogProps): ReactNode {
  const { ids, users, selection, reportOutcome, onClose } = props
  const [unpublishPapers, setUnpublishPapers] = useState(false)
  const [notice, setNotice] = useNoticeDraft("suspend", ids)
  const viewerId = useSession().user?.id ?? ""
  const includesSelf = ids.includes(viewerId)
  // The counts in `users` are as old as the list.
  const { data: publishedCount } = useQuery({
    queryKey: ["/api/admin/users", ids],
    queryFn: () => fetchUsers(ids).then(countPublishedPapers),
    enabled: ids.length <= MAX_IDS_AT_ONCE,
  })

  const suspendUsers = async (): Promise<Outcome> => {
    // The admin's own account comes last, as suspending it ends the session.
    const orderedIds = ids.toSorted((a, b) => Number(a === viewerId) - Number(b === viewerId))
    const outcome = await sendSuspension(
      { ...notice, ids: orderedIds, unpublishPapers },
      selection.remove
    )
    onClose()
    if (outcome.skipped?.length) return outcome
    return { ...outcome, description: <UserNames users={users} totalCount={ids.length} /> }
  }
  const suspension = useAdminAction("Failed to update user", suspendUsers, reportOutcome)

  return (
    <Dialog
      title={`Suspend ${ids.length === 1 ? "this user" : formatCount(ids.length, "user")}?`}
      description="They are signed out everywhere, and cannot sign in until an admin reinstates them. Their public page is hidden. Nothing is deleted."
      onClose={onClose}
      actions={
        <>
          <Button onClick={onClose}>Cancel</Button>
          <ActionButton
            tone="danger"
            size="medium"
            isDisabled={suspension.isPending || isReasonTooLong(notice)}
            onPress={() => suspension.mutate()}
          >
            {suspension.isPending ? "Suspending..." : "Suspend"}
          </ActionButton>
        </>
      }
    >
      <ul className="mb-4 space-y-1 text-sm font-semibold">
        {users.map((user) => (
          <li key={user.id}>
            <UserName user={user} />
          </li>
        ))}
        {ids.length > users.length && (
          <li className="font-normal text-soft">
            and {formatNumber(ids.length - users.length)} more
          </li>
        )}
      </ul>
      {includesSelf && (
        <Notice tone="bad" className="mb-4">
          This includes your own account.
        </Notice>
      )}
      <NoticeFields notice={notice} onChange={setNotice} />
      <Checkbox
        className="mt-3"
        checked={unpublishPapers}
        onChange={(event) => setUnpublishPapers(event.target.checked)}
      >
        Also unpublish their{" "}
        {publishedCount
          ? formatCount(publishedCount, "published paper")
          : "published papers, if any"}
      </Checkbox>
    </Dialog>
  )
}
