import { createTransport } from "nodemailer"
import { withDeadline } from "@/core/deadline"
import { LOOPBACK_HOST, readSetting } from "@/core/settings"
import { SEND_TIMEOUT_MS, type Mailer } from "./mailer"

export const smtpMailer: Mailer = {
  async send(mail, connectTimeoutMs = SEND_TIMEOUT_MS) {
    const url = readSetting("SMTP_URL")
    const { protocol, password, hostname } = new URL(url)
    const isLocal = LOOPBACK_HOST.test(hostname)
    const transport = createTransport({
      url,
      // Left alone, Nodemailer sends the password in the clear to a server that offers no STARTTLS.
      requireTLS: password !== "" && !isLocal,
      // A local relay need not offer STARTTLS at all, so its self-signed certificate is no worse.
      ...(isLocal && protocol === "smtp:" && { tls: { rejectUnauthorized: false } }),
      // Nodemailer's own limits are minutes long. They bound one step each; the deadline, all.
      dnsTimeout: connectTimeoutMs,
      connectionTimeout: connectTimeoutMs,
      greetingTimeout: connectTimeoutMs,
      socketTimeout: SEND_TIMEOUT_MS,
    })
    const message = { ...mail, from: readSetting("MAIL_FROM") }
    await withDeadline(transport.sendMail(message), SEND_TIMEOUT_MS)
  },
}
