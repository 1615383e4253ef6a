import ipaddr from "ipaddr.js"
import { readSetting } from "@/core/settings"

/** Keys for rate limits. For IPv4, both are the address. */
export interface ClientAddress {
  /** An IPv6 /64, within which one device can choose any address. */
  host: string
  /** An IPv6 /48, the most that one subscriber is assigned. */
  network: string
}

/**
 * The address that the outermost trusted proxy saw. Entries before it in X-Forwarded-For are the
 * caller's own claims.
 */
export function getClientAddress({ headers }: Request): ClientAddress {
  const hops = headers.get("X-Forwarded-For")?.split(",") ?? []
  const hop = hops[Math.max(0, hops.length - readSetting("TRUSTED_PROXIES"))] ?? ""
  // Some proxies add the caller's port, which changes with every connection.
  const host = hop.trim().replace(/^(?:\[(.+)\]|([\d.]+))(?::\d+)?$/, "$1$2")
  if (!ipaddr.isValid(host)) return { host: "unknown", network: "unknown" }

  const bytes = ipaddr.process(host).toByteArray()
  return { host: bytes.slice(0, 8).join("."), network: bytes.slice(0, 6).join(".") }
}
