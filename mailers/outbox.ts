// Mail other than codes is queued in the transaction that causes it, and sent after the commit.
import type { Transaction } from "@/db/client"
import type { Notice } from "./noticeMail"

// The timeout for a bulk action's last request, after which the queued part is sent.
const HOLD_MS = 10 * 60_000

export interface MailGroup {
  /** The notices of one group and recipient become one mail. */
  groupId: string
  /** More notices will join the group, so it waits for `releaseNotices`. */
  hasMore?: boolean
}

export async function queueNotices(
  tx: Transaction,
  { groupId, hasMore }: MailGroup,
  notices: { recipient: string; notice: Notice }[]
): Promise<void> {
  if (notices.length === 0) return
  const sendAt = new Date(Date.now() + (hasMore ? HOLD_MS : 0))
  await tx.queuedMail.createMany({ data: notices.map((row) => ({ ...row, groupId, sendAt })) })
}

export async function releaseNotices(
  tx: Transaction,
  { groupId, hasMore }: MailGroup
): Promise<void> {
  if (hasMore) return
  const now = new Date()
  await tx.queuedMail.updateMany({
    where: { groupId, attemptCount: 0, sendAt: { gt: now } },
    data: { sendAt: now },
  })
}

/** Drops the groups' mail, as far as it has not been sent. */
export async function cancelNotices(tx: Transaction, groupIds: string[]): Promise<void> {
  await tx.queuedMail.deleteMany({ where: { groupId: { in: groupIds } } })
}
