interface DriverFailure {
  code?: string
  message?: string
  cause?: { originalCode?: string; originalMessage?: string; kind?: string }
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

// The SQLSTATE classes whose messages name only database objects. Others, such as 22, quote values.
const VALUE_FREE_STATE = /^(08|0A|23|25|28|3D|3F|40|42|5[3-8])/

/** What can be logged of a database error. It is empty for any other error. */
export function describeDatabaseError(error: Error): { sqlState?: string; message?: string } {
  const failure = error as DriverFailure
  const { originalCode: sqlState, originalMessage } =
    (failure.meta?.driverAdapterError ?? failure).cause ?? {}
  if (sqlState)
    return { sqlState, message: VALUE_FREE_STATE.test(sqlState) ? originalMessage : undefined }
  // Prisma puts the failed call before the reason, which is the last line.
  return isDatabaseAway(error) ? { message: error.message.trim().split("\n").at(-1) } : {}
}

export function isUniqueViolation(error: unknown): boolean {
  return (error as DriverFailure).code === "P2002"
}
