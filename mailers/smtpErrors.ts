interface SmtpError {
  command?: string
  response?: string
  responseCode?: number
}

// The reply codes for a mailbox that is malformed, unknown, moved, full, or in a domain without mail.
const MAILBOX_REPLY_CODES = [501, 550, 551, 552, 553, 556]
// RFC 3463's "bad destination system", which Postfix reports as a temporary failure.
const UNKNOWN_DOMAIN = /^\d{3}[ -][45]\.1\.2\b/
// Servers also answer RCPT TO with their objections to the sender, or to relaying.
const RELAY_POLICY = /^\d{3}[ -]5\.(7\.\d|1\.[78]\b)|relaying|relay (access|not)|to relay|sender /i

export function isRecipientRejected(error: unknown): boolean {
  const { command, responseCode = 0 } = error as SmtpError
  return command === "RCPT TO" && responseCode >= 500
}

/** Whether a send failed because of the recipient's address, and not of the site's settings. */
export function isAddressAtFault(error: unknown): boolean {
  const { command, response = "", responseCode = 0 } = error as SmtpError
  if (command !== "RCPT TO") return false
  if (UNKNOWN_DOMAIN.test(response)) return true
  return MAILBOX_REPLY_CODES.includes(responseCode) && !RELAY_POLICY.test(response)
}

// The steps before the server has seen the recipient or the text, which its reply can quote.
const SETUP_COMMAND = /^(CONN|EHLO|HELO|STARTTLS|AUTH|MAIL FROM)/

/** What can be logged of an SMTP error. It is empty for any other error. */
export function describeSmtpError(
  error: Error
): { message?: string } & Omit<SmtpError, "response"> {
  const { command, response, responseCode } = error as SmtpError
  if (!command) return {}
  const statusCodes = response?.match(/^\d{3}([ -]\d\.\d+\.\d+)?/)?.[0] ?? "no reply"
  const message = SETUP_COMMAND.test(command) ? error.message : `${command} failed: ${statusCodes}`
  return { command, responseCode, message }
}
