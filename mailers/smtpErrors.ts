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
