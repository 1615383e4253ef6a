import { AppError } from "./AppError"

export class DeadlineError extends AppError {}

/** Rejects if `work` has not settled in time. The work itself is not stopped. */
export function withDeadline<Result>(work: Promise<Result>, timeoutMs: number): Promise<Result> {
  return new Promise((resolve, reject) => {
    const timer = setTimeout(
      () => reject(new DeadlineError(`Timed out after ${timeoutMs} ms`)),
      timeoutMs
    )
    work.then(resolve, reject).finally(() => clearTimeout(timer))
  })
}
