import { endpoint } from "@/features/accounts/endpoint"
import {
  confirmAddressChange,
  requestAddressChange,
} from "@/features/accounts/mutations/changeAddress"
import { readBrowserTokens } from "@/features/accounts/sessionCookie"
import { codeProofSchema, addressSchema } from "@/features/accounts/validations"
import { smtpMailer } from "@/mailers/smtp"

export const POST = endpoint(
  { access: "user", needsRecentSignIn: true, body: addressSchema },
  ({ user, body }) => requestAddressChange(smtpMailer, user, body.email)
)

export const PUT = endpoint(
  { access: "user", needsRecentSignIn: true, body: codeProofSchema },
  async ({ user, body }) => confirmAddressChange(user, body, await readBrowserTokens())
)
