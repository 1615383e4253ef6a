import { after } from "next/server"
import { endpoint } from "@/features/accounts/endpoint"
import { erasureSchema } from "@/features/admin/accountValidations"
import { eraseAccount } from "@/features/admin/mutations/manageAccount"
import { sendClosureMail } from "@/features/privacy/sendClosureMail"
import { closureParameters } from "@/features/privacy/validations"
import { smtpMailer } from "@/mailers/smtp"

export const DELETE = endpoint(
  { access: "admin", needsRecentSignIn: true, query: closureParameters, body: erasureSchema },
  async ({ user, id, query, body }) => {
    const { email } = await eraseAccount(user, id, query.papers, body?.reason)
    after(() => sendClosureMail(smtpMailer, email))
    return { message: "Account erased" }
  }
)
