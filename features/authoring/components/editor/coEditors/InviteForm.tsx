import type { ReactNode } from "react"
import { callApi } from "@/core/api/client"
import { Form } from "@/core/forms/Form"
import { FormFailure } from "@/core/forms/FormFailure"
import { FormField } from "@/core/forms/FormField"
import { SubmitButton } from "@/core/forms/SubmitButton"
import { useServerForm } from "@/core/forms/useServerForm"
import { notify } from "@/core/notifications/notify"
import { EMAIL_INPUT } from "@/features/accounts/components/emailInput"
import { formatAddress } from "@/features/accounts/formatAddress"
import { addressSchema } from "@/features/accounts/validations"
import type { PaperEditorEntry } from "../../../coEditors"

interface InviteFormProps {
  url: string
  entries: PaperEditorEntry[]
  onInvited: () => Promise<unknown>
}

export function InviteForm({ url, entries, onInvited }: InviteFormProps): ReactNode {
  const formik = useServerForm({
    initialValues: { email: "" },
    schema: addressSchema,
    submit: async (values): Promise<void> => {
      const body = addressSchema.parse(values)
      const isRepeat = entries.some(({ email }) => email === body.email)
      await callApi("POST", url, { body })
      await onInvited()
      notify(isRepeat ? "Already invited" : "Invitation sent", formatAddress(body.email))
      formik.resetForm()
    },
  })
  return (
    <Form formik={formik} className="mb-5 grid grid-cols-1 gap-3">
      <div className="flex gap-3 max-sm:flex-col sm:items-start">
        <FormField
          {...EMAIL_INPUT}
          name="email"
          label="Invite by e-mail"
          autoComplete="off"
          placeholder="colleague@example.org"
          hint="They need no account yet, and see only the title until they accept."
          className="grow"
        />
        <SubmitButton busyLabel="Inviting..." className="h-11.5 shrink-0 sm:mt-6.5 sm:w-28">
          Invite
        </SubmitButton>
      </div>
      <FormFailure />
    </Form>
  )
}
