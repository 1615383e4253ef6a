// Who may do what to a paper in each state. Queries, mutations and screens all ask here.
import type { Prisma } from "@/db/generated/client"
import type { User } from "@/features/accounts/user"
import type { Scope } from "@/features/search/query/criteria"

type Role = "anyone" | "owner" | "coEditor" | "admin"
type StateFlags = Required<Pick<Scope, "published" | "isTakenDown" | "isDeleted">>
/** A set of states: those that have all of these flags. */
type States = Partial<StateFlags>

/** A row, or a paper as the API answers. */
export interface StatefulPaper {
  published: boolean
  takenDownAt: Date | string | null
  deletedAt?: Date | string | null
}

/** The users who have a role on a paper. */
export interface PaperEditors {
  ownerId: string | null
  coEditors: { userId: string }[]
}

const ANY_STATE: States = {}
const PUBLISHED: States = { published: true }
const OUTSIDE_TRASH: States = { isDeleted: false }
const DRAFT_OR_PUBLISHED: States = { isDeleted: false, isTakenDown: false }
const TAKEN_DOWN: States = { isDeleted: false, isTakenDown: true }
const IN_TRASH: States = { isDeleted: true }

export const POLICY = {
  read: { anyone: PUBLISHED, owner: OUTSIDE_TRASH, coEditor: OUTSIDE_TRASH, admin: OUTSIDE_TRASH },
  readHistory: { owner: OUTSIDE_TRASH, coEditor: OUTSIDE_TRASH, admin: OUTSIDE_TRASH },
  readEditors: { owner: OUTSIDE_TRASH, coEditor: OUTSIDE_TRASH, admin: OUTSIDE_TRASH },
  /** The co-editors' addresses, and the open invitations. */
  readAddresses: { owner: OUTSIDE_TRASH, admin: OUTSIDE_TRASH },
  /** To get the paper and its history in the download of one's own data. */
  download: { owner: ANY_STATE, coEditor: OUTSIDE_TRASH },
  edit: { owner: OUTSIDE_TRASH, coEditor: OUTSIDE_TRASH },
  publish: { owner: DRAFT_OR_PUBLISHED, coEditor: DRAFT_OR_PUBLISHED, admin: DRAFT_OR_PUBLISHED },
  erase: { owner: OUTSIDE_TRASH },
  /** To invite, withdraw an invitation, or remove a co-editor. */
  manageEditors: { owner: OUTSIDE_TRASH },
  leave: { coEditor: OUTSIDE_TRASH },
  correct: { admin: OUTSIDE_TRASH },
  unpublish: { admin: PUBLISHED },
  "take-down": { admin: DRAFT_OR_PUBLISHED },
  lift: { admin: TAKEN_DOWN },
  "hand-over": { admin: OUTSIDE_TRASH },
  merge: { admin: OUTSIDE_TRASH },
  delete: { admin: OUTSIDE_TRASH },
  restore: { admin: IN_TRASH },
} satisfies Record<string, Partial<Record<Role, States>>>

export type Permission = keyof typeof POLICY

export const PUBLIC_SCOPE: Scope = POLICY.read.anyone

/** The papers that a user can edit. `loadEditorScope` supplies `coEditedIds`. */
export function buildEditorScope(userId: string, coEditedIds: string[]): Scope {
  return { ...POLICY.edit.owner, ownerIds: [userId], extraPaperIds: coEditedIds }
}

export function getStateFlags({ published, takenDownAt, deletedAt }: StatefulPaper): StateFlags {
  return { published, isTakenDown: Boolean(takenDownAt), isDeleted: Boolean(deletedAt) }
}

export function isRoleAllowed(role: Role, permission: Permission, paper: StatefulPaper): boolean {
  const statesByRole: Partial<Record<Role, States>> = POLICY[permission]
  const states = statesByRole[role]
  const flags = getStateFlags(paper)
  return (
    states !== undefined &&
    Object.entries(states).every(([name, value]) => flags[name as keyof StateFlags] === value)
  )
}

export function isAllowed(
  user: User | null,
  permission: Permission,
  paper: StatefulPaper & PaperEditors
): boolean {
  const roles: Role[] = ["anyone"]
  if (user?.id === paper.ownerId) roles.push("owner")
  if (paper.coEditors.some(({ userId }) => userId === user?.id)) roles.push("coEditor")
  if (user?.isAdmin) roles.push("admin")
  return roles.some((role) => isRoleAllowed(role, permission, paper))
}

/** The same papers as `scope`, for a query that does not go through the search index. */
export function toPaperFilter({
  ownerIds,
  extraPaperIds = [],
  published,
  isTakenDown,
  isDeleted,
}: Scope): Prisma.PaperWhereInput {
  const filter: Prisma.PaperWhereInput = { published }
  if (ownerIds) filter.OR = [{ ownerId: { in: ownerIds } }, { id: { in: extraPaperIds } }]
  if (isTakenDown !== undefined) filter.takenDownAt = isTakenDown ? { not: null } : null
  if (isDeleted !== undefined) filter.deletedAt = isDeleted ? { not: null } : null
  return filter
}
