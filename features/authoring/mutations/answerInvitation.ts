import { HttpError } from "@/core/http/HttpError"
import { db, type Transaction } from "@/db/client"
import { lockActiveAccount } from "@/features/accounts/mutations/lockActiveAccount"
import type { User } from "@/features/accounts/user"
import { lockPapers } from "@/features/papers/mutations/lockPapers"
import type { RowWithEditors } from "@/features/papers/paperRows"
import { isAllowed } from "@/features/papers/policy"
import { cancelNotices } from "@/mailers/outbox"
import { buildInviteeFilter } from "../queries/listInvitations"

function buildNotFoundError(): HttpError {
  return new HttpError(404, "This invitation is no longer open.")
}

async function lockInvitationPaper(tx: Transaction, id: string): Promise<RowWithEditors> {
  const invitation = await tx.invitation.findUnique({ where: { id } })
  const [paper] = invitation ? await lockPapers(tx, [invitation.paperId]) : []
  if (!paper) throw buildNotFoundError()
  return paper
}

/** For the user at the invited address. */
export function acceptInvitation(user: User, id: string): Promise<{ paperId: string }> {
  return db().$transaction(async (tx) => {
    const invitee = await lockActiveAccount(tx, user)
    const paper = await lockInvitationPaper(tx, id)
    const { count } = await tx.invitation.deleteMany({
      where: { id, ...buildInviteeFilter(invitee) },
    })
    if (count === 0) throw buildNotFoundError()

    // After a change of address, one user can hold two invitations to a paper.
    if (!isAllowed(invitee, "edit", paper))
      await tx.coEditor.create({ data: { paperId: paper.id, userId: invitee.id } })
    return { paperId: paper.id }
  })
}

/** For the invitee, who declines it, or for the paper's owner, who withdraws it. */
export function deleteInvitation(user: User, id: string): Promise<void> {
  return db().$transaction(async (tx) => {
    const paper = await lockInvitationPaper(tx, id)
    const where = isAllowed(user, "manageEditors", paper) ? { id } : { id, email: user.email }
    const { count } = await tx.invitation.deleteMany({ where })
    if (count === 0) throw buildNotFoundError()
    await cancelNotices(tx, [id])
  })
}
