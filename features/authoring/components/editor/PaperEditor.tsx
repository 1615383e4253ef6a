import { useState, type ReactNode } from "react"
import { BackLink } from "@/core/components/BackLink"
import { useConfirm } from "@/core/components/ConfirmProvider"
import { loadOnDemand } from "@/core/components/loadOnDemand"
import { focusField } from "@/core/forms/focusField"
import { Form } from "@/core/forms/Form"
import { PageHeading } from "@/core/layouts/PageHeading"
import type { Reference } from "@/features/citations/reference"
import type { OpenedPaper, Status } from "@/features/papers/paper"
import { isRoleAllowed } from "@/features/papers/policy"
import { useAuthorCheck } from "../../hooks/useAuthorCheck"
import { useDuplicates } from "../../hooks/useDuplicates"
import { useEditor } from "../../hooks/useEditor"
import type { Recovery } from "../../loadEditor"
import { buildStatusQuestion } from "../../statusQuestion"
import { CoEditorsButton } from "./coEditors/CoEditorsButton"
import { DeleteButton } from "./DeleteButton"
import { DuplicateNotices } from "./DuplicateNotices"
import { EditorNotices } from "./EditorNotices"
import { FillButton } from "./FillButton"
import { FillNotice } from "./FillNotice"
import { HistoryButton } from "./history/HistoryButton"
import { PaperFields } from "./PaperFields"
import { Preview } from "./Preview"
import { SaveBar } from "./SaveBar"

const AmbiguityDialog = loadOnDemand(() => import("./authors/AmbiguityDialog"))
const SaveConflict = loadOnDemand(() => import("./SaveConflict"))

interface PaperEditorProps {
  saved?: OpenedPaper
  recovery: Recovery
  notice?: ReactNode
}

/** The one form for submitting a paper and for editing a saved one. */
export function PaperEditor({ saved, recovery, notice }: PaperEditorProps): ReactNode {
  const confirm = useConfirm()
  const editor = useEditor(saved, recovery)
  const { formik, target, conflict } = editor
  const { values } = formik
  const duplicates = useDuplicates(values, target)
  const authorCheck = useAuthorCheck(editor)
  const [reference, setReference] = useState<Reference>()

  const dismissFillNotice = (): void => {
    setReference(undefined)
    focusField("title")
  }

  const savePaper = async (status: Status): Promise<void> => {
    const question = buildStatusQuestion(target.paper, status)
    if (!question || (await confirm(question))) authorCheck.save(status)
  }

  const askToDiscard = async (): Promise<void> => {
    const message = "What you typed since the last save will be gone."
    if (await confirm({ title: "Discard unsaved changes?", message, confirmLabel: "Discard" }))
      editor.discard()
  }

  return (
    <div className="flex min-h-[calc(100svh-7.6rem)] flex-col">
      <div className="page-width grow pb-12">
        <PageHeading
          title={target.paper ? "Edit paper" : "Submit a paper"}
          above={<BackLink href={editor.exitLink.href}>{editor.exitLink.label}</BackLink>}
          actions={
            <fieldset disabled={formik.isSubmitting} className="contents">
              <FillButton editor={editor} onFilled={setReference} />
              {target.paper && (
                <div className="flex flex-wrap gap-2 max-sm:*:px-3 sm:gap-3">
                  <CoEditorsButton paper={target.paper} onLeft={editor.finish} />
                  <HistoryButton paper={target.paper} editor={editor} />
                  {target.paper.isOwn && (
                    <DeleteButton paper={target.paper} onGone={editor.finish} />
                  )}
                </div>
              )}
            </fieldset>
          }
        />
        <div className="grid grid-cols-1 items-start gap-12 lg:grid-cols-[minmax(0,5fr)_minmax(0,4fr)]">
          {/* Only the two buttons save, so that Enter can never publish. */}
          <Form
            formik={formik}
            onSubmit={(event) => event.preventDefault()}
            className="grid grid-cols-1 gap-5"
          >
            {notice}
            <EditorNotices editor={editor} />
            {reference && editor.filledValues && (
              <FillNotice reference={reference} onDismiss={dismissFillNotice} />
            )}
            <DuplicateNotices
              duplicates={formik.isSubmitting ? [] : duplicates}
              sharing="submission"
            />
            <PaperFields duplicates={duplicates} />
          </Form>
          <section aria-label="Preview" className="sticky top-6 max-lg:hidden">
            <h2 className="mb-1.5 text-sm font-semibold text-soft">How readers will see it</h2>
            <div tabIndex={0} className="max-h-[calc(100svh-9rem)] overflow-y-auto">
              <Preview values={values} />
            </div>
          </section>
        </div>
      </div>
      <SaveBar
        values={values}
        isPublished={target.paper?.published ?? false}
        isSaving={formik.isSubmitting}
        onDiscard={editor.unsaved === "kept" ? askToDiscard : undefined}
        canPublish={!target.paper || isRoleAllowed("owner", "publish", target.paper)}
        onSave={savePaper}
      />
      {authorCheck.question && <AmbiguityDialog {...authorCheck.question} />}
      {conflict && (
        <SaveConflict conflict={conflict} editor={editor} onClose={editor.closeConflict} />
      )}
    </div>
  )
}
