import { useState, type ReactNode } from "react"
import { Button } from "@/core/components/Button"
import { NO_CONTENT } from "@/features/papers/paper"
import type { FieldName } from "../../formValues"
import type { Editor, OpenConflict } from "../../hooks/useEditor"
import FieldConflictDialog from "./FieldConflictDialog"
import { SaveAsNewDialog } from "./SaveAsNewDialog"
import { StatusConflictDialog } from "./StatusConflictDialog"

interface SaveConflictProps {
  conflict: OpenConflict
  editor: Editor
  onClose: () => void
}

/** Asks what a refused save needs decided, and then repeats the save. */
export default function SaveConflict({ conflict, editor, onClose }: SaveConflictProps): ReactNode {
  const { status, conflictingFields, hasStatusConflict } = conflict
  const { values } = editor.formik
  const [keptFields, setKeptFields] = useState<FieldName[]>()
  const saveAsNewProps = { values, onClose, onSaveAsNew: () => editor.saveTo(undefined, status) }

  if (conflict.kind === "gone") {
    return (
      <SaveAsNewDialog
        title="This paper is no longer there"
        description="It was deleted after you opened it, or you can no longer edit it. Your text is safe, and can be saved as a new paper."
        saved={editor.target.paper ?? NO_CONTENT}
        alternative={<Button onClick={editor.finish}>Discard My Text</Button>}
        {...saveAsNewProps}
      />
    )
  }

  const saved = conflict.paper
  if (conflict.kind === "submitted") {
    return (
      <SaveAsNewDialog
        title="Is this the paper that you saved before?"
        description="An earlier try did arrive, and the form now differs from it."
        saved={saved}
        alternative={
          <Button onClick={() => editor.saveTo(saved, status)}>Update That Paper</Button>
        }
        {...saveAsNewProps}
      />
    )
  }

  if (conflictingFields.length > 0 && !keptFields) {
    return (
      <FieldConflictDialog
        title="A newer version was saved"
        keepLabel="Save My Text"
        fields={conflictingFields}
        saved={saved}
        values={values}
        onResolve={(fields) =>
          hasStatusConflict ? setKeptFields(fields) : editor.saveMerged(saved, fields, status)
        }
        onClose={onClose}
      />
    )
  }

  return (
    <StatusConflictDialog
      saved={saved}
      onChoose={(chosenStatus) => editor.saveMerged(saved, keptFields ?? [], chosenStatus)}
      onClose={onClose}
    />
  )
}
