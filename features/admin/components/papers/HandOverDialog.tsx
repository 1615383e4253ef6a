import { useState, type ReactNode } from "react"
import { withQuery } from "@/core/api/withQuery"
import { Button } from "@/core/components/Button"
import { Dialog } from "@/core/components/Dialog"
import { SearchBox } from "@/core/components/SearchBox"
import { usePage } from "@/core/hooks/usePage"
import { formatCount } from "@/core/text/format"
import { Avatar } from "@/features/accounts/components/Avatar"
import { nameAndAddress } from "@/features/accounts/user"
import type { Paper } from "@/features/papers/paper"
import type { ManagedUser } from "../../answers"
import { useNoticeDraft } from "../../hooks/useNoticeDraft"
import type { NoticeOptions } from "../../validations"
import { isReasonTooLong, NoticeFields } from "../NoticeFields"
import { PaperNames } from "../SubjectNames"

interface HandOverDialogProps {
  /** Those of `ids` that are on screen. */
  papers: Paper[]
  ids: string[]
  onChoose: (email: string, notice: NoticeOptions) => void
  onClose: () => void
}

export default function HandOverDialog({
  papers,
  ids,
  onChoose,
  onClose,
}: HandOverDialogProps): ReactNode {
  const [q, setQ] = useState("")
  const [notice, setNotice] = useNoticeDraft("hand-over", ids)
  const [pickedId, setPickedId] = useState<string>()
  const query = usePage<ManagedUser>(
    withQuery("/api/admin/users", { q, standing: "active", sort: "name", perPage: "5" })
  )
  const users = query.data?.items ?? []
  const heir = users.find(({ id }) => id === pickedId)

  return (
    <Dialog
      title={`Hand over ${formatCount(ids.length, "paper")}`}
      description={`The new owner can edit and delete ${ids.length === 1 ? "it" : "them"}, and the old one no longer can. Co-editors stay, and public pages follow the change.`}
      onClose={onClose}
      actions={
        <>
          <Button onClick={onClose}>Cancel</Button>
          <Button
            tone="primary"
            disabled={!heir || isReasonTooLong(notice)}
            onClick={() => heir && onChoose(heir.email, notice)}
          >
            Hand Over
          </Button>
        </>
      }
    >
      <div className="mb-4 text-sm font-semibold wrap-anywhere">
        <PaperNames papers={papers} totalCount={ids.length} />
      </div>
      <SearchBox
        label="Find the new owner"
        placeholder="Search by name or e-mail"
        value={q}
        onSearch={setQ}
      />
      <div className="my-3 min-h-64 space-y-0.5">
        {users.map((user) => (
          <button
            key={user.id}
            type="button"
            aria-pressed={user === heir}
            onClick={() => setPickedId(user.id)}
            className="flex w-full items-center gap-3 rounded-md border border-transparent p-2 text-start text-sm wrap-anywhere hover:bg-tint aria-pressed:border-gold aria-pressed:bg-tint"
          >
            <Avatar person={user} />
            {nameAndAddress(user)}
          </button>
        ))}
        {users.length === 0 && (
          <p role="status" className="p-2 text-sm text-soft">
            {query.isPending
              ? "Loading users..."
              : query.isError
                ? "Failed to load users"
                : "No users found. The new owner must have signed in once."}
          </p>
        )}
      </div>
      <NoticeFields notice={notice} onChange={setNotice} />
    </Dialog>
  )
}
