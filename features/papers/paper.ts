import { withQuery } from "@/core/api/withQuery"
import type { Filters } from "@/core/hooks/useUrlFilters"
import { DAY_MS } from "@/core/time"
import { NO_SOURCE, SOURCE_FIELDS, type Source } from "@/features/citations/source"
import type { Difference } from "@/features/search/searchHit"

export const STATUSES = ["draft", "published"] as const
export type Status = (typeof STATUSES)[number]

/** What an author writes. */
export interface PaperContent extends Source {
  title: string
  abstract: string
  authors: string
  cluster: string | null
  doi: string | null
  yearPublished: number | null
  keywords: string[]
  fullTextUrl: string | null
}

/** A paper, as the API answers. It never names the submitter's account. */
export interface Paper extends PaperContent {
  id: string
  status: Status
  published: boolean
  version: number
  createdAt: string
  updatedAt: string
  firstPublishedAt: string | null
  unpublishedByAdminAt: string | null
  takenDownAt: string | null
  /** Why an admin unpublished the paper or took it down. */
  moderationReason: string | null
}

/** A paper on the caller's dashboard. They co-edit one that they do not own. */
export interface DashboardPaper extends Paper {
  isOwn: boolean
}

/** One paper, with the caller's relation to it. */
export interface OpenedPaper extends DashboardPaper {
  /** The caller is its owner or a co-editor. */
  isEditor: boolean
}

/** A result of a public search. Only a close match has the further fields. */
export interface FoundPaper extends Paper, Partial<Difference> {
  approximate?: boolean
}

export interface PaperCounts {
  papers: number
  published: number
  drafts: number
}

/** A paper that the text in the editor seems to repeat, and what they have in common. */
export interface Duplicate extends Pick<Paper, "id" | "title" | "published"> {
  shares: "submission" | "doi" | "title"
}

const NO_MAIN_CONTENT: Omit<PaperContent, keyof Source> = {
  title: "",
  abstract: "",
  authors: "",
  cluster: null,
  doi: null,
  yearPublished: null,
  keywords: [],
  fullTextUrl: null,
}

export const NO_CONTENT: PaperContent = { ...NO_MAIN_CONTENT, ...NO_SOURCE }

const MAIN_FIELDS = Object.keys(NO_MAIN_CONTENT) as (keyof PaperContent)[]
export const CONTENT_FIELDS = [...MAIN_FIELDS, ...SOURCE_FIELDS]

/** Content together with the choice of draft or published. */
export interface Submission extends PaperContent {
  published: boolean
}

/**
 * Equal for two submissions exactly when saving one over the other would change nothing. Stored
 * receipts hold its hash, so it must not change for a paper that leaves a later field empty.
 */
export function fingerprint(submission: Submission): string {
  const fields = SOURCE_FIELDS.some((field) => submission[field]) ? CONTENT_FIELDS : MAIN_FIELDS
  return JSON.stringify([submission.published, ...fields.map((field) => submission[field])])
}

export function paperPath(id: string): string {
  return `/papers/${id}`
}

export function editPath(id: string): string {
  return `/edit-paper/${id}`
}

export const IMPORT_PATH = "/import-papers"

export function buildSearchPath(filters: Filters): string {
  return withQuery("/papers", filters)
}

export function buildFeedPath(filters: Filters = {}): string {
  return withQuery("/papers/feed.xml", filters)
}

/** The longest name that the `author` filter takes. */
export const MAX_AUTHOR_FILTER_LENGTH = 200

/** How long a paper that an admin deleted can be restored. */
export const TRASH_DAYS = 30
export const TRASH_MS = TRASH_DAYS * DAY_MS

/** Open invitations count towards it. */
export const MAX_CO_EDITORS = 20
export const INVITATION_DAYS = 30
