import { inOrderOf } from "@/core/ids"
import { countedPage, rowsOf, type Page } from "@/core/paging"
import { db } from "@/db/client"
import type { Prisma, User as UserRow } from "@/db/generated/client"
import { toOtherUser } from "@/features/accounts/userRows"
import { POLICY, toPaperFilter } from "@/features/papers/policy"
import { countsOf } from "@/features/papers/queries/countPapers"
import type { ManagedUser } from "../answers"
import { MAX_SELECTION } from "../limits"
import type { UserListRequest } from "../validations"
import { buildUserFilter } from "./matchUsers"

const WALK_BATCH = 500

const COUNTED_PAPERS = toPaperFilter(POLICY.read.admin)

const ORDERS = {
  newest: { createdAt: "desc" },
  oldest: { createdAt: "asc" },
  name: { searchText: "asc" },
} as const

async function buildFilter({
  q,
  role,
  standing,
  ids,
}: UserListRequest): Promise<Prisma.UserWhereInput> {
  return {
    AND: await buildUserFilter(q),
    id: ids && { in: ids },
    isAdmin: role && role === "admin",
    suspendedAt: standing && (standing === "suspended" ? { not: null } : null),
  }
}

/** Prisma's own ordering by a relation's count would include papers in the trash. */
async function findByPaperCount(
  where: Prisma.UserWhereInput,
  request: UserListRequest
): Promise<UserRow[]> {
  const { skip, take } = rowsOf(request)
  const owners = await db().paper.groupBy({
    by: "ownerId",
    where: { ...COUNTED_PAPERS, ownerId: { not: null }, owner: where },
    orderBy: [{ _count: { ownerId: "desc" } }, { ownerId: "asc" }],
    skip,
    take,
  })
  const ownerIds = owners.flatMap(({ ownerId }) => ownerId ?? [])
  const rows = inOrderOf(ownerIds, await db().user.findMany({ where: { id: { in: ownerIds } } }))
  if (rows.length === take) return rows

  const ownerCount = await db().user.count({
    where: { ...where, papers: { some: COUNTED_PAPERS } },
  })
  const usersWithoutPapers = await db().user.findMany({
    where: { ...where, papers: { none: COUNTED_PAPERS } },
    orderBy: { id: "asc" },
    skip: Math.max(0, skip - ownerCount),
    take: take - rows.length,
  })
  return [...rows, ...usersWithoutPapers]
}

async function toManagedUsers(rows: UserRow[]): Promise<ManagedUser[]> {
  const ids = rows.map(({ id }) => id)
  const [groups, pages] = await Promise.all([
    db().paper.groupBy({
      by: ["ownerId", "published"],
      where: { ...COUNTED_PAPERS, ownerId: { in: ids } },
      _count: true,
    }),
    db().researcherPage.findMany({
      where: { userId: { in: ids }, isPublic: true },
      select: { userId: true, slug: true },
    }),
  ])
  return rows.map((row) => {
    const counts = countsOf(groups.filter(({ ownerId }) => ownerId === row.id))
    return {
      ...toOtherUser(row),
      suspendedAt: row.suspendedAt?.toISOString() ?? null,
      paperCount: counts.papers,
      publishedCount: counts.published,
      pageSlug: pages.find(({ userId }) => userId === row.id)?.slug ?? null,
    }
  })
}

/** For admins. */
export async function listUsers(request: UserListRequest): Promise<Page<ManagedUser>> {
  const { sort = "newest" } = request
  const where = await buildFilter(request)
  const [rows, total] = await Promise.all([
    sort === "papers"
      ? findByPaperCount(where, request)
      : db().user.findMany({ where, orderBy: [ORDERS[sort], { id: "asc" }], ...rowsOf(request) }),
    db().user.count({ where }),
  ])
  return countedPage(await toManagedUsers(rows), total, request)
}

/** For admins: every user of a list, by address, so that sign-ups meanwhile repeat or skip nobody. */
export async function* walkUsers(request: UserListRequest): AsyncGenerator<ManagedUser[]> {
  const where = await buildFilter(request)
  let after: string | undefined
  do {
    const rows = await db().user.findMany({
      where: { ...where, email: { gt: after } },
      orderBy: { email: "asc" },
      take: WALK_BATCH,
    })
    yield await toManagedUsers(rows)
    after = rows[WALK_BATCH - 1]?.email
  } while (after)
}

/** For admins: the ids of a list's newest users, to select them beyond one page. */
export async function listUserIds(request: UserListRequest): Promise<string[]> {
  const rows = await db().user.findMany({
    where: await buildFilter(request),
    select: { id: true },
    orderBy: ORDERS.newest,
    take: MAX_SELECTION,
  })
  return rows.map(({ id }) => id)
}
