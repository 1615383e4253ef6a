import { isBlank } from "@/core/text/clean"
import { foldText } from "@/core/text/fold"
import { shorten } from "@/core/text/format"
import { lineSchema, textSchema } from "@/core/text/schemas"
import * as z from "@/core/zod"
import { isValidOrcid, normalizeOrcid } from "./orcid"

export const MAX_LINK_COUNT = 8
const MAX_ABOUT_LENGTH = 1_000
const MAX_SLUG_LENGTH = 60

// Not a fediverse handle (@ada@example.social), nor a path (example.org/@ada.testa).
const EMAIL_ADDRESS = /(?<![^\s/(])[^\s/(@]+(@|%40)([\p{L}\d-]+\.)+\p{L}{2}/u
const EMAIL_MESSAGE = "Leave out the e-mail address. A public page never shows one."

function lacksEmail(text: string): boolean {
  return !EMAIL_ADDRESS.test(text.normalize("NFKC").replace(/\p{Cf}/gu, ""))
}

export function suggestSlug(name: string): string {
  const words = foldText(name)
    .replaceAll("'", "")
    .slice(0, MAX_SLUG_LENGTH)
    .match(/[a-z0-9]+/g)
  return words?.join("-") ?? ""
}

function normalizeLink(text: string): string {
  const link = normalizeOrcid(text)
  return /^[a-z]+:/i.test(link) ? link : `https://${link}`
}

function findLinkError(link: string): string | undefined {
  if (!lacksEmail(link)) return EMAIL_MESSAGE
  const quoted = `“${shorten(link.replace(/^https:\/\//, ""), 60)}”`
  if (!/^https?:\/\/[^\s/@]+\.\p{L}[^\s/@]*(\/\S*)?$/iu.test(link) || !URL.canParse(link))
    return `${quoted} is neither a web address nor an ORCID iD. Put each link on its own line.`
  if (/(^|\.)orcid\.org$/.test(new URL(link).hostname) && !isValidOrcid(link))
    return `${quoted} is not a valid ORCID iD. Check its 16 digits.`
}

const linkSchema = lineSchema("A link", 2_000)
  .overwrite(normalizeLink)
  .superRefine((link, context) => {
    const message = findLinkError(link)
    if (message) context.addIssue({ code: "custom", message })
  })

export const pageSettingsSchema = z.object({
  isPublic: z.boolean("isPublic must be true or false."),
  slug: lineSchema("The address", MAX_SLUG_LENGTH)
    .toLowerCase()
    .regex(
      /^(?=.{3})[a-z0-9]+(-[a-z0-9]+)*$/,
      "Use at least 3 letters from a to z or digits, with hyphens between words, like ada-testa."
    ),
  name: lineSchema("Name", 200)
    .refine((name) => !isBlank(name), "Name is required.")
    .refine(lacksEmail, EMAIL_MESSAGE),
  affiliation: lineSchema("Affiliation", 300).refine(lacksEmail, EMAIL_MESSAGE),
  about: textSchema("About you", MAX_ABOUT_LENGTH).refine(lacksEmail, EMAIL_MESSAGE),
  links: z
    .array(z.unknown(), "links must be a list.")
    .max(MAX_LINK_COUNT, `A page can have at most ${MAX_LINK_COUNT} links.`)
    .pipe(z.array(linkSchema))
    .transform((links) => [...new Set(links)]),
})

export const pageChangeSchema = pageSettingsSchema.partial()
