import { sha256 } from "@/core/hash"
import { foldText } from "@/core/text/fold"
import type { Paper as PaperRow } from "@/db/generated/client"
import type { User } from "@/features/accounts/user"
import type { EntryState, SearchRecord } from "@/features/search/index/writeIndex"
import {
  CONTENT_FIELDS,
  type DashboardPaper,
  type OpenedPaper,
  type Paper,
  type PaperContent,
  type Submission,
} from "./paper"
import { getStateFlags, isAllowed, type PaperEditors } from "./policy"

export type { PaperRow }
/** A row with all that the policy needs. */
export type RowWithEditors = PaperRow & PaperEditors

export function toPaper(row: PaperRow): Paper {
  return {
    id: row.id,
    title: row.title,
    abstract: row.abstract,
    authors: row.authors,
    cluster: row.cluster,
    doi: row.doi,
    yearPublished: row.yearPublished,
    keywords: row.keywords as string[],
    fullTextUrl: row.fullTextUrl,
    type: row.type as Paper["type"],
    venue: row.venue,
    volume: row.volume,
    issue: row.issue,
    pages: row.pages,
    publisher: row.publisher,
    status: row.published ? "published" : "draft",
    published: row.published,
    version: row.version,
    createdAt: row.createdAt.toISOString(),
    updatedAt: row.updatedAt.toISOString(),
    firstPublishedAt: row.firstPublishedAt?.toISOString() ?? null,
    unpublishedByAdminAt: row.unpublishedByAdminAt?.toISOString() ?? null,
    takenDownAt: row.takenDownAt?.toISOString() ?? null,
    moderationReason: row.moderationReason,
  }
}

export function toDashboardPaper(row: PaperRow, viewer: User | null): DashboardPaper {
  return { ...toPaper(row), isOwn: row.ownerId === viewer?.id }
}

export function toOpenedPaper(row: RowWithEditors, viewer: User | null): OpenedPaper {
  return { ...toDashboardPaper(row, viewer), isEditor: isAllowed(viewer, "edit", row) }
}

export function toEntryState(row: PaperRow): EntryState {
  return { ownerId: row.ownerId, listOrder: row.listOrder, ...getStateFlags(row) }
}

export function toSearchRecord(row: PaperRow): SearchRecord {
  return { ...row, ...toEntryState(row), keywords: row.keywords as string[] }
}

export function toContent(row: PaperRow): PaperContent {
  const entries = CONTENT_FIELDS.map((field) => [field, row[field]])
  return Object.fromEntries(entries)
}

/** Equal for titles that differ only in case, accents, spacing or punctuation. */
export function titleKeyOf(title: string): string {
  return sha256(foldText(title).replace(/[\s\p{P}]+/gu, ""))
}

export function doiKeyOf(doi: string | null): string | null {
  return doi && doi.toLowerCase()
}

/** A submission with the columns that are derived from it. */
export function toColumns(
  submission: Submission
): Submission & Pick<PaperRow, "titleKey" | "doiKey"> {
  return { ...submission, titleKey: titleKeyOf(submission.title), doiKey: doiKeyOf(submission.doi) }
}
