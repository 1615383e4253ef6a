import type { ReactNode } from "react"
import { callApi } from "@/core/api/client"
import { sendVerifiedWrite } from "@/core/api/sendVerifiedWrite"
import { Button } from "@/core/components/Button"
import { Dialog } from "@/core/components/Dialog"
import { Form } from "@/core/forms/Form"
import { FormFailure } from "@/core/forms/FormFailure"
import { FormField } from "@/core/forms/FormField"
import { SubmitButton } from "@/core/forms/SubmitButton"
import { useServerForm } from "@/core/forms/useServerForm"
import { useRefreshAfterWrite } from "@/core/hooks/useRefreshAfterWrite"
import { notify } from "@/core/notifications/notify"
import { EMAIL_INPUT } from "@/features/accounts/components/emailInput"
import { RecentSignInGate } from "@/features/accounts/components/RecentSignInGate"
import type { User } from "@/features/accounts/user"
import { addressChangeSchema, type AddressChange } from "../../accountValidations"
import { notifyOutcome, UNKNOWN_OUTCOME } from "../../outcome"
import { fetchUsers } from "../../requests/fetchUsers"
import { BoldUserName, UserName } from "../SubjectNames"

function sendAddressChange(id: string, body: AddressChange): Promise<User | "unknown"> {
  return sendVerifiedWrite(
    () => callApi<User>("PUT", `/api/admin/users/${id}/email`, { body }),
    async () => (await fetchUsers([id])).find(({ email }) => email === body.email)
  )
}

export default function ChangeAddressDialog({
  user,
  onClose,
}: {
  user: User
  onClose: () => void
}): ReactNode {
  const refresh = useRefreshAfterWrite()
  const formik = useServerForm({
    initialValues: { email: "", reason: "" },
    schema: addressChangeSchema,
    submit: async (body) => {
      const moved = await sendAddressChange(user.id, addressChangeSchema.parse(body))
      if (moved === "unknown") return notifyOutcome(UNKNOWN_OUTCOME)
      notify("Address changed", <UserName user={moved} />)
      onClose()
      await refresh()
    },
  })
  const description = (
    <>
      For <BoldUserName user={user} />. Whoever reads the new mailbox gets the account, so be sure
      who is asking. Both addresses are told, and all sessions end.
    </>
  )
  return (
    <Dialog title="Change this user’s address" description={description} onClose={onClose}>
      <RecentSignInGate>
        <Form formik={formik} className="grid grid-cols-1 gap-5">
          <FormField
            {...EMAIL_INPUT}
            name="email"
            label="New address"
            required
            autoComplete="off"
            autoFocus
          />
          <FormField
            name="reason"
            label="Reason"
            aside="Optional"
            dir="auto"
            hint="The user can read it, and the log keeps it."
          />
          <FormFailure />
          <div className="flex flex-wrap justify-end gap-3">
            <Button onClick={onClose}>Cancel</Button>
            <SubmitButton busyLabel="Changing...">Change Address</SubmitButton>
          </div>
        </Form>
      </RecentSignInGate>
    </Dialog>
  )
}
