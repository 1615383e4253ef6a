import type { Question } from "@/core/components/ConfirmDialog"
import type { OpenedPaper, Status } from "@/features/papers/paper"
import { buildPublishQuestion } from "@/features/papers/publishQuestion"

/** What an admin confirms before a save gives another user's `paper` this `status`. */
export function buildStatusQuestion(
  paper: OpenedPaper | undefined,
  status: Status
): Question | undefined {
  if (!paper || paper.isEditor || paper.status === status) return undefined
  if (status === "published") return buildPublishQuestion(paper)
  return {
    title: "Unpublish this paper?",
    message: "Saving it as a draft takes it off the site, and its owner is told.",
    subject: paper.title,
    confirmLabel: "Unpublish",
  }
}
