// Long, because a send that times out may still be delivered.
export const SEND_TIMEOUT_MS = 60_000

export interface Mail {
  to: string
  subject: string
  text: string
  html: string
}

export interface Mailer {
  /**
   * Resolves once a mail server has taken the mail, and rejects after SEND_TIMEOUT_MS.
   * `connectTimeoutMs` bounds each step up to the server's greeting.
   */
  send(mail: Mail, connectTimeoutMs?: number): Promise<void>
}
