import type { ReactNode } from "react"
import { Badge } from "@/core/components/Badge"
import { Checkbox } from "@/core/components/Checkbox"
import { Link } from "@/core/components/Link"
import { formatCount, formatDate } from "@/core/text/format"
import { Avatar } from "@/features/accounts/components/Avatar"
import { formatAddress } from "@/features/accounts/formatAddress"
import { fullName } from "@/features/accounts/user"
import type { ManagedUser } from "../../answers"
import type { ReportOutcome } from "../../hooks/useBulkReport"
import { useReinstatement } from "../../hooks/useReinstatement"
import type { Selection } from "../../hooks/useSelection"
import { ActionButton } from "../ActionButton"
import { RoleToggle } from "./RoleToggle"
import { UserMenu } from "./UserMenu"

interface UserRowProps {
  user: ManagedUser
  selection: Selection
  onSuspend: () => void
  reportOutcome: ReportOutcome
}

/** A table row that folds into a card on a narrow screen. */
export function UserRow({ user, selection, onSuspend, reportOutcome }: UserRowProps): ReactNode {
  const reinstatement = useReinstatement(selection, reportOutcome)
  return (
    <tr
      data-row
      tabIndex={-1}
      className="relative border-line max-lg:flex max-lg:flex-wrap max-lg:items-center max-lg:gap-x-3 max-lg:gap-y-2 max-lg:py-4 max-lg:ps-14 max-lg:pe-4 max-lg:not-first:border-t lg:border-t lg:*:py-3 lg:*:pe-4"
    >
      <td className="max-lg:absolute max-lg:start-4 max-lg:top-5 lg:w-15 lg:ps-5">
        <Checkbox
          aria-label={`Select ${user.email}`}
          checked={selection.ids.includes(user.id)}
          onChange={(event) => selection.tick(user.id, event.target.checked)}
        />
      </td>
      <td className="w-full lg:w-[22%]">
        <span className="flex items-center gap-3">
          <Avatar person={user} />
          {fullName(user) ? (
            <bdi className="text-base font-semibold wrap-anywhere">{fullName(user)}</bdi>
          ) : (
            <span className="text-soft">No name</span>
          )}
        </span>
      </td>
      <td className="w-full wrap-anywhere lg:w-1/4">{formatAddress(user.email)}</td>
      <td className="whitespace-nowrap">
        <Badge tone={user.isAdmin ? "accent" : "neutral"}>{user.isAdmin ? "Admin" : "User"}</Badge>{" "}
        {user.suspendedAt && <Badge tone="bad">Suspended</Badge>}
      </td>
      <td className="whitespace-nowrap text-soft">
        {user.paperCount > 0 ? (
          <Link href={`/admin/papers?owner=${user.id}`} className="text-link">
            {formatCount(user.paperCount, "paper")}
          </Link>
        ) : (
          "No papers"
        )}
      </td>
      <td className="whitespace-nowrap text-soft">{formatDate(user.createdAt)}</td>
      <td className="max-lg:mt-1 max-lg:w-full">
        <span className="flex gap-2 max-sm:-ms-10 lg:justify-end">
          <RoleToggle user={user} selection={selection} />
          <ActionButton
            isDisabled={reinstatement.isPending}
            tone={user.suspendedAt ? "soft" : "danger"}
            onPress={
              user.suspendedAt
                ? () => reinstatement.mutate({ ids: [user.id], users: [user] })
                : onSuspend
            }
            className="w-24"
          >
            {user.suspendedAt ? "Reinstate" : "Suspend"}
          </ActionButton>
          <UserMenu user={user} />
        </span>
      </td>
    </tr>
  )
}
