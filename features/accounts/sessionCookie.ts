import { cookies } from "next/headers"
import { readSetting } from "@/core/settings"
import type { BrowserTokens, CookieToken } from "./secrets"

/** "browser" outlives a sign-out and grants no access: it only selects the rate limit for codes. */
type CookieKind = "session" | "browser"

function describeCookie(kind: CookieKind): { name: string; secure: boolean } {
  const secure = readSetting("APP_URL").startsWith("https:")
  return { name: `${secure ? "__Host-" : ""}orrery_${kind}`, secure }
}

async function readToken(kind: CookieKind): Promise<string | undefined> {
  return (await cookies()).get(describeCookie(kind).name)?.value || undefined
}

export function readSessionToken(): Promise<string | undefined> {
  return readToken("session")
}

export async function readBrowserTokens(): Promise<BrowserTokens> {
  return { session: await readToken("session"), browser: await readToken("browser") }
}

export async function writeCookie(
  kind: CookieKind,
  { token, expiresAt }: CookieToken
): Promise<void> {
  const jar = await cookies()
  jar.set({
    ...describeCookie(kind),
    value: token,
    expires: expiresAt,
    httpOnly: true,
    sameSite: "lax",
    path: "/",
  })
}

export function clearSessionCookie(): Promise<void> {
  return writeCookie("session", { token: "", expiresAt: new Date(0) })
}
