import { foldText } from "@/core/text/fold"
import type { User as UserRow } from "@/db/generated/client"
import { formatAddress } from "./formatAddress"
import { fullName, type Named, type User } from "./user"

export function toUser(row: UserRow): User {
  const { id, email, firstName, lastName, profileImageUrl, isAdmin, createdAt } = row
  return {
    id,
    email,
    firstName,
    lastName,
    profileImageUrl,
    isAdmin,
    createdAt: createdAt.toISOString(),
  }
}

export function searchTextOf(person: Named & { email: string }): string {
  const addressForms = new Set([person.email, formatAddress(person.email)])
  return foldText([fullName(person), ...addressForms].join(" ")).trim()
}

/** A user as someone else sees them: a picture's address is for its owner alone. */
export function toOtherUser(row: UserRow): User {
  return { ...toUser(row), profileImageUrl: null }
}
