import punycode from "punycode/punycode.js"

/** An address as its owner writes it: with an international domain in its own letters. */
export function formatAddress(address: string): string {
  try {
    return punycode.toUnicode(address)
  } catch {
    // A domain can start with "xn--" and not be valid Punycode.
    return address
  }
}
