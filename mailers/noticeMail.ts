import { readSetting, siteUrl } from "@/core/settings"
import { escapeMarkup } from "@/core/text/escapeMarkup"
import { formatNumber, shorten } from "@/core/text/format"
import { wrapHtml, wrapText } from "./layout"
import type { Mail } from "./mailer"

/** What happened to someone's papers or account. A type, as an interface is no Prisma JSON. */
export type Notice = {
  /** "{papers}" stands for "a paper" or "12 papers". */
  heading: string
  explanation: string
  reason: string | null
  /** With a `path` only if the recipient can open the paper. */
  papers: { title: string; path?: string }[]
  link?: { label: string; path: string }
}

const MAX_LISTED_PAPERS = 50
const MAX_TITLE_LENGTH = 300

function renderItem(title: string, path?: string): string {
  const text = escapeMarkup(title)
  return `<li dir="auto">${path ? `<a href="${siteUrl(path)}" style="color:#7a5c0a">${text}</a>` : text}</li>`
}

/** No user's text goes into the subject. */
export function buildNoticeMail(
  to: string,
  { heading, explanation, reason, papers, link }: Notice
): Mail {
  const subject = heading.replace(
    "{papers}",
    papers.length === 1 ? "a paper" : `${formatNumber(papers.length)} papers`
  )
  const items: Notice["papers"] = papers
    .slice(0, MAX_LISTED_PAPERS)
    .map(({ title, path }) => ({ title: shorten(title, MAX_TITLE_LENGTH), path }))
  if (papers.length > items.length)
    items.push({ title: `and ${formatNumber(papers.length - items.length)} more` })
  const contact = `If you have a question, write to ${readSetting("CONTACT_EMAIL")}.`

  const html = [
    items.length > 0 &&
      `<ul style="margin:16px 0;padding-left:20px">${items.map(({ title, path }) => renderItem(title, path)).join("")}</ul>`,
    reason &&
      `<p dir="auto" style="margin:16px 0;padding:12px 16px;background:#f5eccf;white-space:pre-line"><b>Reason:</b> ${escapeMarkup(reason)}</p>`,
    `<p style="margin:16px 0 0">${escapeMarkup(explanation)}</p>`,
    link &&
      `<p style="margin:20px 0"><a href="${siteUrl(link.path)}" style="display:inline-block;padding:10px 20px;border-radius:6px;background:#d4af37;color:#0c0b09;font-weight:bold;text-decoration:none">${escapeMarkup(link.label)}</a></p>`,
    `<p style="margin:16px 0 0;color:#5f594d;font-size:14px">${escapeMarkup(contact)}</p>`,
  ]
  return {
    to,
    subject,
    text: wrapText([
      `${subject}.`,
      items.map(({ title, path }) => `- ${title}${path ? `\n  ${siteUrl(path)}` : ""}`).join("\n"),
      reason ? `Reason: ${reason}` : "",
      explanation,
      link ? `${link.label}: ${siteUrl(link.path)}` : "",
      contact,
    ]),
    html: wrapHtml(subject, html.filter(Boolean).join("\n")),
  }
}
