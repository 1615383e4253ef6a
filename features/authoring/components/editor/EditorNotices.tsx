import type { ReactNode } from "react"
import { Notice } from "@/core/components/Notice"
import { formatDateTime } from "@/core/text/format"
import { ModerationNotice } from "@/features/papers/components/ModerationNotice"
import type { Editor } from "../../hooks/useEditor"
import { OutdatedText } from "./OutdatedText"

export function EditorNotices({ editor }: { editor: Editor }): ReactNode {
  const { formik, target, unsaved, restored, outdated } = editor
  return (
    <>
      {formik.status && <Notice tone="bad">{formik.status}</Notice>}
      {unsaved === "not kept" && (
        <Notice tone="bad">
          This browser has no room to keep unsaved text. Save before you leave the page.
        </Notice>
      )}
      {target.paper && !target.paper.isEditor && (
        <Notice>
          You are editing another user’s paper as an admin. Its owner, if any, is told of your
          changes, which also go into its history and the activity log.
        </Notice>
      )}
      {target.paper && <ModerationNotice paper={target.paper} />}
      {restored && unsaved !== "none" && (
        <Notice>We restored your unsaved text from {formatDateTime(restored.keptAt)}.</Notice>
      )}
      {outdated && target.paper && (
        <OutdatedText
          text={outdated}
          values={formik.values}
          saved={target.paper}
          onMerge={formik.setValues}
        />
      )}
    </>
  )
}
