/** What a public page shows of its owner. */
export interface Researcher {
  slug: string
  name: string
  affiliation: string
  about: string
  links: string[]
}

export interface PageSettings extends Researcher {
  isPublic: boolean
}

export const PAGE_SETTINGS_URL = "/api/auth/page"

export function buildResearcherPath(slug: string): string {
  return `/researchers/${slug}`
}

export function buildResearcherFeedPath(slug: string): string {
  return `${buildResearcherPath(slug)}/feed.xml`
}
