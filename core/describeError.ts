import { describeDatabaseError } from "@/db/errors"
import { describeSmtpError } from "@/mailers/smtpErrors"
import { AppError } from "./AppError"

const MAX_FRAME_COUNT = 8
const TLS_ERROR = /CERT|^ERR_(SSL|TLS)_|^UNABLE_TO_VERIFY|^The server does not support SSL/
// The JavaScript engine and Node quote any value that they report.
const QUOTED_VALUE = /['"`].*/s
const EMAIL_ADDRESS = /\S+@\S+/g

/** Only a message of a known kind is returned, because any other can quote a user's text. */
function getSafeMessage(error: NodeJS.ErrnoException): string | undefined {
  const { message, syscall, code } = error
  if (error instanceof AppError || syscall || TLS_ERROR.test(code ?? message)) return message
  if (error instanceof TypeError || error instanceof RangeError)
    return message.replace(QUOTED_VALUE, "…")
}

/** What the log holds of an error. */
export function describeError(error: unknown): Record<string, unknown> {
  if (!(error instanceof Error)) return { name: typeof error }
  const { name, code, stack = "" } = error as NodeJS.ErrnoException
  const details = {
    message: getSafeMessage(error),
    ...describeDatabaseError(error),
    ...describeSmtpError(error),
  }
  const frames = stack
    .replace(error.message, "")
    .match(/(?<=^ +at ).+/gm)
    ?.slice(0, MAX_FRAME_COUNT)
  // A failed connection to a host with several addresses is an AggregateError without a message.
  const cause = error instanceof AggregateError ? error.errors[0] : error.cause
  return {
    name,
    code,
    ...details,
    message: details.message?.replace(EMAIL_ADDRESS, "[address]"),
    frames,
    cause: cause ? describeError(cause) : undefined,
  }
}
