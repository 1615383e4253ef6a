import { isAscii } from "@/core/text/fold"
import { lineSchema } from "@/core/text/schemas"
import * as z from "@/core/zod"

const MAX_LENGTH = 254
const MESSAGE = "Enter an e-mail address, like ada@example.org."

// RFC 5322's dot-atom, in lower case.
const ATOM = "[a-z0-9!#$%&'*+/=?^_`{|}~-]+"
const DOMAIN = "([a-z0-9][a-z0-9-]*\\.)+([a-z]{2,}|xn--[a-z0-9-]+)"
const ADDRESS = new RegExp(`^${ATOM}(\\.${ATOM})*@${DOMAIN}$`)

/** Converts an international domain to Punycode, so that both of its forms are one account. */
export function encodeDomain(address: string): string {
  return address.replace(/(?<=@)[^\s@/\\?#:%]+$/, (domain) => {
    const url = `http://${domain}`
    return !isAscii(domain) && URL.canParse(url) ? new URL(url).hostname : domain
  })
}

export const emailSchema = lineSchema("An e-mail address", MAX_LENGTH)
  .toLowerCase()
  .overwrite(encodeDomain)
  .refine(
    (address) => !/\P{ASCII}.*@/u.test(address),
    "Before the @, an address can have only unaccented Latin letters, digits and signs."
  )
  .pipe(z.string().max(MAX_LENGTH, MESSAGE).regex(ADDRESS, MESSAGE))
