/** The papers that a search may find. A property that is left out restricts nothing. */
export interface Scope {
  ownerIds?: string[]
  /** Papers that pass `ownerIds` whoever owns them. */
  extraPaperIds?: string[]
  published?: boolean
  isTakenDown?: boolean
  isDeleted?: boolean
  /** A paper also matches by its submitter's name. */
  matchesSubmitters?: boolean
}

export const SORT_ORDERS = ["best", "newest", "year"] as const
export type SortOrder = (typeof SORT_ORDERS)[number]

export interface Criteria {
  q?: string
  author?: string
  keyword?: string
  cluster?: string
  yearFrom?: number
  yearTo?: number
  status?: "draft" | "published"
  sort?: SortOrder
  /** Lets close matches join. It applies only to the scope of published papers. */
  approximate?: boolean
}

/** Without any of these, a list is read from the papers themselves. */
export function needsIndex({ q, author, keyword }: Criteria): boolean {
  return Boolean(q?.trim() || author || keyword)
}
