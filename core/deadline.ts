/** Rejects if `work` has not settled in time. The work itself is not stopped. */
export function withDeadline<Result>(work: Promise<Result>, limitMs: number): Promise<Result> {
  return new Promise((resolve, reject) => {
    const timer = setTimeout(
      () => reject(new DOMException("No answer in time", "TimeoutError")),
      limitMs
    )
    work.then(resolve, reject).finally(() => clearTimeout(timer))
  })
}

export function isDeadlineError(error: unknown): boolean {
  return error instanceof DOMException && error.name === "TimeoutError"
}
