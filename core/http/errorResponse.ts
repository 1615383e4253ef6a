import { log } from "@/core/log"
import { isDatabaseAway } from "@/db/errors"
import { HttpError } from "./HttpError"

/** What a caller is told about an error. Anything but our own refusal goes to the log instead. */
export function toRefusal(error: unknown, where: string): HttpError {
  if (error instanceof HttpError) return error
  const body = { errorId: log.error(where, error) }
  return isDatabaseAway(error)
    ? new HttpError(503, "The database is not answering. Please try again in a moment.", { body })
    : new HttpError(500, "Something went wrong on our side. Please try again.", { body })
}

/** For a page. Next prints a thrown error whole, and passes only its `digest` to the error page. */
export function throwPageError(error: unknown, where: string): never {
  const refusal = toRefusal(error, where)
  throw Object.assign(refusal, { digest: refusal.extras.body?.errorId })
}

export function errorResponse(error: unknown, where: string): Response {
  const { status, message, extras } = toRefusal(error, where)
  return Response.json({ message, ...extras.body }, { status, headers: extras.headers })
}
