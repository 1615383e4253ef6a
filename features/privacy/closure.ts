import { MINUTE_MS } from "@/core/time"

/** Replaces the name and address of a closed account. */
export const FORMER_USER = "a former user"

export const PAPER_CHOICES = ["keep", "delete"] as const
/** What happens to the published papers that have no co-editor. */
export type PaperChoice = (typeof PAPER_CHOICES)[number]

/** What closing an account would affect. Each of its papers is in one count. */
export interface ClosurePreview {
  coEditedCount: number
  publishedCount: number
  draftCount: number
  isLastAdmin: boolean
}

/** Closing takes time in proportion to the account's papers, revisions and log entries. */
export const CLOSURE_TIMEOUT_MS = 5 * MINUTE_MS
