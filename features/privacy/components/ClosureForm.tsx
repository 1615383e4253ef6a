import type { ReactNode } from "react"
import { Button } from "@/core/components/Button"
import { Form } from "@/core/forms/Form"
import { FormFailure } from "@/core/forms/FormFailure"
import { FormField } from "@/core/forms/FormField"
import { FormRadioGroup } from "@/core/forms/FormRadioGroup"
import { SubmitButton } from "@/core/forms/SubmitButton"
import { useServerForm } from "@/core/forms/useServerForm"
import { formatCount } from "@/core/text/format"
import * as z from "@/core/zod"
import { EMAIL_INPUT } from "@/features/accounts/components/emailInput"
import { emailSchema } from "@/features/accounts/emailSchema"
import { formatAddress } from "@/features/accounts/formatAddress"
import type { ClosurePreview, PaperChoice } from "../closure"

const PAPER_OPTIONS = [
  {
    value: "keep",
    label: "Keep on the site",
    hint: "Links and citations go on working. The authors stay as typed, and only admins can edit.",
  },
  {
    value: "delete",
    label: "Delete for good",
    hint: "Readers who follow a link are told that the author removed the paper.",
  },
]

export interface ClosureFormProps {
  /** The account's address, which must be typed to confirm. */
  email: string
  submitLabel: string
  onSubmit: (choice: PaperChoice, reason: string) => Promise<void>
  onClose: () => void
  /** A field named "reason", if one is asked for. */
  children?: ReactNode
}

function Consequences({ draftCount, coEditedCount }: ClosurePreview): ReactNode {
  return (
    <ul className="list-disc space-y-1 ps-5 text-sm marker:text-accent">
      <li>
        The profile, the public page and all sessions are erased, and so are the name and address in
        the log and in histories.
      </li>
      {draftCount > 0 && <li>{formatCount(draftCount, "draft is", "drafts are")} erased.</li>}
      {coEditedCount > 0 && (
        <li>
          {formatCount(
            coEditedCount,
            "paper passes to its co-editor",
            "papers pass to their co-editors"
          )}
          .
        </li>
      )}
    </ul>
  )
}

export function ClosureForm(
  props: ClosureFormProps & {
    preview: ClosurePreview
    refreshPreview: () => Promise<ClosurePreview | undefined>
  }
): ReactNode {
  const { email, preview, submitLabel, onSubmit, onClose, children } = props
  const hasChoice = preview.publishedCount > 0
  const formik = useServerForm({
    initialValues: { papers: "" as PaperChoice | "", confirmation: "", reason: "" },
    schema: z.object({
      papers: z.string().refine((choice) => choice || !hasChoice, "Choose one of these."),
      confirmation: z
        .string()
        .refine(
          (text) => emailSchema.safeParse(text).data === email,
          `Type ${formatAddress(email)} to confirm.`
        ),
    }),
    submit: async ({ papers, reason }): Promise<void> => {
      const isCurrent = JSON.stringify(await props.refreshPreview()) === JSON.stringify(preview)
      if (isCurrent) await onSubmit(papers || "keep", reason)
      else
        formik.setStatus(
          "The papers have changed since you opened this. Check the numbers above, and confirm again."
        )
    },
  })
  return (
    <Form formik={formik} className="grid grid-cols-1 gap-5">
      <Consequences {...preview} />
      {hasChoice && (
        <FormRadioGroup
          name="papers"
          label={`${formatCount(preview.publishedCount, "published paper")} without a co-editor`}
          options={PAPER_OPTIONS}
        />
      )}
      {children}
      <FormField
        {...EMAIL_INPUT}
        name="confirmation"
        label="Type the account’s address"
        autoComplete="off"
        hint={<span className="wrap-anywhere">{formatAddress(email)}</span>}
      />
      <FormFailure />
      <div className="flex flex-wrap justify-end gap-3">
        <Button disabled={formik.isSubmitting} onClick={onClose}>
          Cancel
        </Button>
        <SubmitButton tone="danger" busyLabel="Erasing...">
          {submitLabel}
        </SubmitButton>
      </div>
    </Form>
  )
}
