import { useState, type ReactNode } from "react"
import { Button } from "@/core/components/Button"
import { Dialog } from "@/core/components/Dialog"
import { formatDateTime } from "@/core/text/format"
import { StatusBadge } from "@/features/papers/components/StatusBadge"
import type { Paper } from "@/features/papers/paper"
import type { FieldName, FormValues } from "../../formValues"
import { FieldComparison } from "./FieldComparison"

interface FieldConflictDialogProps {
  title: string
  keepLabel: string
  fields: FieldName[]
  saved: Paper
  values: FormValues
  /** Called after the last field, with those for which the author kept their own text. */
  onResolve: (keptFields: FieldName[]) => void
  onClose: () => void
}

/** Asks, one field at a time, which of two conflicting texts to keep. */
export default function FieldConflictDialog(props: FieldConflictDialogProps): ReactNode {
  const { title, keepLabel, fields, saved, values, onResolve, onClose } = props
  const [choices, setChoices] = useState<("own" | "saved")[]>([])
  const field = fields[choices.length]

  const recordChoice = (choice: "own" | "saved"): void => {
    const allChoices = [...choices, choice]
    if (allChoices.length < fields.length) setChoices(allChoices)
    else onResolve(fields.filter((_, index) => allChoices[index] === "own"))
  }

  return (
    <Dialog
      width="wide"
      title={title}
      description="This field was also changed elsewhere, perhaps by a co-editor or in another tab. Choose which text it keeps. Changes to other fields are kept from both."
      onClose={onClose}
      actions={
        <>
          <Button onClick={() => recordChoice("saved")}>Use the Saved Version</Button>
          <Button tone="primary" onClick={() => recordChoice("own")}>
            {keepLabel}
          </Button>
        </>
      }
    >
      <div className="flex flex-wrap items-center justify-between gap-2 text-sm">
        <p>
          <StatusBadge published={saved.published} /> Last changed {formatDateTime(saved.updatedAt)}
        </p>
        {fields.length > 1 && (
          <p role="status" className="font-semibold">
            Field {choices.length + 1} of {fields.length}
          </p>
        )}
      </div>
      {field && <FieldComparison key={field} field={field} saved={saved} values={values} />}
    </Dialog>
  )
}
