import { db } from "@/db/client"
import { fullName, type User } from "@/features/accounts/user"
import { isAllowed } from "@/features/papers/policy"
import { loadPermittedRow } from "@/features/papers/queries/findPaper"
import type { PaperEditorEntry } from "../coEditors"

/** For the paper's owner, its co-editors and admins. Co-editors know the owner's address from their invitation. */
export async function listEditors(viewer: User, id: string): Promise<PaperEditorEntry[]> {
  const paper = await loadPermittedRow(viewer, "readEditors", id)
  const showsAddresses = isAllowed(viewer, "readAddresses", paper)
  const orderBy = { createdAt: "asc" } as const
  const [owner, coEditors, invitations] = await Promise.all([
    paper.ownerId ? db().user.findUnique({ where: { id: paper.ownerId } }) : null,
    db().coEditor.findMany({ where: { paperId: id }, include: { user: true }, orderBy }),
    showsAddresses
      ? db().invitation.findMany({ where: { paperId: id, expiresAt: { gt: new Date() } }, orderBy })
      : [],
  ])

  const entries: PaperEditorEntry[] = []
  if (owner)
    entries.push({ id: owner.id, role: "owner", name: fullName(owner), email: owner.email })
  for (const { user } of coEditors) {
    const email = showsAddresses || user.id === viewer.id ? user.email : null
    entries.push({ id: user.id, role: "co-editor", name: fullName(user), email })
  }
  for (const invitation of invitations)
    entries.push({ id: invitation.id, role: "invited", name: "", email: invitation.typedEmail })
  return entries
}
