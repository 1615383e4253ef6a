import { randomUUID } from "node:crypto"
import { foldText } from "@/core/text/fold"
import type { Transaction } from "@/db/client"
import type { Action } from "./actions"

/** A user, a paper or a list, under the name that it has now. */
export interface Party {
  id: string
  name: string
}

interface ActivityEvent {
  action: Action
  /** None for the command line. */
  actor?: Party
  /** Joins the entries of several calls into one bulk action. */
  groupId?: string
  detail?: string
  reason?: string | null
}

export interface ActivitySubject extends Party {
  owner?: Party
  formerOwner?: Party
}

const TEXT_COLUMNS = [
  "actorName",
  "subjectName",
  "ownerName",
  "formerOwnerName",
  "detail",
  "reason",
] as const

export type EntryTexts = Partial<Record<(typeof TEXT_COLUMNS)[number], string | null>>

export function buildSearchText(texts: EntryTexts): string {
  return foldText(TEXT_COLUMNS.map((column) => texts[column]).join(" "))
}

/** One entry a subject, in the action's own transaction. */
export async function recordActivity(
  tx: Transaction,
  { action, actor, groupId = randomUUID(), detail, reason }: ActivityEvent,
  subjects: ActivitySubject[]
): Promise<void> {
  const entries = subjects.map(({ id, name, owner, formerOwner }) => ({
    action,
    groupId,
    actorId: actor?.id,
    actorName: actor?.name,
    subjectId: id,
    subjectName: name,
    ownerId: owner?.id,
    ownerName: owner?.name,
    formerOwnerId: formerOwner?.id,
    formerOwnerName: formerOwner?.name,
    detail,
    reason,
  }))
  await tx.activity.createMany({
    data: entries.map((entry) => ({ ...entry, searchText: buildSearchText(entry) })),
  })
}
