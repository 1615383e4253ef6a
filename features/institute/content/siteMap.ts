import { fieldPath, FIELDS } from "./fields"
import type { Destination } from "./types"

interface SiteMapLink extends Destination {
  requiresSignIn?: true
}

/** The footer's columns. A public page listed here is also in the sitemap and the browser tests. */
export const SITE_MAP: { title: string; links: SiteMapLink[] }[] = [
  {
    title: "Read",
    links: [
      { label: "Research", href: "/research" },
      { label: "Papers", href: "/papers" },
      { label: "Books", href: "/books" },
      { label: "Journal", href: "/journal" },
    ],
  },
  {
    title: "Institute",
    links: [
      { label: "Charter", href: "/charter" },
      { label: "Positioning", href: "/positioning" },
      { label: "Tokenomics", href: "/tokenomics" },
      { label: "Revenue Model", href: "/revenue" },
      { label: "Privacy", href: "/privacy" },
    ],
  },
  {
    title: "Take part",
    links: [
      { label: "Submit a Paper", href: "/submit-paper", requiresSignIn: true },
      { label: "Fellows", href: "/fellows" },
      { label: "Support", href: "/support" },
      { label: "Media Kit", href: "/media" },
      { label: "Contact", href: "/contact" },
    ],
  },
  {
    title: "Fields",
    links: FIELDS.map(({ title, slug }) => ({ label: title, href: fieldPath(slug) })),
  },
]

export const PUBLIC_PATHS: string[] = [
  "/",
  ...SITE_MAP.flatMap(({ links }) => links)
    .filter(({ requiresSignIn }) => !requiresSignIn)
    .map(({ href }) => href),
]
