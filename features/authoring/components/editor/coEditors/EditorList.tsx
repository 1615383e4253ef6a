import { useMutation } from "@tanstack/react-query"
import { useRef, type ReactNode } from "react"
import { callApi } from "@/core/api/client"
import { isNotFound } from "@/core/api/deleteResource"
import { Badge } from "@/core/components/Badge"
import { Button } from "@/core/components/Button"
import { useConfirm } from "@/core/components/ConfirmProvider"
import { useFocusFallback } from "@/core/hooks/useFocusFallback"
import { notify, notifyFailure, reportFailure } from "@/core/notifications/notify"
import { formatAddress } from "@/features/accounts/formatAddress"
import { useUser } from "@/features/accounts/hooks/useSession"
import { INVITATIONS_URL, type PaperEditorEntry } from "../../../coEditors"

const ROLE_BADGES = {
  owner: <Badge tone="accent">Owner</Badge>,
  "co-editor": <Badge>Co-editor</Badge>,
  invited: <Badge tone="warn">Invited</Badge>,
}

/** By the label of its button. */
const REMOVALS = {
  Withdraw: {
    title: "Withdraw this invitation?",
    message: "It can then no longer be accepted.",
    outcome: "Invitation withdrawn",
  },
  Remove: {
    title: "Remove this co-editor?",
    message: "They lose access at once. What they have saved stays.",
    outcome: "Co-editor removed",
  },
  Leave: {
    title: "Leave this paper?",
    message:
      "You lose access, and any unsaved changes, at once. Only the owner can invite you again.",
    outcome: "You have left the paper",
  },
}

interface Removal {
  kind: keyof typeof REMOVALS
  entry: PaperEditorEntry
}

interface EditorListProps {
  url: string
  entries: PaperEditorEntry[]
  isOwner: boolean
  onRemoved: () => Promise<unknown>
  onLeft: () => void
}

function formatName({ name, email }: PaperEditorEntry): string {
  return name || (email ? formatAddress(email) : "Another user")
}

export function EditorList({
  url,
  entries,
  isOwner,
  onRemoved,
  onLeft,
}: EditorListProps): ReactNode {
  const user = useUser()
  const confirm = useConfirm()
  const listRef = useRef<HTMLUListElement>(null)
  useFocusFallback(listRef)

  const removal = useMutation({
    mutationFn: ({ kind, entry }: Removal) =>
      isNotFound(callApi("DELETE", `${kind === "Withdraw" ? INVITATIONS_URL : url}/${entry.id}`)),
    onSuccess: (wasMissing, { kind }) => {
      // An invitation that is missing may have been accepted.
      if (wasMissing && kind === "Withdraw") notifyFailure("This invitation was already answered")
      else notify(REMOVALS[kind].outcome)
      return kind === "Leave" ? onLeft() : onRemoved()
    },
    onError: (error) => {
      reportFailure(error, "Failed to update the co-editors")
      return onRemoved()
    },
  })

  const confirmRemoval = async ({ kind, entry }: Removal): Promise<void> => {
    const subject = kind !== "Leave" && formatName(entry)
    if (await confirm({ ...REMOVALS[kind], subject, confirmLabel: kind }))
      removal.mutate({ kind, entry })
  }
  const getRemovalKind = ({ id, role }: PaperEditorEntry): Removal["kind"] | undefined => {
    if (role === "owner") return undefined
    if (isOwner) return role === "invited" ? "Withdraw" : "Remove"
    return id === user.id ? "Leave" : undefined
  }

  return (
    <ul
      ref={listRef}
      tabIndex={-1}
      aria-label="People on this paper"
      className="divide-y divide-line border-t border-line outline-none"
    >
      {entries.map((entry) => {
        const kind = getRemovalKind(entry)
        return (
          <li key={entry.id} className="flex min-h-16 items-center gap-3 py-2.5">
            <div className="min-w-0 grow wrap-anywhere">
              <bdi className="me-1.5 font-semibold">{formatName(entry)}</bdi>{" "}
              {ROLE_BADGES[entry.role]}
              {entry.name && entry.email && (
                <p className="text-sm text-soft">{formatAddress(entry.email)}</p>
              )}
            </div>
            {kind && (
              <Button
                size="small"
                aria-label={kind === "Leave" ? undefined : `${kind} ${formatName(entry)}`}
                onClick={() => confirmRemoval({ kind, entry })}
                className="shrink-0"
              >
                {kind}
              </Button>
            )}
          </li>
        )
      })}
      {entries.length === 0 && (
        <li className="pt-4 text-soft">This paper has no owner and no co-editors.</li>
      )}
    </ul>
  )
}
