// What the admin API answers.
import type { User } from "@/features/accounts/user"
import type { Action } from "@/features/activity/actions"
import type { Paper, PaperCounts } from "@/features/papers/paper"

export interface Stats extends PaperCounts {
  users: number
}

export interface MonthStats extends Stats {
  /** "2026-03". */
  month: string
}

export interface ManagedUser extends User {
  suspendedAt: string | null
  paperCount: number
  publishedCount: number
  /** The slug of their public page, if that is turned on. */
  pageSlug: string | null
}

export interface ManagedPaper extends Paper {
  /** Null, with an empty name and address, for a paper without an owner. */
  authorId: string | null
  authorName: string
  authorEmail: string
  deletedAt: string | null
  /** For a paper in the trash: whether restoring it publishes it. */
  wasPublished: boolean
}

/** Papers that are likely to be the same. */
export interface DuplicateGroup {
  shares: "doi" | "title"
  /** The normalized DOI or title. */
  key: string
  paperCount: number
  /** The first few, with published and older ones first. */
  papers: ManagedPaper[]
}

export interface YearlyCount {
  year: number | null
  cluster: string
  paperCount: number
}

export interface BulkResult {
  done: number
  skipped: { id: string; name: string; reason: string }[]
}

export interface SuspensionResult extends BulkResult {
  unpublished: number
}

export interface ActivityEntry {
  id: number
  createdAt: string
  action: Action
  /** Both null for the command line. */
  actorId: string | null
  actorName: string | null
  subjectId: string
  subjectName: string
  ownerId: string | null
  ownerName: string | null
  formerOwnerId: string | null
  formerOwnerName: string | null
  detail: string | null
  reason: string | null
  /** Equal for the entries of one bulk action. */
  groupId: string
  /** In a grouped list: how many of the group's entries match. */
  entryCount?: number
}
