import type { Party } from "@/features/activity/recordActivity"

/** A user, as the API answers. */
export interface User {
  id: string
  email: string
  firstName: string | null
  lastName: string | null
  profileImageUrl: string | null
  isAdmin: boolean
  createdAt: string
}

export type Named = Pick<User, "firstName" | "lastName">

/** Empty for someone who has given no name. */
export function fullName({ firstName, lastName }: Named): string {
  return [firstName, lastName].filter(Boolean).join(" ")
}

/** A check of the current user that takes longer than this means signed out. */
export const USER_CHECK_LIMIT_MS = 5_000

/** "Ada Testa (ada@example.org)", or the address alone. */
export function nameAndAddress(person: Named & { email: string }): string {
  const name = fullName(person)
  return name ? `${name} (${person.email})` : person.email
}

export function toParty(person: Named & Pick<User, "id" | "email">): Party {
  return { id: person.id, name: nameAndAddress(person) }
}

/** The answer to a request for a code. */
export interface CodeRequest {
  requestId: string
  /** The mail server has not confirmed the mail yet. The code works if it arrives. */
  isDelayed?: true
}
