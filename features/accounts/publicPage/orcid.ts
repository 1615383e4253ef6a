export const ORCID_ORIGIN = "https://orcid.org/"

// As people copy an iD: bare, after a label, or as the link to the record or to their own account.
const TYPED_ID =
  /^(?:orcid(?: id)?:?\s*)?(?:(?:https?:\/\/)?(?:www\.)?orcid\.org\/(?:my-orcid\?orcid=)?)?((?:\d{4}[\s\p{Pd}]?){3}\d{3}[\dx])(?:[/?#].*)?$/iu

/** Returns an ORCID iD in any usual form as its link, and other text unchanged. */
export function normalizeOrcid(text: string): string {
  const characters = text
    .match(TYPED_ID)?.[1]
    ?.toUpperCase()
    .replace(/[^\dX]/g, "")
  return characters ? ORCID_ORIGIN + characters.replace(/.{4}(?!$)/g, "$&-") : text
}

/** Whether `link` is a normalized iD whose last character is its ISO 7064 MOD 11-2 checksum. */
export function isValidOrcid(link: string): boolean {
  if (!/^https:\/\/orcid\.org\/(\d{4}-){3}\d{3}[\dX]$/.test(link)) return false
  const digits = link.slice(0, -1).match(/\d/g) ?? []
  const sum = digits.map(Number).reduce((total, digit) => (total + digit) * 2, 0)
  return link.at(-1) === "0123456789X"[(12 - (sum % 11)) % 11]
}
