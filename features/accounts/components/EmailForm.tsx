import type { ReactNode } from "react"
import { Form } from "@/core/forms/Form"
import { FormFailure } from "@/core/forms/FormFailure"
import { FormField } from "@/core/forms/FormField"
import { SubmitButton } from "@/core/forms/SubmitButton"
import { useServerForm } from "@/core/forms/useServerForm"
import { emailSchema } from "../emailSchema"
import { formatAddress } from "../formatAddress"
import type { CodeFlow } from "../hooks/usePendingCode"
import { addressSchema } from "../validations"
import { EMAIL_INPUT } from "./emailInput"

interface EmailFormProps {
  label: string
  flow: CodeFlow
}

/** Asks for an address, and mails it a code. */
export function EmailForm({ label, flow }: EmailFormProps): ReactNode {
  const formik = useServerForm({
    initialValues: { email: formatAddress(flow.lastEmail ?? "") },
    schema: addressSchema,
    submit: ({ email }) => flow.requestCode(emailSchema.parse(email)),
  })
  return (
    <Form formik={formik} className="grid grid-cols-1 gap-5">
      <FormFailure />
      <FormField
        {...EMAIL_INPUT}
        name="email"
        label={label}
        autoComplete="email"
        placeholder="you@example.org"
        autoFocus
      />
      <SubmitButton busyLabel="Sending..." className="h-12">
        Send Code
      </SubmitButton>
    </Form>
  )
}
