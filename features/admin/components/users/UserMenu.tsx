import { useState, type ReactNode } from "react"
import { withQuery } from "@/core/api/withQuery"
import { ActionMenu } from "@/core/components/ActionMenu"
import { loadOnDemand } from "@/core/components/loadOnDemand"
import { useUser } from "@/features/accounts/hooks/useSession"
import { buildResearcherPath } from "@/features/accounts/publicPage/researcher"
import type { ManagedUser } from "../../answers"

const ChangeAddressDialog = loadOnDemand(() => import("./ChangeAddressDialog"))
const EraseAccountDialog = loadOnDemand(() => import("./EraseAccountDialog"))

export function UserMenu({ user }: { user: ManagedUser }): ReactNode {
  const [dialog, setDialog] = useState<"address" | "erasure">()
  const isOtherUser = user.id !== useUser().id
  const dialogProps = { user, onClose: () => setDialog(undefined) }
  return (
    <>
      <ActionMenu
        actions={[
          user.pageSlug !== null &&
            !user.suspendedAt && {
              label: "See Public Page",
              href: buildResearcherPath(user.pageSlug),
            },
          { label: "See Activity", href: withQuery("/admin/activity", { person: user.email }) },
          isOtherUser && { label: "Change Address", onSelect: () => setDialog("address") },
          isOtherUser && { label: "Erase Account", onSelect: () => setDialog("erasure") },
        ]}
      />
      {dialog === "address" && <ChangeAddressDialog {...dialogProps} />}
      {dialog === "erasure" && <EraseAccountDialog {...dialogProps} />}
    </>
  )
}
