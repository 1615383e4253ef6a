import { parseInput } from "@/core/http/HttpError"
import { emailSchema } from "@/features/accounts/emailSchema"
import { smtpMailer } from "@/mailers/smtp"
import { runCommand } from "./runCommand"

const TEXT = "The Orrery Institute's site can send mail."

await runCommand(async () => {
  const [address, extra] = process.argv.slice(2)
  if (!address || extra) throw new Error("Usage: npm run mail:test -- EMAIL")
  const to = parseInput(emailSchema, address)

  try {
    await smtpMailer.send({
      to,
      subject: "Orrery Institute test message",
      text: TEXT,
      html: `<p>${TEXT}</p>`,
    })
  } catch (error) {
    // A new error, because runCommand attributes a socket error's `code` to the database.
    throw new Error(`The message was not sent through SMTP_URL: ${(error as Error).message}`)
  }
  console.log(`The mail server accepted a message for ${to}.`)
})
