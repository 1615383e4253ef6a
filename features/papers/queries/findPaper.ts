import { isPlainId } from "@/core/ids"
import { db } from "@/db/client"
import type { User } from "@/features/accounts/user"
import type { OpenedPaper } from "../paper"
import { toOpenedPaper, type RowWithEditors } from "../paperRows"
import { isAllowed, type Permission } from "../policy"
import { paperNotFound } from "../refusals"

/** For anyone. Another's draft is null, exactly as a paper that does not exist. */
export async function findPaper(
  visitor: User | null | Promise<User | null>,
  id: string
): Promise<OpenedPaper | null> {
  if (!isPlainId(id)) return null
  const [viewer, row] = await Promise.all([visitor, db().paper.findUnique({ where: { id } })])
  if (!row) return null
  const coEditors = viewer ? await db().coEditor.findMany({ where: { paperId: id } }) : []
  const paper = { ...row, coEditors }
  return isAllowed(viewer, "read", paper) ? toOpenedPaper(paper, viewer) : null
}

/** For a signed-in user. Without `permission` it throws a 404, also for a published paper. */
export async function loadPermittedRow(
  user: User,
  permission: Permission,
  id: string
): Promise<RowWithEditors> {
  const row = await db().paper.findUnique({ where: { id }, include: { coEditors: true } })
  if (!row || !isAllowed(user, permission, row)) throw paperNotFound()
  return row
}
