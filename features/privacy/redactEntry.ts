import { escapeRegExp } from "@/core/text/escapeRegExp"
import type { Activity } from "@/db/generated/client"
import { FORMER_USER } from "./closure"

/** Their detail is a search, which can be for a name. */
const EXPORT_ACTIONS = ["users-exported", "papers-exported"]

/** Each column that holds a user's id, with the column for their name and address. */
export const PARTY_COLUMNS = [
  ["actorId", "actorName"],
  ["subjectId", "subjectName"],
  ["ownerId", "ownerName"],
  ["formerOwnerId", "formerOwnerName"],
] as const

/** Every name and address under which the log knows one user. */
export interface Identity {
  userId: string
  names: string[]
  addresses: string[]
  /** The logged papers that they co-edit, or have revised. */
  paperIds: Set<string>
}

export type Redactor = (entry: Activity) => Activity

/** Matches any of `texts`, but not inside a longer word or address. */
function buildPattern(texts: string[]): string {
  const alternatives = texts.toSorted((a, b) => b.length - a.length).map(escapeRegExp)
  return `(?<![\\p{L}\\d._+@-])(?:${alternatives.join("|")})(?![.-]?[\\p{L}\\d@])`
}

/** Returns a function that removes `identity` from a log entry. */
export function createRedactor({ userId, names, addresses, paperIds }: Identity): Redactor {
  const address = buildPattern(addresses)
  const hasAddress = new RegExp(address, "iu")
  const mention = new RegExp(
    `${buildPattern([...names, ...addresses])}(?: [(<]${address}[)>])?`,
    "giu"
  )

  // Users choose their names, so a name alone must not erase a phrase from a reason given to others.
  const concernsUser = (entry: Activity): boolean =>
    PARTY_COLUMNS.some(([idColumn]) => entry[idColumn] === userId) ||
    paperIds.has(entry.subjectId) ||
    hasAddress.test(`${entry.detail} ${entry.reason}`) ||
    EXPORT_ACTIONS.includes(entry.action)

  return (entry) => {
    if (!concernsUser(entry)) return entry
    const redacted = {
      ...entry,
      detail: entry.detail?.replace(mention, FORMER_USER) ?? null,
      reason: entry.reason?.replace(mention, FORMER_USER) ?? null,
    }
    for (const [idColumn, nameColumn] of PARTY_COLUMNS)
      if (entry[idColumn] === userId) redacted[nameColumn] = FORMER_USER
    // A hand-over without `ownerId` can hold a name that no other entry does.
    if (entry.action === "handed-over" && hasAddress.test(entry.detail ?? ""))
      redacted.detail = `to ${FORMER_USER}`
    if (entry.action === "address-changed" && entry.subjectId === userId) redacted.detail = null
    return redacted
  }
}
