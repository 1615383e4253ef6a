import { useMutation, useQueryClient } from "@tanstack/react-query"
import type { ReactNode } from "react"
import { callApi, isResponseLost } from "@/core/api/client"
import { Button } from "@/core/components/Button"
import { Card } from "@/core/components/Card"
import { useConfirm } from "@/core/components/ConfirmProvider"
import { GrowingList } from "@/core/components/GrowingList"
import { Link } from "@/core/components/Link"
import { useGrowingList } from "@/core/hooks/useGrowingList"
import { refetchAfterWrite } from "@/core/hooks/useRefreshAfterWrite"
import { notify, reportFailure } from "@/core/notifications/notify"
import { formatDate } from "@/core/text/format"
import { formatAddress } from "@/features/accounts/formatAddress"
import { editPath } from "@/features/papers/paper"
import { INVITATIONS_URL, type ReceivedInvitation } from "../../coEditors"

function InvitationCard({ invitation }: { invitation: ReceivedInvitation }): ReactNode {
  const { id, paperId, title, inviterName, inviterEmail, expiresAt } = invitation
  const confirm = useConfirm()
  const queryClient = useQueryClient()
  const url = `${INVITATIONS_URL}/${id}`

  const answer = useMutation({
    mutationFn: (isAccepted: boolean) =>
      isAccepted ? callApi("POST", `${url}/accept`) : callApi("DELETE", url),
    onSuccess: (_, isAccepted) => {
      const editLink = (
        <Link href={editPath(paperId)} className="text-link">
          Edit the paper
        </Link>
      )
      if (isAccepted) notify("You are now a co-editor", editLink)
      else notify("Invitation declined")
    },
    onError: (error) =>
      reportFailure(
        error,
        isResponseLost(error)
          ? "We could not confirm your answer"
          : "Failed to answer the invitation"
      ),
    // After a failure too: it may have been withdrawn, or answered in another tab.
    onSettled: () => refetchAfterWrite(queryClient),
  })
  const confirmDecline = async (): Promise<void> => {
    const question = {
      title: "Decline this invitation?",
      message: "Only the owner can invite you again.",
      subject: title,
      confirmLabel: "Decline",
    }
    if (await confirm(question)) answer.mutate(false)
  }

  return (
    <Card
      as="li"
      className="flex gap-x-8 gap-y-4 border-s-3 border-s-gold p-5 max-sm:flex-col sm:items-center sm:px-6"
    >
      <div className="min-w-0 grow">
        <h3 dir="auto" className="heading line-clamp-3 text-lg/snug">
          {title}
        </h3>
        <p className="mt-1 text-sm wrap-anywhere text-soft">
          <bdi className="text-ink">{inviterName || formatAddress(inviterEmail)}</bdi>
          {inviterName && ` (${formatAddress(inviterEmail)})`} invites you to co-edit this paper.
          Open until {formatDate(expiresAt)}.
        </p>
      </div>
      <fieldset disabled={answer.isPending} className="flex shrink-0 gap-2">
        <Button tone="primary" onClick={() => answer.mutate(true)}>
          Accept
        </Button>
        <Button onClick={confirmDecline}>Decline</Button>
      </fieldset>
    </Card>
  )
}

/** Starts with the newest few, so that a flood of them cannot bury the user's papers. */
export function Invitations(): ReactNode {
  const query = useGrowingList<ReceivedInvitation>(
    INVITATIONS_URL,
    { perPage: "3" },
    ({ id }) => id
  )
  return (
    <>
      {query.isLoadingError && (
        <p className="mt-3 text-sm text-bad">
          Your invitations could not be loaded.{" "}
          <button type="button" onClick={() => query.refetch()} className="text-link min-h-6">
            Check again
          </button>
        </p>
      )}
      {Boolean(query.data?.length) && (
        <section aria-label="Invitations" className="mt-10">
          <h2 className="heading mb-4 text-2xl">Invitations</h2>
          <GrowingList
            query={query}
            failureText="Failed to load your invitations"
            moreLabel="Show More Invitations"
          >
            {(invitations) => (
              <ul className="space-y-3">
                {invitations.map((invitation) => (
                  <InvitationCard key={invitation.id} invitation={invitation} />
                ))}
              </ul>
            )}
          </GrowingList>
        </section>
      )}
    </>
  )
}
