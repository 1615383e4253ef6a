import { after } from "next/server"
import { DeadlineError, withDeadline } from "@/core/deadline"
import { sha256 } from "@/core/hash"
import { badInput, HttpError } from "@/core/http/HttpError"
import { MINUTE_MS } from "@/core/time"
import { db } from "@/db/client"
import { buildCodeMail } from "@/mailers/codeMail"
import type { Mail, Mailer } from "@/mailers/mailer"
import { recordMailFailure, recordMailSuccess } from "@/mailers/mailStatus"
import { isAddressAtFault } from "@/mailers/smtpErrors"
import { refundRate, spendRate, type HourlyRate } from "../rates"
import { hashCode, newCode, newToken } from "../secrets"
import type { CodeRequest } from "../user"
import { CODE_MINUTES } from "../validations"

const MAX_ATTEMPTS = 5
const RESPONSE_TIMEOUT_MS = 9_000
// Shorter, so that a silent mail server is reported as a failure and not as a delay.
const CONNECT_TIMEOUT_MS = 7_000

interface CodeOptions {
  email: string
  /** The user whose new address `email` is. Without one, the code signs in. */
  userId?: string
  /** Counts every request. */
  callerRate: HourlyRate
  /** These count only mail that is sent, so that an outage does not lock an address out. */
  mailRates: HourlyRate[]
}

async function deliverCode(mailer: Mailer, mail: Mail, mailRates: HourlyRate[]): Promise<void> {
  try {
    await mailer.send(mail, CONNECT_TIMEOUT_MS)
    await recordMailSuccess()
  } catch (error) {
    const errorId = await recordMailFailure("code mail", error)
    await Promise.all(mailRates.map(refundRate))
    if (isAddressAtFault(error))
      throw badInput({ email: "Mail to this address was refused. Check it for a typing mistake." })
    throw new HttpError(
      503,
      "We could not send the e-mail. The fault is on our side, so please try again in a moment.",
      { body: { errorId } }
    )
  }
}

/** Stores a code and mails it. It never reads accounts, so its result reveals none. */
export async function sendCode(mailer: Mailer, options: CodeOptions): Promise<CodeRequest> {
  const { email, userId, callerRate, mailRates } = options
  const requestId = newToken()
  const code = newCode()

  await db().$transaction(async (tx) => {
    for (const rate of [callerRate, ...mailRates]) await spendRate(tx, rate)
    await tx.signInRequest.create({
      data: {
        idHash: sha256(requestId),
        email,
        userId,
        codeHash: hashCode(requestId, code),
        triesLeft: MAX_ATTEMPTS,
        expiresAt: new Date(Date.now() + CODE_MINUTES * MINUTE_MS),
      },
    })
  })

  const mail = buildCodeMail(userId ? "new-address" : "sign-in", email, code, CODE_MINUTES)
  const delivery = deliverCode(mailer, mail, mailRates)
  // Makes a shutdown wait for a delivery that outlasts the response.
  after(Promise.allSettled([delivery]))
  try {
    await withDeadline(delivery, RESPONSE_TIMEOUT_MS)
    return { requestId }
  } catch (error) {
    if (error instanceof DeadlineError) return { requestId, isDelayed: true }
    throw error
  }
}
