import { endpoint } from "@/features/accounts/endpoint"
import { openSession } from "@/features/accounts/mutations/openSession"
import { isSignInRecent } from "@/features/accounts/queries/isSignInRecent"
import { readBrowserToken, readSessionToken, writeCookie } from "@/features/accounts/sessionCookie"
import { codeProofSchema } from "@/features/accounts/validations"

export const GET = endpoint({ access: "user" }, async () => ({
  isRecent: await isSignInRecent(await readSessionToken()),
}))

export const POST = endpoint({ access: "public", body: codeProofSchema }, async ({ body }) => {
  const { user, isNewAccount, session, browser } = await openSession(body, await readBrowserToken())
  await writeCookie("session", session)
  await writeCookie("browser", browser)
  return { ...user, isNewAccount }
})
