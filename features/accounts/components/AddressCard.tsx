import type { ReactNode } from "react"
import { Button } from "@/core/components/Button"
import { loadOnDemand } from "@/core/components/loadOnDemand"
import { useStoredFlag } from "@/core/hooks/useStoredFlag"
import { useUser } from "../hooks/useSession"
import { SettingsCard } from "./SettingsCard"

const AddressDialog = loadOnDemand(() => import("./AddressDialog"))

export function AddressCard(): ReactNode {
  const [isOpen, setOpen] = useStoredFlag(`orrery:address-dialog:${useUser().id}`)
  return (
    <SettingsCard
      title="E-mail address"
      lead="You sign in with it. If you are about to lose this mailbox, change the address first."
    >
      <Button onClick={() => setOpen(true)}>Change My Address</Button>
      {isOpen && <AddressDialog onClose={() => setOpen(false)} />}
    </SettingsCard>
  )
}
