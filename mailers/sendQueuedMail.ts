import { DAY_MS } from "@/core/time"
import { db } from "@/db/client"
import type { QueuedMail } from "@/db/generated/client"
import { SEND_TIMEOUT_MS, type Mailer } from "./mailer"
import { recordMailFailure, recordMailSuccess } from "./mailStatus"
import { buildNoticeMail, type Notice } from "./noticeMail"
import { isRecipientRejected } from "./smtpErrors"

// The lease on a mail. If its instance stops while sending, another retries when it expires.
const CLAIM_MS = 3 * SEND_TIMEOUT_MS
const FIRST_RETRY_DELAY_MS = 2_000
const MAX_RETRY_DELAY_MS = 5 * 60_000
// A misconfigured relay rejects every recipient, so even a rejection is retried for this long.
export const REJECTION_GRACE_DAYS = 7

type MailKey = Pick<QueuedMail, "groupId" | "recipient">

/** The oldest due mail. None overtakes an earlier one to its recipient that is being sent or retried. */
async function findDueMail(): Promise<MailKey | undefined> {
  const [mail] = await db().$queryRaw<MailKey[]>`
    SELECT "groupId", recipient FROM "QueuedMail" AS mail
    WHERE "sendAt" <= ${new Date()} AND NOT EXISTS (
      SELECT 1 FROM "QueuedMail"
      WHERE recipient = mail.recipient AND id < mail.id AND "attemptCount" > 0
    )
    ORDER BY id LIMIT 1`
  return mail
}

/** Returns the rows of one due mail, oldest first. Of two instances, only one gets them. */
async function claimRows({ groupId, recipient }: MailKey): Promise<QueuedMail[]> {
  const now = Date.now()
  const rows = await db().queuedMail.updateManyAndReturn({
    where: { groupId, recipient, OR: [{ attemptCount: 0 }, { sendAt: { lte: new Date(now) } }] },
    data: { sendAt: new Date(now + CLAIM_MS), attemptCount: { increment: 1 } },
  })
  return rows.sort((a, b) => a.id - b.id)
}

async function sendRows(mailer: Mailer, rows: QueuedMail[]): Promise<void> {
  const [first] = rows
  if (!first) return
  const where = { id: { in: rows.map(({ id }) => id) } }
  const papers = rows.flatMap(({ notice }) => (notice as Notice).papers)
  try {
    await mailer.send(
      buildNoticeMail(first.recipient, { ...(first.notice as Notice), papers }),
      SEND_TIMEOUT_MS
    )
    await recordMailSuccess()
  } catch (error) {
    await recordMailFailure("queued mail", error)
    const isUndeliverable =
      isRecipientRejected(error) &&
      Date.now() - first.createdAt.getTime() > REJECTION_GRACE_DAYS * DAY_MS
    if (!isUndeliverable) {
      const delayMs = Math.min(
        MAX_RETRY_DELAY_MS,
        FIRST_RETRY_DELAY_MS * 2 ** (first.attemptCount - 1)
      )
      await db().queuedMail.updateMany({ where, data: { sendAt: new Date(Date.now() + delayMs) } })
      return
    }
  }
  await db().queuedMail.deleteMany({ where })
}

/** For the server itself. Sends mail until none is due, or `signal` aborts. */
export async function sendQueuedMail(mailer: Mailer, signal?: AbortSignal): Promise<void> {
  while (!signal?.aborted) {
    const due = await findDueMail()
    if (!due) return
    await sendRows(mailer, await claimRows(due))
  }
}
