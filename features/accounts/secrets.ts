import { randomBytes, randomInt } from "node:crypto"
import { sha256 } from "@/core/hash"
import { CODE_DIGITS } from "./validations"

export interface CookieToken {
  token: string
  expiresAt: Date
}

/** The cookies that one browser sent. */
export interface BrowserTokens {
  session?: string
  browser?: string
}

export function newToken(): string {
  return randomBytes(32).toString("base64url")
}

export function newCode(): string {
  return String(randomInt(10 ** CODE_DIGITS)).padStart(CODE_DIGITS, "0")
}

/** Salted with the request's id, which is not stored, so a copy of the table gives no code away. */
export function hashCode(requestId: string, code: string): string {
  return sha256(`${requestId}:${code}`)
}
