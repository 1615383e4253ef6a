interface DriverFailure {
  code?: string
  message?: string
  cause?: { originalCode?: string; kind?: string }
  meta?: { driverAdapterError?: DriverFailure }
}

// Prisma's codes for a lost server or transaction, and the socket's own.
const AWAY_CODE =
  /^(P10\d\d|P2024|P2028|P2034|P2037|ECONN[A-Z]+|E[A-Z]+UNREACH|ENOTFOUND|EAI_AGAIN|EPIPE|ETIMEDOUT)$/
// SQLSTATE classes: connection, resources, operator intervention; and a closed idle transaction.
const AWAY_STATE = /^(08|53|57|25P03)/
const AWAY_KIND = /^(DatabaseNotReachable|ConnectionClosed|SocketTimeout|TlsConnectionError)$/
// pg raises its time-outs and lost connections as plain errors, told apart only by their text.
const AWAY_TEXT =
  /^(Query read timeout|timeout (expired|exceeded)|Connection terminated|Client .* not queryable)/

/** Whether the database refused, stalled or hung up, as opposed to rejecting the query. */
export function isDatabaseAway(error: unknown): boolean {
  if (typeof error !== "object" || error === null) return false
  const { code = "", message = "", cause, meta } = error as DriverFailure
  return (
    AWAY_CODE.test(code) ||
    AWAY_STATE.test(cause?.originalCode ?? "") ||
    AWAY_KIND.test(cause?.kind ?? "") ||
    AWAY_TEXT.test(message) ||
    isDatabaseAway(meta?.driverAdapterError)
  )
}

export function isUniqueViolation(error: unknown): boolean {
  return (error as DriverFailure).code === "P2002"
}
