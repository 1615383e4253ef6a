import { db } from "@/db/client"
import type { Scope } from "@/features/search/query/criteria"
import { buildEditorScope } from "../policy"

export async function listCoEditedIds(userId: string): Promise<string[]> {
  const rows = await db().coEditor.findMany({ where: { userId }, select: { paperId: true } })
  return rows.map(({ paperId }) => paperId)
}

/** The ids are read first, because with a subquery in its OR, a list would scan every paper. */
export async function loadEditorScope(userId: string): Promise<Scope> {
  return buildEditorScope(userId, await listCoEditedIds(userId))
}
