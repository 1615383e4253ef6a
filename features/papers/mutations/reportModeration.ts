import { groupBy } from "@/core/groupBy"
import type { Transaction } from "@/db/client"
import { toParty } from "@/features/accounts/user"
import { recordActivity, type Party } from "@/features/activity/recordActivity"
import type { Notice } from "@/mailers/noticeMail"
import { queueNotices } from "@/mailers/outbox"
import { editPath, paperPath, TRASH_DAYS } from "../paper"
import type { ModerationAction } from "../revision"
import type { ModerationEvent, PaperWrite } from "./paperWrite"

type Wording = Pick<Notice, "heading" | "explanation">

/** For the paper's owner after the action. */
const WORDINGS: Record<ModerationAction, Wording> = {
  published: {
    heading: "An admin published {papers} of yours",
    explanation: "Anyone can read a published paper. To take one off the site, save it as a draft.",
  },
  unpublished: {
    heading: "An admin unpublished {papers} of yours",
    explanation: "An unpublished paper is a draft. You can edit it, and publish it again.",
  },
  edited: {
    heading: "An admin edited {papers} of yours",
    explanation: "History, in the editor, shows what changed and can restore the earlier text.",
  },
  "taken-down": {
    heading: "An admin took down {papers} of yours",
    explanation:
      "A paper that is taken down is off the site. You can edit it, but not publish it until an admin lifts the take-down.",
  },
  lifted: {
    heading: "An admin lifted the take-down of {papers} of yours",
    explanation: "Such a paper is a draft, and you can publish it again.",
  },
  deleted: {
    heading: "An admin deleted {papers} of yours",
    explanation: `An admin can restore a deleted paper for ${TRASH_DAYS} days. Then it is erased.`,
  },
  restored: {
    heading: "An admin restored {papers} of yours",
    explanation: "A restored paper is as it was before it was deleted.",
  },
  merged: {
    heading: "An admin merged {papers} of yours into its duplicate",
    explanation: `The other paper was kept. An admin can undo this for ${TRASH_DAYS} days.`,
  },
  imported: {
    heading: "An admin imported {papers} for you",
    explanation:
      "An import adds papers to your dashboard, or updates them. History, in the editor, shows any change.",
  },
  "handed-over": {
    heading: "An admin handed {papers} over to you",
    explanation: "As the owner, you can edit, publish and delete from your dashboard.",
  },
}
const FORMER_OWNER_WORDING: Wording = {
  heading: "An admin handed {papers} of yours to another user",
  explanation: "You can no longer edit such a paper. Its page and its authors stay as they are.",
}

/** Logs an admin's act, and queues one notice for each other user whose papers it changed. */
export async function reportModeration(
  tx: Transaction,
  { action, actor, moderation }: ModerationEvent,
  writes: PaperWrite[]
): Promise<void> {
  const { reason, mergedIntoId } = moderation
  const papers = writes.map(({ before, after }) => ({
    ...after,
    formerOwnerId: before && before.ownerId !== after.ownerId ? before.ownerId : null,
  }))
  const userIds = papers
    .flatMap(({ ownerId, formerOwnerId }) => [ownerId, formerOwnerId])
    .filter((id) => id !== null)
  const users = await tx.user.findMany({ where: { id: { in: [...new Set(userIds)] } } })
  const parties = new Map<string | null, Party>(users.map((user) => [user.id, toParty(user)]))

  await recordActivity(
    tx,
    { ...moderation, action, actor: toParty(actor) },
    papers.map(({ id, title, ownerId, formerOwnerId }) => ({
      id,
      name: title,
      owner: parties.get(ownerId),
      formerOwner: parties.get(formerOwnerId),
    }))
  )
  if (!moderation.notify) return

  const getOwnerPath = (id: string): string | undefined =>
    action === "deleted" || action === "merged"
      ? mergedIntoId && paperPath(mergedIntoId)
      : editPath(id)
  const papersByOwner = groupBy(papers, ({ ownerId }) => ownerId)
  const papersByFormerOwner = groupBy(papers, ({ formerOwnerId }) => formerOwnerId)
  const buildNotice = (userId: string): Notice => {
    const transferred = papersByFormerOwner.get(userId)
    if (transferred)
      return {
        ...FORMER_OWNER_WORDING,
        reason,
        papers: transferred.map(({ title }) => ({ title })),
      }
    const owned = papersByOwner.get(userId) ?? []
    return {
      ...WORDINGS[action],
      reason,
      papers: owned.map(({ id, title }) => ({ title, path: getOwnerPath(id) })),
    }
  }
  await queueNotices(
    tx,
    moderation,
    users
      .filter(({ id }) => id !== actor.id)
      .map(({ id, email }) => ({ recipient: email, notice: buildNotice(id) }))
  )
}
