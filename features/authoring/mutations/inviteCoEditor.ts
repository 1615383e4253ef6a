import { badInput } from "@/core/http/HttpError"
import { getDateInDays } from "@/core/time"
import { db } from "@/db/client"
import { formatAddress } from "@/features/accounts/formatAddress"
import { lockActiveAccount } from "@/features/accounts/mutations/lockActiveAccount"
import { spendRate } from "@/features/accounts/rates"
import { nameAndAddress, type User } from "@/features/accounts/user"
import { lockPapers } from "@/features/papers/mutations/lockPapers"
import { INVITATION_DAYS, MAX_CO_EDITORS } from "@/features/papers/paper"
import { requirePermission } from "@/features/papers/refusals"
import type { Notice } from "@/mailers/noticeMail"
import { queueNotices } from "@/mailers/outbox"

const HOURLY_INVITATION_LIMIT = 50

function buildInvitationNotice(inviter: User, title: string): Notice {
  const sender = nameAndAddress({ ...inviter, email: formatAddress(inviter.email) })
  return {
    heading: "You are invited to co-edit {papers}",
    explanation:
      `${sender} invites you to edit and publish this paper with them. ` +
      `To accept or decline, sign in with this address within ${INVITATION_DAYS} days; you need no account yet. ` +
      "Nothing happens unless you accept.",
    reason: null,
    papers: [{ title }],
    link: { label: "See the invitation", path: "/sign-in" },
  }
}

/** For the paper's owner. It never reads whether `email` has an account, and a repeat does nothing. */
export function inviteCoEditor(user: User, paperId: string, email: string): Promise<void> {
  return db().$transaction(async (tx) => {
    const inviter = await lockActiveAccount(tx, user)
    const [paper] = await lockPapers(tx, [paperId])
    requirePermission(inviter, "manageEditors", paper)
    if (email === inviter.email) throw badInput({ email: "That is your own address." })
    if ((await tx.coEditor.count({ where: { paperId, user: { email } } })) > 0)
      throw badInput({ email: "This person is already a co-editor." })

    const invitations = await tx.invitation.findMany({
      where: { paperId, expiresAt: { gt: new Date() } },
    })
    if (invitations.some(({ typedEmail }) => typedEmail === email)) return
    if (paper.coEditors.length + invitations.length >= MAX_CO_EDITORS)
      throw badInput({
        email: `A paper can have at most ${MAX_CO_EDITORS} co-editors, counting open invitations.`,
      })

    await spendRate(tx, {
      key: `invitations ${inviter.id}`,
      limit: HOURLY_INVITATION_LIMIT,
      unit: "invitations an hour",
    })
    const { id } = await tx.invitation.create({
      data: { paperId, email, typedEmail: email, expiresAt: getDateInDays(INVITATION_DAYS) },
    })
    await queueNotices(tx, { groupId: id }, [
      { recipient: email, notice: buildInvitationNotice(inviter, paper.title) },
    ])
  })
}
