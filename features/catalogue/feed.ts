import { Feed } from "feed"
import { siteUrl } from "@/core/settings"
import { escapeMarkup } from "@/core/text/escapeMarkup"
import {
  buildResearcherFeedPath,
  buildResearcherPath,
} from "@/features/accounts/publicPage/researcher"
import { displayName } from "@/features/citations/authors"
import { INSTITUTE_NAME } from "@/features/institute/content/identity"
import {
  parseLeadingAuthors,
  truncateAbstract,
  type AuthorLimits,
} from "@/features/papers/abridgePaper"
import { buildFeedPath, buildSearchPath, paperPath, type Paper } from "@/features/papers/paper"
import { paragraphsOf } from "@/features/papers/paragraphs"
import { listPublishedPapers } from "@/features/papers/queries/listPapers"
import type { Criteria, Scope } from "@/features/search/query/criteria"
import type { ResearcherWithScope } from "./queries/findResearchers"

// These keep a feed under 1 MB, even if every character needs escaping.
const ENTRY_COUNT = 50
const FEED_EXCERPT_LENGTH = 2_000
const AUTHOR_LIMITS: AuthorLimits = { length: 400, wordCount: 60, authorCount: 15 }

function listAuthorNames(text: string): string[] {
  const { authors, isTruncated } = parseLeadingAuthors(text, AUTHOR_LIMITS)
  const names = authors.map(displayName)
  return isTruncated ? [...names, "et al."] : names
}

function describeCriteria({ q, author, keyword, cluster, yearFrom, yearTo }: Criteria): string {
  return [
    "new papers",
    author && `by ${author}`,
    keyword && `on ${keyword}`,
    cluster && `in ${cluster}`,
    yearFrom && `from ${yearFrom}`,
    yearTo && `up to ${yearTo}`,
    q && `for ${q}`,
  ]
    .filter(Boolean)
    .join(" ")
}

interface FeedHead {
  subject: string
  feedPath: string
  pagePath: string
}

function writeFeed(papers: Paper[], { subject, feedPath, pagePath }: FeedHead): string {
  const lastChange = papers
    .map(({ updatedAt }) => updatedAt)
    .sort()
    .at(-1)
  const feed = new Feed({
    id: siteUrl(feedPath),
    title: `${INSTITUTE_NAME}: ${subject}`,
    link: siteUrl(pagePath),
    feedLinks: { atom: siteUrl(feedPath) },
    author: { name: INSTITUTE_NAME },
    updated: lastChange ? new Date(lastChange) : undefined,
    generator: false,
  })

  for (const paper of papers) {
    feed.addItem({
      link: siteUrl(paperPath(paper.id)),
      // The library declares titles and summaries to be HTML.
      title: escapeMarkup(paper.title),
      description: paragraphsOf(truncateAbstract(paper.abstract))
        .map((paragraph) => `<p>${escapeMarkup(paragraph)}</p>`)
        .join(""),
      author: listAuthorNames(paper.authors).map((name) => ({ name })),
      published: new Date(paper.firstPublishedAt ?? paper.createdAt),
      date: new Date(paper.updatedAt),
    })
  }
  return feed.atom1()
}

async function serveFeed(head: FeedHead, criteria: Criteria, within?: Scope): Promise<Response> {
  const { items } = await listPublishedPapers(
    { ...criteria, sort: "newest", page: 1, perPage: ENTRY_COUNT },
    { excerpt: { length: FEED_EXCERPT_LENGTH }, within }
  )
  return new Response(writeFeed(items, head), {
    headers: { "Content-Type": "application/atom+xml; charset=utf-8" },
  })
}

/** An Atom feed of the newest papers that meet `criteria`. */
export function serveSearchFeed(criteria: Criteria): Promise<Response> {
  const filters = Object.fromEntries(
    Object.entries(criteria).map(([name, value]) => [name, String(value)])
  )
  const head = {
    subject: describeCriteria(criteria),
    feedPath: buildFeedPath(filters),
    pagePath: buildSearchPath(filters),
  }
  return serveFeed(head, criteria)
}

export function serveResearcherFeed({ researcher, scope }: ResearcherWithScope): Promise<Response> {
  const head = {
    subject: `new papers from ${researcher.name}`,
    feedPath: buildResearcherFeedPath(researcher.slug),
    pagePath: buildResearcherPath(researcher.slug),
  }
  return serveFeed(head, {}, scope)
}
