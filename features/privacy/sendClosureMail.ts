import { log } from "@/core/log"
import type { Mailer } from "@/mailers/mailer"
import { buildNoticeMail } from "@/mailers/noticeMail"

const NOTICE = {
  heading: "Your account is closed",
  explanation:
    "We have erased your account at the Orrery Institute, and no longer hold this address. Signing in again would make a new, empty account.",
  reason: null,
  papers: [],
}

/** Tried once and not queued, because the outbox would store the erased address. */
export async function sendClosureMail(mailer: Mailer, email: string): Promise<void> {
  await mailer
    .send(buildNoticeMail(email, NOTICE))
    .catch((error) => log.error("closure mail", error))
}
