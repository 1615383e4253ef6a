import { countedPage, rowsOf, type Page, type PageRequest } from "@/core/paging"
import { db } from "@/db/client"
import type { Prisma } from "@/db/generated/client"
import { fullName, type User } from "@/features/accounts/user"
import { POLICY, toPaperFilter } from "@/features/papers/policy"
import type { ReceivedInvitation } from "../coEditors"

/** The invitations that `user` can accept now. Those of a suspended owner are withheld. */
export function buildInviteeFilter(user: User): Prisma.InvitationWhereInput {
  return {
    email: user.email,
    expiresAt: { gt: new Date() },
    paper: {
      ...toPaperFilter(POLICY.manageEditors.owner),
      // An owner can move their account to an address that they had invited.
      owner: { suspendedAt: null, id: { not: user.id } },
    },
  }
}

/** For a signed-in user: their open invitations, newest first. Of a paper they show only the title. */
export async function listInvitations(
  user: User,
  request: PageRequest
): Promise<Page<ReceivedInvitation>> {
  const where = buildInviteeFilter(user)
  const [rows, total] = await Promise.all([
    db().invitation.findMany({
      where,
      include: { paper: { select: { title: true, owner: true } } },
      orderBy: [{ createdAt: "desc" }, { id: "asc" }],
      ...rowsOf(request),
    }),
    db().invitation.count({ where }),
  ])
  const items = rows.flatMap(({ id, paperId, paper: { title, owner }, createdAt, expiresAt }) =>
    owner
      ? {
          id,
          paperId,
          title,
          inviterName: fullName(owner),
          inviterEmail: owner.email,
          createdAt: createdAt.toISOString(),
          expiresAt: expiresAt.toISOString(),
        }
      : []
  )
  return countedPage(items, total, request)
}
