import type { FormikContextType } from "formik"
import { useRouter } from "next/navigation"
import { useMemo, useState } from "react"
import { flushSync } from "react-dom"
import { useConfirm } from "@/core/components/ConfirmProvider"
import { useIsMounted } from "@/core/hooks/useIsMounted"
import { useRefreshAfterWrite } from "@/core/hooks/useRefreshAfterWrite"
import { dropKeptText } from "@/core/keptText"
import { notifyFailure } from "@/core/notifications/notify"
import {
  CONTENT_FIELDS,
  type OpenedPaper,
  type PaperContent,
  type Status,
} from "@/features/papers/paper"
import {
  blankFormValues,
  differingFields,
  toFormValues,
  type FieldName,
  type FormValues,
} from "../formValues"
import type { Recovery } from "../loadEditor"
import { compareEdits, copyFields, type EditComparison } from "../mergeEdits"
import { createTarget, type SaveTarget } from "../sendPaper"
import { buildStatusQuestion } from "../statusQuestion"
import type { RecoveredText, UnsavedText } from "../unsavedText"
import { useExitLink, type ExitLink } from "./useExitLink"
import { usePaperForm, type Conflict } from "./usePaperForm"
import { useTextKeeper } from "./useTextKeeper"

/** A conflict, with what the author has to decide before the save can go on. */
export type OpenConflict = Conflict & { conflictingFields: FieldName[]; hasStatusConflict: boolean }

export interface Editor {
  formik: FormikContextType<FormValues>
  target: SaveTarget
  exitLink: ExitLink
  unsaved: "none" | "kept" | "not kept"
  /** Recovered text that went straight into the form. */
  restored: RecoveredText | null
  /** Recovered text that did not, because it conflicts with a version saved since. */
  outdated: RecoveredText | null
  filledValues?: FormValues
  setFilledValues: (values: FormValues | undefined) => void
  conflict?: OpenConflict
  closeConflict: () => void
  save: (status: Status) => void
  /** Saves all of the form over `paper`, or as a new paper. */
  saveTo: (paper: OpenedPaper | undefined, status: Status) => void
  /** Saves onto a newer version the fields that only this form changed, and `keptFields`. */
  saveMerged: (newer: OpenedPaper, keptFields: FieldName[], status: Status) => void
  /** Puts earlier `values` into the form, as changes to `latest`, the newest version on record. */
  restoreValues: (values: Partial<FormValues>, latest: PaperContent) => void
  discard: () => void
  /** Drops the unsaved text and follows `exitLink`, unless the user has already left. */
  finish: () => void
}

function valuesOf(paper: OpenedPaper | undefined): FormValues {
  return paper ? toFormValues(paper) : blankFormValues()
}

function mergeRecoveredText(
  text: RecoveredText | null,
  saved?: OpenedPaper
): Pick<Editor, "restored" | "outdated"> {
  if (!text || !saved || text.baseVersion === saved.version)
    return { restored: text, outdated: null }

  const savedValues = toFormValues(saved)
  const { ownFields, conflictingFields } = compareEdits(text.baseValues, text.values, savedValues)
  if (conflictingFields.length > 0) return { restored: null, outdated: text }
  const values = copyFields(savedValues, text.values, ownFields)
  return { restored: { ...text, values }, outdated: null }
}

