import { startJob } from "@/core/jobs"
import { findSettingProblems } from "@/core/settings"
import { removeExpired } from "@/features/accounts/mutations/removeExpired"
import { emptyExpiredTrash } from "@/features/papers/mutations/emptyExpiredTrash"
import { sendQueuedMail } from "@/mailers/sendQueuedMail"
import { smtpMailer } from "@/mailers/smtp"

const SWEEP_INTERVAL_MS = 10 * 60_000
const MAIL_INTERVAL_MS = 1_000

/** Runs once, before the server takes requests. */
export function startUp(): void {
  const problems = findSettingProblems()
  if (problems.length > 0) {
    console.error(problems.join("\n"))
    // A thrown error would leave a server that answers every request with 500.
    process.exit(1)
  }

  startJob("sweep", SWEEP_INTERVAL_MS, removeExpired)
  startJob("trash", SWEEP_INTERVAL_MS, emptyExpiredTrash)
  startJob("outbox", MAIL_INTERVAL_MS, (signal) => sendQueuedMail(smtpMailer, signal))
}
