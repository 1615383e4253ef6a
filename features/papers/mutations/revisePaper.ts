import type { Transaction } from "@/db/client"
import type { User } from "@/features/accounts/user"
import { formatFieldList } from "../fieldLabels"
import type { PaperContent, Submission } from "../paper"
import { toContent, type PaperRow, type RowWithEditors } from "../paperRows"
import { requirePublishable } from "../refusals"
import type { ModerationAction } from "../revision"
import { editRow, publishRow, unpublishRow, withdrawRow } from "../transitions"
import { buildModeration } from "./buildModeration"
import { pickDifferences, type ModerationEvent } from "./paperWrite"
import { countChangedCharacters, spendTextRate } from "./spendRates"
import { writePaper } from "./writePapers"

/** A save by the owner or a co-editor, or an admin's correction. */
export type SaveKind = "edit" | "correct"

/** Applies a save to a locked paper. One that changes nothing leaves its version and date alone. */
export async function revisePaper(
  tx: Transaction,
  actor: User,
  before: RowWithEditors,
  { published = before.published, ...change }: Partial<Submission>,
  kind: SaveKind = "edit"
): Promise<PaperRow> {
  const savedContent = toContent(before)
  const content = { ...savedContent, ...change }
  const changedFields = Object.keys(
    pickDifferences(content, savedContent)
  ) as (keyof PaperContent)[]
  const changesText = changedFields.length > 0
  if (!changesText && published === before.published) return before

  const now = new Date()
  const edited = editRow(before, content, now)
  let after = edited
  if (published) {
    requirePublishable(actor, { ...before, ...after })
    after = publishRow(after, now)
  } else if (before.published) {
    after = kind === "correct" ? unpublishRow(after, now, null) : withdrawRow(after, now)
  }
  await spendTextRate(tx, actor, countChangedCharacters(savedContent, content))

  const statusAction = published ? "published" : "unpublished"
  if (kind === "edit")
    return writePaper(
      tx,
      { action: changesText ? "edited" : statusAction, actor },
      { before, after }
    )

  // An admin's edit and change of status are two acts, each logged and told under its own name.
  const buildEvent = (action: ModerationAction, detail?: string): ModerationEvent => ({
    action,
    actor,
    moderation: buildModeration(actor, action, {}, detail),
  })
  const editEvent = buildEvent("edited", `(${formatFieldList(changedFields)})`)
  const row = changesText ? await writePaper(tx, editEvent, { before, after: edited }) : before
  if (published === before.published) return row
  return writePaper(tx, buildEvent(statusAction), {
    before: row,
    after: { ...after, version: row.version },
  })
}
