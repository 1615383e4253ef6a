import { countedPage, rowsOf, type Page } from "@/core/paging"
import { db } from "@/db/client"
import type { Activity, Prisma } from "@/db/generated/client"
import { ACTIONS, type Action } from "@/features/activity/actions"
import { buildPersonFilter } from "@/features/activity/walkActivity"
import type { ActivityEntry } from "../answers"
import type { ActivityListRequest } from "../validations"
import { holdingEveryWord } from "./holdingEveryWord"
import { extractAddresses, findAddressedUserIds, findUserIds } from "./matchUsers"

const GROUP_COUNT_CAP = 1_000

/** An e-mail address in `q` matches its user's entries, and those that quote it from its start. */
async function buildTextFilter(q?: string): Promise<Prisma.ActivityWhereInput> {
  const { addresses, otherWords } = extractAddresses(q)
  const userIds = await findAddressedUserIds(addresses)
  if (userIds.length === 0) return holdingEveryWord(q)
  const mentions = addresses
    .flatMap((address) => [` ${address}`, `(${address}`])
    .flatMap((contains) => [{ detail: { contains } }, { reason: { contains } }])
  return { ...holdingEveryWord(otherWords), OR: [buildPersonFilter(userIds), ...mentions] }
}

async function buildFilter(request: ActivityListRequest): Promise<Prisma.ActivityWhereInput> {
  const { q, about, action, person, from, to } = request
  const AND = [await buildTextFilter(q)]
  if (about) AND.push({ action: { in: [...ACTIONS[about]] } })
  if (person) AND.push(buildPersonFilter([person, ...(await findUserIds(person))]))
  if (from) AND.push({ createdAt: { gte: new Date(`${from}T00:00:00Z`) } })
  if (to) AND.push({ createdAt: { lte: new Date(`${to}T23:59:59.999Z`) } })
  return { AND, action, subjectId: request.subject, groupId: request.group }
}

function toEntry({ searchText, ...row }: Activity): ActivityEntry {
  return { ...row, action: row.action as Action, createdAt: row.createdAt.toISOString() }
}

/** Each bulk action as its newest matching entry. */
async function listGroups(
  where: Prisma.ActivityWhereInput,
  request: ActivityListRequest
): Promise<Page<ActivityEntry>> {
  const { skip, take } = rowsOf(request)
  const limit = Math.max(GROUP_COUNT_CAP, skip + take)
  const groups = await db().activity.groupBy({
    by: "groupId",
    where,
    _max: { id: true },
    _count: true,
    orderBy: { _max: { id: "desc" } },
    take: limit + 1,
  })
  const countsById = new Map(
    groups.slice(skip, skip + take).map(({ _max, _count }) => [_max.id ?? 0, _count])
  )
  const rows = await db().activity.findMany({
    where: { id: { in: [...countsById.keys()] } },
    orderBy: { id: "desc" },
  })
  return {
    items: rows.map((row) => ({ ...toEntry(row), entryCount: countsById.get(row.id) })),
    total: Math.min(groups.length, limit),
    totalIsCapped: groups.length > limit,
    hasNext: groups.length > skip + take,
  }
}

/** For admins: newest first. */
export async function listActivity(request: ActivityListRequest): Promise<Page<ActivityEntry>> {
  const where = await buildFilter(request)
  if (request.view === "groups") return listGroups(where, request)
  const [rows, total] = await Promise.all([
    db().activity.findMany({ where, orderBy: { id: "desc" }, ...rowsOf(request) }),
    db().activity.count({ where }),
  ])
  return countedPage(rows.map(toEntry), total, request)
}
