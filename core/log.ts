import { describeError } from "./describeError"

export interface Log {
  pageView(path: string): void
  /**
   * Returns the entry's id, for the user to quote. `where` is a path or the name of a job, never
   * anything a user typed.
   */
  error(where: string, error: unknown, errorId?: string): string
}

function line(entry: Record<string, unknown>): string {
  return JSON.stringify({ time: new Date().toISOString(), ...entry })
}

/** One JSON object a line: page views on standard output, errors on standard error. */
export const log: Log = {
  pageView: (path) => console.log(line({ event: "page-view", path })),
  error(where, error, errorId = crypto.randomUUID().slice(-10)) {
    console.error(line({ event: "error", errorId, where, ...describeError(error) }))
    return errorId
  },
}
