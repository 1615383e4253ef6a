/** What the log records, by what it is about. */
export const ACTIONS = {
  users: [
    "admin-granted",
    "admin-removed",
    "suspended",
    "reinstated",
    "address-changed",
    "erased",
    "users-exported",
  ],
  papers: [
    "published",
    "unpublished",
    "edited",
    "taken-down",
    "lifted",
    "deleted",
    "restored",
    "merged",
    "handed-over",
    "imported",
    "papers-exported",
  ],
} as const

export type Action = (typeof ACTIONS)[keyof typeof ACTIONS][number]
