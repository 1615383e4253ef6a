import type { ReactNode } from "react"
import { deleteResource } from "@/core/api/deleteResource"
import { withQuery } from "@/core/api/withQuery"
import { FormField } from "@/core/forms/FormField"
import { useRefreshAfterWrite } from "@/core/hooks/useRefreshAfterWrite"
import type { User } from "@/features/accounts/user"
import { CLOSURE_TIMEOUT_MS, type PaperChoice } from "@/features/privacy/closure"
import { ClosureDialog } from "@/features/privacy/components/ClosureDialog"
import { notifyOutcome, UNKNOWN_OUTCOME } from "../../outcome"
import { BoldUserName } from "../SubjectNames"

export default function EraseAccountDialog({
  user,
  onClose,
}: {
  user: User
  onClose: () => void
}): ReactNode {
  const refresh = useRefreshAfterWrite()
  const url = `/api/admin/users/${user.id}`
  const previewUrl = `${url}/closure`

  const eraseAccount = async (papers: PaperChoice, reason: string): Promise<void> => {
    const outcome = await deleteResource(withQuery(url, { papers }), {
      readUrl: previewUrl,
      body: { reason },
      timeoutMs: CLOSURE_TIMEOUT_MS,
    })
    if (outcome === "unknown") return notifyOutcome(UNKNOWN_OUTCOME)
    notifyOutcome({
      title: outcome === "deleted" ? "Account erased" : "This account was already closed",
    })
    onClose()
    await refresh()
  }

  const description = (
    <>
      For <BoldUserName user={user} />, at their request. This cannot be undone, and the address can
      sign up again.
    </>
  )
  return (
    <ClosureDialog
      title="Erase this account?"
      description={description}
      onClose={onClose}
      previewUrl={previewUrl}
      email={user.email}
      submitLabel="Erase Account"
      onSubmit={eraseAccount}
    >
      <FormField
        name="reason"
        label="Reason"
        aside="Optional"
        dir="auto"
        hint="The log keeps it, without their name or address."
      />
    </ClosureDialog>
  )
}
