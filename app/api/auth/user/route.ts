import { after } from "next/server"
import { HttpError } from "@/core/http/HttpError"
import { endpoint } from "@/features/accounts/endpoint"
import { updateProfile } from "@/features/accounts/mutations/updateProfile"
import { requireSignedIn } from "@/features/accounts/permissions"
import { clearSessionCookie, readSessionToken } from "@/features/accounts/sessionCookie"
import { profileSchema } from "@/features/accounts/validations"
import { identifyVisitor } from "@/features/accounts/visitor"
import { closeAccount } from "@/features/privacy/mutations/closeAccount"
import { sendClosureMail } from "@/features/privacy/sendClosureMail"
import { closureParameters } from "@/features/privacy/validations"
import { smtpMailer } from "@/mailers/smtp"

export const GET = endpoint({ access: "public" }, async () => {
  const { user, checkFailed, errorId } = await identifyVisitor()
  if (checkFailed) throw new HttpError(401, "Unauthorized", { body: { checkFailed, errorId } })
  // Without its dead cookie, the browser's next visit to / gets the landing page.
  if (!user && (await readSessionToken())) await clearSessionCookie()
  requireSignedIn(user)
  return user
})

export const PATCH = endpoint({ access: "user", body: profileSchema }, ({ user, body }) =>
  updateProfile(user, body)
)

export const DELETE = endpoint(
  { access: "user", needsRecentSignIn: true, query: closureParameters },
  async ({ user, query }) => {
    const { email } = await closeAccount({ userId: user.id, choice: query.papers })
    after(() => sendClosureMail(smtpMailer, email))
    await clearSessionCookie()
    return { message: "Account closed" }
  }
)
