import { wrapHtml, wrapText } from "./layout"
import type { Mail } from "./mailer"

const WORDINGS = {
  "sign-in": { subject: "Your Orrery Institute sign-in code", heading: "Your sign-in code" },
  "new-address": {
    subject: "Confirm your new address at the Orrery Institute",
    heading: "The code for your new address",
  },
}

export type CodePurpose = keyof typeof WORDINGS

/** The mail holds no link that signs in, so a scanner that opens links can spend nothing. */
export function buildCodeMail(
  purpose: CodePurpose,
  to: string,
  code: string,
  minutes: number
): Mail {
  const { subject, heading } = WORDINGS[purpose]
  const instruction = `Enter it on the page where you asked for it. It works once, for ${minutes} minutes.`
  const reassurance =
    "If you did not ask for a code, you can ignore this message. We will never ask you to share one."

  return {
    to,
    subject,
    text: wrapText([`${heading} is`, code, instruction, reassurance]),
    html: wrapHtml(
      heading,
      `<p style="margin:20px 0;padding:16px 8px;background:#f5eccf;font:bold 30px Menlo,Consolas,monospace;letter-spacing:5px;text-align:center">${code}</p>
<p style="margin:0">${instruction}</p>
<p style="margin:16px 0 0;color:#5f594d;font-size:14px">${reassurance}</p>`
    ),
  }
}