/** The life of a paper's form: where its text starts, how it is kept, and what a save leads to. */
export function useEditor(saved: OpenedPaper | undefined, recovery: Recovery): Editor {
  const [storageKey] = useState(() => recovery.prefix + crypto.randomUUID())
  const [{ restored, outdated }, setRecovered] = useState(() =>
    mergeRecoveredText(recovery.text, saved)
  )
  const [target, setTarget] = useState(() => createTarget(saved, restored?.submissionKey))
  const [filledValues, setFilledValues] = useState(recovery.text?.filledValues)
  const [conflict, setConflict] = useState<OpenConflict>()
  const [isFinished, setFinished] = useState(false)
  const exitLink = useExitLink(target.paper)
  const confirm = useConfirm()
  const isMounted = useIsMounted()
  const router = useRouter()
  const refresh = useRefreshAfterWrite()

  const finish = (): void => {
    dropKeptText(storageKey)
    setFinished(true)
    if (isMounted()) router.push(exitLink.href)
    void refresh()
  }

  const { formik, save, unconfirmedSaves } = usePaperForm({
    initialValues: restored?.values ?? valuesOf(saved),
    storageKey,
    onSaved: finish,
    onConflict: (refusal) => handleConflict(refusal),
  })
  const { values } = formik

  const text = useMemo((): UnsavedText | null => {
    const { paper, submissionKey } = target
    if (isFinished || differingFields(values, valuesOf(paper)).length === 0) return null
    const base = paper && { baseVersion: paper.version, baseValues: toFormValues(paper) }
    return { values, filledValues, submissionKey, ...base }
  }, [values, filledValues, target, isFinished])
  const isKept = useTextKeeper(recovery.prefix, storageKey, text, restored?.key)

  const saveTo: Editor["saveTo"] = (paper, status) => {
    const nextTarget = createTarget(paper)
    setConflict(undefined)
    setTarget(nextTarget)
    save({ status, target: nextTarget })
  }

  /** Text that this form saved without learning of it is no change by someone else. */
  const compareWithNewer = (newerValues: FormValues): EditComparison => {
    const savedHere = CONTENT_FIELDS.filter((field) =>
      unconfirmedSaves.some((sent) => sent[field] === newerValues[field])
    )
    return compareEdits(
      copyFields(valuesOf(target.paper), newerValues, savedHere),
      values,
      newerValues
    )
  }

  const saveMerged: Editor["saveMerged"] = (newer, keptFields, status) => {
    const newerValues = toFormValues(newer)
    const { ownFields } = compareWithNewer(newerValues)
    const mergedValues = copyFields(newerValues, values, [...ownFields, ...keptFields])
    // Formik submits the values of its latest render.
    flushSync(() => void formik.setValues(mergedValues))
    // The merged text may be the owner's private work, which this admin has not seen.
    const question = status === "published" && buildStatusQuestion(newer, status)
    if (!question) return saveTo(newer, status)

    setConflict(undefined)
    setTarget(createTarget(newer))
    const message = `The form now includes changes that were saved after you opened it. ${question.message}`
    void confirm({ ...question, message }).then(
      (isConfirmed) => isConfirmed && saveTo(newer, status)
    )
  }

  const restoreValues: Editor["restoreValues"] = (restoredValues, latest) => {
    const fields = CONTENT_FIELDS.filter((field) => field in restoredValues)
    const baseFields = Object.fromEntries(fields.map((field) => [field, latest[field]]))
    // The version stays, so a save still finds what else has changed since.
    setTarget(createTarget(target.paper && { ...target.paper, ...baseFields }))
    setFilledValues(undefined)
    void formik.setValues({ ...values, ...restoredValues })
  }

  function handleConflict(refusal: Conflict): void {
    // Saving it as a new paper would make the admin the owner of another user's work.
    if (refusal.kind === "gone" && target.paper?.isEditor === false) {
      const advice = "If it is in the trash, restore it and save again. Your text is kept."
      return notifyFailure("This paper can no longer be edited", advice)
    }
    if (refusal.kind !== "newer")
      return setConflict({ ...refusal, conflictingFields: [], hasStatusConflict: false })

    const { paper: newer, status } = refusal
    const { conflictingFields } = compareWithNewer(toFormValues(newer))
    const isStatusUnexpected = newer.status !== target.paper?.status || newer.takenDownAt !== null
    const hasStatusConflict = isStatusUnexpected && newer.status !== status
    if (conflictingFields.length === 0 && !hasStatusConflict) saveMerged(newer, [], status)
    else setConflict({ ...refusal, conflictingFields, hasStatusConflict })
  }

  return {
    formik,
    target,
    exitLink,
    restored,
    outdated,
    unsaved: text ? (isKept ? "kept" : "not kept") : "none",
    filledValues,
    setFilledValues,
    conflict,
    closeConflict: () => setConflict(undefined),
    save: (status) => save({ status, target }),
    saveTo,
    saveMerged,
    restoreValues,
    discard: () => {
      setRecovered({ restored: null, outdated })
      setFilledValues(undefined)
      setTarget(createTarget(target.paper))
      formik.resetForm({ values: valuesOf(target.paper) })
    },
    finish,
  }
}
