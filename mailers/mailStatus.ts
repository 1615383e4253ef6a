import { log } from "@/core/log"
import { MINUTE_MS } from "@/core/time"
import { db } from "@/db/client"
import { isAddressAtFault } from "./smtpErrors"

export interface MailStatus {
  /** During a failure, all queued mails. Otherwise those that are untried a minute after they were due. */
  waitingCount: number
  oldestQueuedAt: string | null
  /** Set while the last attempt to send failed for another reason than its recipient's address. */
  failure: { failedAt: string; errorId: string } | null
}

/** Logs a failed send, and keeps it for the admins' overview. Returns its id in the log. */
export async function recordMailFailure(where: string, error: unknown): Promise<string> {
  const failure = { failedAt: new Date(), errorId: log.error(where, error) }
  if (!isAddressAtFault(error))
    await db().mailFailure.upsert({
      where: { id: 1 },
      create: { id: 1, ...failure },
      update: failure,
    })
  return failure.errorId
}

/** Never rejects, because the mail has been sent. */
export async function recordMailSuccess(): Promise<void> {
  await db()
    .mailFailure.deleteMany()
    .catch((error) => log.error("mail status", error))
}

/** For admins. */
export async function getMailStatus(): Promise<MailStatus> {
  const cutoff = new Date(Date.now() - MINUTE_MS)
  const failure = await db().mailFailure.findFirst()
  const mails = await db().queuedMail.groupBy({
    by: ["groupId", "recipient"],
    // Without a failure, a mail that is being retried has a mistyped address.
    where: failure ? {} : { sendAt: { lt: cutoff }, attemptCount: 0 },
    _min: { createdAt: true },
    orderBy: { _min: { createdAt: "asc" } },
  })
  return {
    waitingCount: mails.length,
    oldestQueuedAt: mails[0]?._min.createdAt?.toISOString() ?? null,
    failure: failure && { failedAt: failure.failedAt.toISOString(), errorId: failure.errorId },
  }
}
