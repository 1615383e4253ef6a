import { endpoint } from "@/features/accounts/endpoint"
import { openSession, renewSession } from "@/features/accounts/mutations/openSession"
import { isSignInRecent } from "@/features/accounts/queries/isSignInRecent"
import { readBrowserTokens, readSessionToken, writeCookie } from "@/features/accounts/sessionCookie"
import { codeProofSchema } from "@/features/accounts/validations"

export const GET = endpoint({ access: "user" }, async () => ({
  isRecent: await isSignInRecent(await readSessionToken()),
}))

export const POST = endpoint({ access: "public", body: codeProofSchema }, async ({ body }) => {
  const { user, isNewAccount, session, browser } = await openSession(
    body,
    await readBrowserTokens()
  )
  await writeCookie("session", session)
  await writeCookie("browser", browser)
  return { ...user, isNewAccount }
})

export const PUT = endpoint({ access: "user", body: codeProofSchema }, async ({ user, body }) => {
  await writeCookie("session", await renewSession(user, body, await readSessionToken()))
  return { isRecent: true }
})
