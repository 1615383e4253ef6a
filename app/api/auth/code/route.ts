import { getClientAddress } from "@/core/http/clientAddress"
import { endpoint } from "@/features/accounts/endpoint"
import { sendSignInCode } from "@/features/accounts/mutations/sendSignInCode"
import { readBrowserTokens } from "@/features/accounts/sessionCookie"
import { addressSchema } from "@/features/accounts/validations"
import { smtpMailer } from "@/mailers/smtp"

export const POST = endpoint({ access: "public", body: addressSchema }, async ({ request, body }) =>
  sendSignInCode(smtpMailer, body.email, getClientAddress(request), await readBrowserTokens())
)
