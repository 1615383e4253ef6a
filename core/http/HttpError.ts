import { fieldErrorsOf, type FieldErrors } from "@/core/fieldErrors"
import type * as z from "@/core/zod"

interface Extras {
  /** Joins `message` in the answer's body. */
  body?: { errors?: FieldErrors; errorId?: string } & Record<string, unknown>
  headers?: Record<string, string>
}

/** A refusal whose message is meant for the caller. */
export class HttpError extends Error {
  override readonly name = "HttpError"

  constructor(
    readonly status: number,
    message: string,
    readonly extras: Extras = {}
  ) {
    super(message)
  }
}

export function badInput(errors: FieldErrors): HttpError {
  return new HttpError(400, Object.values(errors).join(" "), { body: { errors } })
}

/** A 409 for a value of `field` that is valid, but taken. */
export function buildFieldConflict(field: string, message: string): HttpError {
  return new HttpError(409, message, { body: { errors: { [field]: message } } })
}

/** The parsed input, or a 400 that names each field at fault. */
export function parseInput<Output>(schema: z.ZodType<Output>, input: unknown): Output {
  const result = schema.safeParse(input)
  if (!result.success) throw badInput(fieldErrorsOf(result.error))
  return result.data
}

/** The same for a query string, where an empty parameter, as a blank input sends, counts as left out. */
export function parseParameters<Output>(
  schema: z.ZodType<Output>,
  parameters: Iterable<[string, string | undefined]>
): Output {
  return parseInput(schema, Object.fromEntries([...parameters].filter(([, value]) => value)))
}
