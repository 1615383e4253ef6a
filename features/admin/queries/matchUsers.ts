import { db } from "@/db/client"
import type { Prisma } from "@/db/generated/client"
import { encodeDomain } from "@/features/accounts/emailSchema"
import { holdingEveryWord } from "./holdingEveryWord"

// As mail programs and our own screens write a person: "Ann Testa <ann@…>", "Ann Testa (ann@…)".
const ADDRESS_AFTER_NAME = /[<(](?:mailto:)?([^\s<>()@]+@[^\s<>()]+)[>)][,;.]*/gi
const BARE_ADDRESS = /(?<![^\s,;])"?(?:mailto:)?([^\s,;"@]+@[^\s,;"]*?)[".]*(?:[,;]|(?!\S))/gi
const MAX_MATCHED_USERS = 200

interface AddressQuery {
  /** Each is a whole e-mail address, or its start up to the "@" at least. */
  addresses: string[]
  /** The rest of the query, without the names that came with the addresses. */
  otherWords: string
}

export function extractAddresses(q = ""): AddressQuery {
  const textAfterNames = q.split(ADDRESS_AFTER_NAME).at(-1) ?? ""
  const matches = [...q.matchAll(ADDRESS_AFTER_NAME), ...textAfterNames.matchAll(BARE_ADDRESS)]
  return {
    addresses: matches.map(([, address = ""]) => encodeDomain(address.toLowerCase())),
    otherWords: textAfterNames.replace(BARE_ADDRESS, " ").trim(),
  }
}

/** The user who has exactly `address`, or else those whose address starts with it. */
async function findUserIdsByAddress(address: string): Promise<string[]> {
  const exact = await db().user.findUnique({ where: { email: address }, select: { id: true } })
  if (exact) return [exact.id]
  const users = await db().user.findMany({
    where: { email: { startsWith: address.replaceAll("\\", "") } },
    select: { id: true, email: true },
    take: MAX_MATCHED_USERS,
  })
  // Checked again, because `startsWith` takes "_" and "%" for wildcards.
  return users.filter(({ email }) => email.startsWith(address)).map(({ id }) => id)
}

export async function findAddressedUserIds(addresses: string[]): Promise<string[]> {
  return (await Promise.all([...new Set(addresses)].map(findUserIdsByAddress))).flat()
}

/** The users whom `q` names, by an address or else by words of their name and address. */
export async function buildUserFilter(q?: string): Promise<Prisma.UserWhereInput> {
  const { addresses } = extractAddresses(q)
  if (addresses.length === 0) return holdingEveryWord(q)
  return { id: { in: await findAddressedUserIds(addresses) } }
}

export async function findUserIds(q: string): Promise<string[]> {
  const users = await db().user.findMany({
    where: await buildUserFilter(q),
    select: { id: true },
    take: MAX_MATCHED_USERS,
  })
  return users.map(({ id }) => id)
}
