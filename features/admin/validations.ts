import { numberParameter, searchParameters, wordParameter } from "@/core/http/lists"
import { isPlainId } from "@/core/ids"
import { lineSchema } from "@/core/text/schemas"
import * as z from "@/core/zod"
import { emailSchema } from "@/features/accounts/emailSchema"
import { ACTIONS } from "@/features/activity/actions"
import { privateListParameters } from "@/features/papers/listParameters"
import { operationSchema } from "@/features/papers/operationSchema"
import { STATUSES } from "@/features/papers/paper"
import { reasonSchema } from "./accountValidations"
import { MAX_IDS_AT_ONCE } from "./limits"

const IDS_MESSAGE = `ids must be a list of 1 to ${MAX_IDS_AT_ONCE} ids.`

export const selectionSchema = z.object({
  ids: z
    .array(z.unknown(), IDS_MESSAGE)
    .min(1, IDS_MESSAGE)
    .max(MAX_IDS_AT_ONCE, IDS_MESSAGE)
    .pipe(z.array(z.string(IDS_MESSAGE).refine(isPlainId, IDS_MESSAGE)))
    .transform((ids) => [...new Set(ids)]),
})

/** What an admin may add to any action that an owner is told of. */
const noticeSchema = z.object({
  reason: reasonSchema.optional(),
  notify: z.boolean("notify must be true or false.").optional(),
})

export const optionalNoticeSchema = noticeSchema.nullish().transform((notice) => notice ?? {})

/** One request of a bulk action. */
export const batchSchema = selectionSchema.extend({
  ...noticeSchema.shape,
  ...operationSchema.shape,
})

export const suspensionSchema = batchSchema.extend({
  unpublishPapers: z.boolean("unpublishPapers must be true or false.").default(false),
})

export const paperActionSchema = z.discriminatedUnion(
  "action",
  [
    batchSchema.extend({ action: z.enum(["publish", "unpublish", "lift", "delete", "restore"]) }),
    batchSchema.extend({ action: z.literal("hand-over"), email: emailSchema }),
    batchSchema
      .extend({ action: z.literal("take-down") })
      .refine(({ reason }) => reason, { path: ["reason"], error: "A take-down needs a reason." }),
  ],
  "action must be one of: publish, unpublish, take-down, lift, delete, restore, hand-over."
)

export const mergeSchema = noticeSchema.extend({
  intoId: z
    .string("intoId must be a paper's id.")
    .refine(isPlainId, "intoId must be a paper's id."),
})

const role = ["user", "admin"] as const
const STANDINGS = ["active", "suspended"] as const
const MAX_VERSION = 2 ** 31 - 1

export const roleToggleParameters = z.object({
  from: wordParameter("from", role),
  standing: wordParameter("standing", STANDINGS),
})

export const publishToggleParameters = z.object({
  from: wordParameter("from", STATUSES),
  version: numberParameter("version", 1, MAX_VERSION).optional(),
})

export const userListParameters = searchParameters.extend({
  role: wordParameter("role", role),
  standing: wordParameter("standing", STANDINGS),
  ids: z
    .string()
    .transform((text): unknown[] => text.split(","))
    .pipe(selectionSchema.shape.ids)
    .optional(),
  sort: wordParameter("sort", ["newest", "oldest", "name", "papers"]),
})

export const paperListParameters = privateListParameters.extend({
  status: wordParameter("status", [...STATUSES, "taken-down", "deleted"]),
  owner: z.string().refine(isPlainId, "owner must be a user's id.").optional(),
})

function buildDateParameter(name: string): z.ZodOptional<z.ZodType<string>> {
  const message = `${name} must be a date, like 2026-03-12.`
  return z.iso
    .date(message)
    .refine((date) => /^[12]/.test(date), message)
    .optional()
}

export const activityListParameters = searchParameters.extend({
  subject: z.string().refine(isPlainId, "subject must be the id of a user or a paper.").optional(),
  about: wordParameter("about", ["users", "papers"]),
  action: wordParameter("action", [...ACTIONS.users, ...ACTIONS.papers]),
  person: lineSchema("person", 300).optional(),
  from: buildDateParameter("from"),
  to: buildDateParameter("to"),
  group: z.string().refine(isPlainId, "group must be an entry's groupId.").optional(),
  view: wordParameter("view", ["entries", "groups"]),
})

export type RolePreconditions = z.output<typeof roleToggleParameters>
export type PublishPreconditions = z.output<typeof publishToggleParameters>
export type NoticeOptions = z.output<typeof noticeSchema>
export type Batch = z.output<typeof batchSchema>
export type MergeRequest = z.output<typeof mergeSchema>
export type Suspension = z.output<typeof suspensionSchema>
export type PaperAction = z.output<typeof paperActionSchema>
export type UserListRequest = z.output<typeof userListParameters>
export type PaperListRequest = z.output<typeof paperListParameters>
export type ActivityListRequest = z.output<typeof activityListParameters>
