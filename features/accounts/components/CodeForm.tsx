import { useMutation } from "@tanstack/react-query"
import type { ClipboardEvent, ReactNode } from "react"
import { reasonFor } from "@/core/api/client"
import { Button } from "@/core/components/Button"
import { Form } from "@/core/forms/Form"
import { FormFailure } from "@/core/forms/FormFailure"
import { FormField } from "@/core/forms/FormField"
import { SubmitButton } from "@/core/forms/SubmitButton"
import { useServerForm } from "@/core/forms/useServerForm"
import { notify } from "@/core/notifications/notify"
import { formatAddress } from "../formatAddress"
import type { CodeFlow, PendingCode } from "../hooks/usePendingCode"
import { CODE_DIGITS, CODE_MINUTES, codeProofSchema, type CodeProof } from "../validations"

const codeSchema = codeProofSchema.pick({ code: true })

export function CodeSentMessage({ pending }: { pending: PendingCode }): ReactNode {
  const address = <strong className="wrap-anywhere text-ink">{formatAddress(pending.email)}</strong>
  return (
    <>
      {pending.isDelayed ? (
        <>Mail is slow right now, so the code for {address} may take a minute.</>
      ) : (
        <>
          We sent an {CODE_DIGITS}-digit code to {address}.
        </>
      )}{" "}
      It works for {CODE_MINUTES} minutes.
    </>
  )
}

interface CodeFormProps {
  pending: PendingCode
  flow: CodeFlow
  /** Adds a button that returns to the address. */
  backLabel?: string
  submitLabel: string
  onSubmit: (proof: CodeProof) => Promise<void>
}

/** Give it `pending.requestId` as its key, so that a new code gets an empty form. */
export function CodeForm({
  pending,
  flow,
  backLabel,
  submitLabel,
  onSubmit,
}: CodeFormProps): ReactNode {
  const formik = useServerForm({
    initialValues: { code: "" },
    schema: codeSchema,
    submit: ({ code }) => onSubmit({ requestId: pending.requestId, code }),
  })

  const resend = useMutation({
    mutationFn: () => flow.requestCode(pending.email),
    onSuccess: () => notify("We sent a new code", "Use the one in the newest e-mail."),
    onError: (error) => formik.setStatus(reasonFor(error)),
  })

  const submitWholeCode = async (event: ClipboardEvent): Promise<void> => {
    const pasted = codeSchema.safeParse({ code: event.clipboardData.getData("text") })
    if (!pasted.success || formik.isSubmitting) return
    event.preventDefault()
    await formik.setValues(pasted.data)
    await formik.submitForm()
  }

  return (
    <>
      <Form formik={formik} className="grid grid-cols-1 gap-5">
        <FormFailure />
        <FormField
          name="code"
          label="Code"
          inputMode="numeric"
          autoComplete="one-time-code"
          autoFocus
          onPaste={submitWholeCode}
          controlClassName="text-center text-2xl font-semibold tracking-[0.3em] tabular-nums"
        />
        <SubmitButton busyLabel="Checking..." className="h-12">
          {submitLabel}
        </SubmitButton>
      </Form>
      <div className="mt-4 flex flex-wrap justify-between gap-2 *:grow">
        <Button size="small" disabled={resend.isPending} onClick={() => resend.mutate()}>
          Resend Code
        </Button>
        {backLabel && (
          <Button size="small" onClick={flow.clearCode}>
            {backLabel}
          </Button>
        )}
      </div>
    </>
  )
}
