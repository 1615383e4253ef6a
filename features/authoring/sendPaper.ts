import { callApi, hasStatus } from "@/core/api/client"
import { quoteKeyword } from "@/features/citations/keywords"
import { fingerprint, type OpenedPaper, type Status } from "@/features/papers/paper"
import { newPaperSchema } from "@/features/papers/validations"
import type { FormValues } from "./formValues"

/** What a save goes to: a saved paper at the version that the author saw, or a new one. */
export interface SaveTarget {
  paper?: OpenedPaper
  submissionKey: string
  /** The key is from an earlier form, and its text may since have been replaced by another paper's. */
  isKeyRecovered: boolean
}

export type SaveOutcome =
  | { kind: "saved"; paper: OpenedPaper }
  /** The target paper has a newer version. */
  | { kind: "newer"; paper: OpenedPaper }
  /** An earlier request with the same key already made this paper, with different content. */
  | { kind: "submitted"; paper: OpenedPaper }
  | { kind: "gone" }

export function createTarget(paper?: OpenedPaper, recoveredKey?: string): SaveTarget {
  return {
    paper,
    submissionKey: recoveredKey ?? crypto.randomUUID(),
    isKeyRecovered: recoveredKey !== undefined,
  }
}

function sendRequest(body: object, target: SaveTarget): Promise<OpenedPaper> {
  if (target.paper) {
    const { id, version, isEditor } = target.paper
    return callApi("PATCH", `${isEditor ? "/api" : "/api/admin"}/papers/${id}`, {
      body: { ...body, version },
    })
  }
  const url = target.isKeyRecovered ? "/api/papers?ifChanged=refuse" : "/api/papers"
  return callApi("POST", url, { body, headers: { "Idempotency-Key": target.submissionKey } })
}

/** Saves the form. A conflict is an outcome for the editor to resolve; other failures throw. */
export async function sendPaper(
  values: FormValues,
  status: Status,
  target: SaveTarget
): Promise<SaveOutcome> {
  const submission = newPaperSchema.parse({ ...values, status })
  const body = { ...submission, keywords: submission.keywords.map(quoteKeyword), status }
  try {
    return { kind: "saved", paper: await sendRequest(body, target) }
  } catch (error) {
    if (target.paper && (hasStatus(error, 404) || hasStatus(error, 403))) return { kind: "gone" }
    if (!hasStatus(error, 409)) throw error

    const paper = error.body.paper as OpenedPaper | undefined
    if (!paper) return { kind: "gone" }
    // The newer version may be this very text, from a try whose answer was lost.
    if (fingerprint(paper) === fingerprint(submission)) return { kind: "saved", paper }
    return { kind: target.paper ? "newer" : "submitted", paper }
  }
}
