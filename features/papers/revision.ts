import type { PaperContent, Status } from "./paper"

/** What only an admin does to a paper, or what is logged when an admin does it. */
export type ModerationAction =
  | "published"
  | "unpublished"
  | "edited"
  | "taken-down"
  | "lifted"
  | "deleted"
  | "restored"
  | "merged"
  | "handed-over"
  | "imported"

/** "recorded" is the first revision of a paper that is older than its history. */
export type RevisionAction = ModerationAction | "created" | "recorded" | "owner-left"

/** One version of a paper, as the API answers. */
export interface Revision extends PaperContent {
  version: number
  status: Status
  published: boolean
  action: RevisionAction
  createdAt: string
  /** Both null for the import command, a "recorded" revision, and a closed account. */
  actorId: string | null
  actorName: string | null
  /** The former value of each field that this version changed. */
  replacedFields: Partial<PaperContent>
}
