import { db } from "@/db/client"
import { lastAdminRefusal, lockUsers } from "@/features/accounts/mutations/lockUsers"
import type { User } from "@/features/accounts/user"
import { buildModeration } from "@/features/papers/mutations/buildModeration"
import { lockPapers } from "@/features/papers/mutations/lockPapers"
import { writePapers } from "@/features/papers/mutations/writePapers"
import { isAllowed, POLICY, toPaperFilter } from "@/features/papers/policy"
import { unpublishRow } from "@/features/papers/transitions"
import { releaseNotices } from "@/mailers/outbox"
import type { SuspensionResult } from "../answers"
import { MAX_IDS_AT_ONCE } from "../limits"
import type { Suspension } from "../validations"
import { reportStandingChange } from "./reportStandingChange"
import { sortSelection } from "./sortSelection"

/** A batch a transaction, so that thousands of papers cannot outlast the database's time-outs. */
async function unpublishOwnedPapers(
  actor: User,
  ownerIds: string[],
  suspension: Suspension
): Promise<number> {
  const group = buildModeration(actor, "unpublished", suspension, "on suspending the owner")
  const moderation = { ...group, hasMore: true }
  let count = 0
  while (true) {
    const batch = await db().paper.findMany({
      where: toPaperFilter({ ...POLICY.unpublish.admin, ownerIds }),
      select: { id: true },
      take: MAX_IDS_AT_ONCE,
    })
    if (batch.length === 0) break
    count += await db().$transaction(async (tx) => {
      const rows = await lockPapers(
        tx,
        batch.map(({ id }) => id)
      )
      const now = new Date()
      // The reason is about the user, so it is not stored on papers, which can change owner.
      const writes = rows
        .filter(
          (row) => ownerIds.some((id) => id === row.ownerId) && isAllowed(actor, "unpublish", row)
        )
        .map((before) => ({ before, after: unpublishRow(before, now, null) }))
      await writePapers(tx, { action: "unpublished", actor, moderation }, writes)
      return writes.length
    })
  }
  await releaseNotices(db(), { groupId: group.groupId })
  return count
}

/** For admins. It deletes nothing, and a repeat finishes an unpublishing that was cut short. */
export async function suspendUsers(actor: User, suspension: Suspension): Promise<SuspensionResult> {
  const { ids } = suspension
  const { result, chosenIds, earlierIds } = await db().$transaction(async (tx) => {
    const { targets, leavesAnAdmin } = await lockUsers(tx, actor, ids)
    if (!leavesAnAdmin && ids.length === 1) throw lastAdminRefusal()
    const { chosen, result } = sortSelection(ids, targets, (row) =>
      row.suspendedAt
        ? "Already suspended"
        : !leavesAnAdmin && row.id === actor.id && "The last active admin"
    )

    const chosenIds = chosen.map(({ id }) => id)
    await tx.user.updateMany({
      where: { id: { in: chosenIds } },
      data: { suspendedAt: new Date() },
    })
    await tx.session.deleteMany({ where: { userId: { in: chosenIds } } })
    const consequence = suspension.unpublishPapers
      ? "Your papers are now drafts."
      : "Your papers stay as they are."
    const wording = {
      heading: "An admin suspended your account",
      explanation: `You cannot sign in until an admin reinstates it. ${consequence}`,
    }
    await reportStandingChange(
      tx,
      { action: "suspended", actor, request: suspension, ...wording },
      chosen
    )
    const earlierIds = targets.filter((row) => row.suspendedAt).map(({ id }) => id)
    return { result, chosenIds, earlierIds }
  })
  if (!suspension.unpublishPapers) return { ...result, unpublished: 0 }

  // For `chosenIds`, the notice of the suspension already mentions their papers.
  const unpublished =
    (await unpublishOwnedPapers(actor, chosenIds, { ...suspension, notify: false })) +
    (await unpublishOwnedPapers(actor, earlierIds, suspension))
  return { ...result, unpublished }
}
