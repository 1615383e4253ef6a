import { useState } from "react"
import { flushSync } from "react-dom"
import { listAuthorReadings, type Author } from "@/features/citations/authors"
import { hasListNotes, mentionsOthers } from "@/features/citations/names/notes"
import { writeAuthorList } from "@/features/citations/writeAuthorList"
import { newPaperSchema } from "@/features/papers/validations"
import type { Editor } from "./useEditor"

interface AuthorCheck {
  save: Editor["save"]
  question?: {
    readings: Author[][]
    hasNotes: boolean
    onChoose: (authors: Author[]) => void
    onClose: () => void
  }
}

/** Wraps the editor's save, so that an ambiguous author list is settled before it is published. */
export function useAuthorCheck({ formik, target, save }: Editor): AuthorCheck {
  const [readings, setReadings] = useState<Author[][]>()
  const { values } = formik
  // An admin who corrects another field need not decide who the authors are.
  const isCheckSkipped = target.paper?.isEditor === false && target.paper.authors === values.authors

  const publishWith = (authors: Author[]): void => {
    const text = writeAuthorList({ authors, hasOthers: mentionsOthers(values.authors) })
    setReadings(undefined)
    // Formik submits the values of its latest render.
    flushSync(() => void formik.setFieldValue("authors", text))
    save("published")
  }

  return {
    save: (status) => {
      const wouldPublish =
        status === "published" && newPaperSchema.safeParse({ ...values, status }).success
      const found = wouldPublish && !isCheckSkipped ? listAuthorReadings(values.authors) : []
      if (found.length > 1) setReadings(found)
      else save(status)
    },
    question: readings && {
      readings,
      hasNotes: hasListNotes(values.authors),
      onChoose: publishWith,
      onClose: () => setReadings(undefined),
    },
  }
}
