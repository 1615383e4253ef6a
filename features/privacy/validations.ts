import * as z from "@/core/zod"
import { PAPER_CHOICES } from "./closure"

/** `papers` has no default, because neither choice can be undone. */
export const closureParameters = z.object({
  papers: z.enum(PAPER_CHOICES, "papers must be one of: keep, delete."),
})
