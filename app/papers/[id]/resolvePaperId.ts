import { cache } from "react"
import { throwPageError } from "@/core/http/errorResponse"
import { identifyVisitor } from "@/features/accounts/visitor"
import { findTombstone, type Tombstone } from "@/features/catalogue/queries/findTombstone"
import type { OpenedPaper } from "@/features/papers/paper"
import { findPaper } from "@/features/papers/queries/findPaper"

interface Resolution {
  paper: OpenedPaper | null
  tombstone: Tombstone | null
}

/** What the visitor finds at /papers/{id}. The page and its not-found page share one read. */
export const resolvePaperId = cache(async (id: string): Promise<Resolution> => {
  try {
    const visitor = identifyVisitor().then(({ user }) => user)
    const paper = await findPaper(visitor, id)
    return { paper, tombstone: paper ? null : await findTombstone(id) }
  } catch (error) {
    throwPageError(error, "/papers/[id]")
  }
})
