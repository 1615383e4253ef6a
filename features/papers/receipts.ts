import { sha256 } from "@/core/hash"
import { cleanLine } from "@/core/text/clean"
import type { SubmissionReceipt } from "@/db/generated/client"
import { stripDoiPrefix } from "@/features/citations/doi"
import { splitKeywords } from "@/features/citations/keywords"
import { NO_SOURCE } from "@/features/citations/source"
import { fingerprint, type Submission } from "./paper"
import { toPaper, type PaperRow } from "./paperRows"
import type { TypedKeywords } from "./validations"

export function contentHashOf(submission: Submission): string {
  return sha256(fingerprint(submission))
}

export function requestKeyHash(idempotencyKey: string): string {
  return sha256(`request ${idempotencyKey}`)
}

/** An imported line is known by what it says, so its spacing and its place in the file can change. */
export function importKeyHash(submission: Submission, ordinal = 0): string {
  return sha256(`import ${fingerprint(submission)}${ordinal || ""}`)
}

/**
 * The key that a receipt of release 1.0.0 has for the line `typed`. It covers no source fields, and
 * has the DOI and the keywords as that release stored them.
 */
export function buildFormerImportKeyHash(
  submission: Submission,
  typed: { doi?: string | null; keywords?: TypedKeywords }
): string {
  return importKeyHash({
    ...submission,
    ...NO_SOURCE,
    doi: stripDoiPrefix(cleanLine(typed.doi ?? "")) || null,
    keywords: splitKeywords([typed.keywords].flat().join(","), { ignoresQuotes: true }),
  })
}

export function buildReceipt(userId: string, row: PaperRow, keyHash: string): SubmissionReceipt {
  return {
    userId,
    keyHash,
    contentHash: contentHashOf(toPaper(row)),
    paperId: row.id,
    paperVersion: row.version,
  }
}
