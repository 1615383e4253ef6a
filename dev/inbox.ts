import { once } from "node:events"
import type { AddressInfo } from "node:net"
import type { Readable } from "node:stream"
import { buffer } from "node:stream/consumers"
import PostalMime from "postal-mime"
import { SMTPServer, type SMTPServerOptions, type SMTPServerSession } from "smtp-server"
import type { Mail } from "@/mailers/mailer"

export interface ReceivedMail extends Mail {
  code: string | undefined
}

export interface Inbox {
  /** For SMTP_URL. */
  url: string
  close: () => Promise<void>
}

async function readMail(stream: Readable, { envelope }: SMTPServerSession): Promise<ReceivedMail> {
  const { subject = "", text = "", html = "" } = await PostalMime.parse(await buffer(stream))
  const to = envelope.rcptTo.map(({ address }) => address).join()
  return { to, subject, text, html, code: text.match(/^\d{8}$/m)?.[0] }
}

/** A real SMTP server on a free loopback port, which delivers nowhere. */
export async function startInbox(
  onMail: (mail: ReceivedMail) => unknown,
  options?: SMTPServerOptions
): Promise<Inbox> {
  const smtp = new SMTPServer({
    disabledCommands: ["AUTH", "STARTTLS"],
    disableReverseLookup: true,
    closeTimeout: 100,
    onData(stream, session, callback) {
      // A sender that disconnects mid-message rejects the read.
      readMail(stream, session)
        .then(onMail)
        .then(() => callback(), callback)
    },
    ...options,
  })
  smtp.on("error", (error) => console.error(`Local inbox: ${error.message}`))
  await once(smtp.listen(0, "127.0.0.1"), "listening")

  const { port } = smtp.server.address() as AddressInfo
  return {
    url: `smtp://127.0.0.1:${port}`,
    close: () => new Promise((done) => smtp.close(() => done())),
  }
}
