import { isPlainId } from "@/core/ids"
import * as z from "@/core/zod"
import { emailSchema } from "@/features/accounts/emailSchema"
import { operationSchema } from "@/features/papers/operationSchema"
import { CONTENT_FIELDS, NO_CONTENT } from "@/features/papers/paper"
import { contentSchema, partialPaperSchema } from "@/features/papers/validations"
import { MAX_BATCH_ROWS } from "./limits"

/** A body for `POST /api/papers`, as the `content` and `published` of a row. */
export const rowBodySchema = partialPaperSchema.transform(({ published, ...fields }) => ({
  content: { ...NO_CONTENT, ...fields },
  published,
}))

const ID_MESSAGE = "paperId must be a paper's id."
const paperIdSchema = z.string(ID_MESSAGE).refine(isPlainId, ID_MESSAGE)

const rowSchema = z.object({
  paper: rowBodySchema,
  paperId: paperIdSchema.optional(),
  format: z.enum(["bibtex", "ris"]).optional(),
  ordinal: z.int().min(0).optional(),
})

const publicationSchema = z.object({
  cluster: contentSchema.shape.cluster.default(null),
  publish: z.boolean().default(false),
})

const actionSchema = z.discriminatedUnion("kind", [
  publicationSchema.extend({ kind: z.literal("create"), ignoresRemoval: z.boolean().optional() }),
  publicationSchema.extend({
    kind: z.literal("update"),
    paperId: paperIdSchema,
    version: z.int(),
    fields: z.array(z.enum(CONTENT_FIELDS)),
  }),
])

const ROWS_MESSAGE = `rows must be a list of 1 to ${MAX_BATCH_ROWS} rows.`
const rowListSchema = z
  .array(z.unknown(), ROWS_MESSAGE)
  .min(1, ROWS_MESSAGE)
  .max(MAX_BATCH_ROWS, ROWS_MESSAGE)

export const lookupRequestSchema = z.object({
  owner: emailSchema.optional(),
  rows: rowListSchema.pipe(
    z.array(rowSchema.transform(({ paper, ...row }) => ({ ...row, ...paper })))
  ),
})

export const saveRequestSchema = z.object({
  owner: emailSchema.optional(),
  ...operationSchema.shape,
  rows: rowListSchema.pipe(
    z.array(
      rowSchema
        .extend({ action: actionSchema })
        .transform(({ paper, ...row }) => ({ ...row, ...paper }))
    )
  ),
})
