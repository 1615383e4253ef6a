import { badInput } from "@/core/http/HttpError"
import { db, type Transaction } from "@/db/client"
import { requireAdmin } from "@/features/accounts/permissions"
import { nameAndAddress, type User } from "@/features/accounts/user"
import { buildModeration } from "@/features/papers/mutations/buildModeration"
import { lockPapers } from "@/features/papers/mutations/lockPapers"
import { writePapers } from "@/features/papers/mutations/writePapers"
import { toPaper, type PaperRow, type RowWithEditors } from "@/features/papers/paperRows"
import { isAllowed } from "@/features/papers/policy"
import { getPrivateDraftKind } from "@/features/papers/privateDrafts"
import { isComplete } from "@/features/papers/publication"
import type { ModerationAction } from "@/features/papers/revision"
import {
  liftRow,
  publishRow,
  restoreRow,
  takeDownRow,
  trashRow,
  unpublishRow,
} from "@/features/papers/transitions"
import { releaseNotices } from "@/mailers/outbox"
import type { BulkResult } from "../answers"
import type { PaperAction } from "../validations"
import { sortSelection } from "./sortSelection"

interface Plan {
  action: ModerationAction
  transition: (row: PaperRow, now: Date, reason: string | null) => PaperRow
  /** Why a paper outside the trash is skipped if the policy refuses it. */
  refusal?: string
  findOtherRefusal?: (row: PaperRow) => string | false
  detail?: string
}

const IN_TRASH = "In the trash"

/** Bulk publish only reverses an admin's unpublish, so it never exposes a private draft. */
function findPublishRefusal(row: PaperRow): string | false {
  if (row.published) return "Already published"
  const draftKind = getPrivateDraftKind(toPaper(row))
  if (draftKind === "never-published") return "Never published by its author"
  if (!isComplete(row)) return "Lacks an abstract, authors or a cluster"
  if (draftKind === "withdrawn") return "Taken back by its author"
  if (draftKind === "edited") return "Edited since it was unpublished"
  return false
}

const PLANS: Record<Exclude<PaperAction["action"], "hand-over">, Plan> = {
  publish: {
    action: "published",
    transition: publishRow,
    refusal: "Taken down",
    findOtherRefusal: findPublishRefusal,
  },
  unpublish: { action: "unpublished", transition: unpublishRow, refusal: "Already a draft" },
  "take-down": { action: "taken-down", transition: takeDownRow, refusal: "Already taken down" },
  lift: { action: "lifted", transition: liftRow, refusal: "Not taken down" },
  delete: { action: "deleted", transition: trashRow },
  restore: { action: "restored", transition: restoreRow, refusal: "Not in the trash" },
}

async function planHandOver(tx: Transaction, email: string): Promise<Plan> {
  // No account is made here: a mistyped address would hand the papers to a stranger.
  // The update locks it against a closure.
  const [newOwner] = await tx.user.updateManyAndReturn({ where: { email }, data: { email } })
  if (!newOwner)
    throw badInput({ email: "No account has this address. Ask them to sign in once first." })
  if (newOwner.suspendedAt) throw badInput({ email: "This account is suspended." })
  return {
    action: "handed-over",
    transition: (row) => ({ ...row, ownerId: newOwner.id }),
    findOtherRefusal: (row) => row.ownerId === newOwner.id && "Already theirs",
    detail: `to ${nameAndAddress(newOwner)}`,
  }
}

/** For admins. */
export async function actOnPapers(actor: User, request: PaperAction): Promise<BulkResult> {
  requireAdmin(actor)
  return db().$transaction(async (tx) => {
    const plan =
      request.action === "hand-over" ? await planHandOver(tx, request.email) : PLANS[request.action]
    const { action, transition, refusal = IN_TRASH, findOtherRefusal } = plan
    const moderation = buildModeration(actor, action, request, plan.detail)
    const findRefusal = (row: RowWithEditors): string | false => {
      if (!isAllowed(actor, request.action, row)) return row.deletedAt ? IN_TRASH : refusal
      return findOtherRefusal?.(row) ?? false
    }

    const { chosen, result } = sortSelection(
      request.ids,
      await lockPapers(tx, request.ids),
      findRefusal
    )
    const now = new Date()
    const writes = chosen.map((before) => ({
      before,
      after: transition(before, now, moderation.reason),
    }))
    await writePapers(tx, { action, actor, moderation }, writes)
    await releaseNotices(tx, moderation)
    return result
  })
}
