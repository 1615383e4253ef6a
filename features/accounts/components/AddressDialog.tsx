import { useQueryClient } from "@tanstack/react-query"
import type { ReactNode } from "react"
import { callApi } from "@/core/api/client"
import { sendVerifiedWrite } from "@/core/api/sendVerifiedWrite"
import { Dialog } from "@/core/components/Dialog"
import { notify, notifyFailure } from "@/core/notifications/notify"
import { formatAddress } from "../formatAddress"
import { usePendingCode } from "../hooks/usePendingCode"
import { USER_PATH, useUser } from "../hooks/useSession"
import type { User } from "../user"
import type { CodeProof } from "../validations"
import { CodeForm, CodeSentMessage } from "./CodeForm"
import { EmailForm } from "./EmailForm"
import { RecentSignInGate } from "./RecentSignInGate"

const ADDRESS_URL = "/api/auth/email"

function sendAddressChange(body: CodeProof, email: string): Promise<User | "unknown"> {
  return sendVerifiedWrite(
    () => callApi<User>("PUT", ADDRESS_URL, { body }),
    async () => {
      const user = await callApi<User>("GET", USER_PATH)
      return user.email === email ? user : undefined
    }
  )
}

export default function AddressDialog({ onClose }: { onClose: () => void }): ReactNode {
  const queryClient = useQueryClient()
  const flow = usePendingCode(ADDRESS_URL, `orrery:pending-address:${useUser().id}`)
  const { pending } = flow

  const changeAddress = async (proof: CodeProof, email: string): Promise<void> => {
    const user = await sendAddressChange(proof, email)
    if (user === "unknown")
      return notifyFailure(
        "We could not confirm the change",
        "Reload the page once you are back online."
      )
    flow.clearCode()
    queryClient.setQueryData([USER_PATH], user)
    notify("Address changed", `From now on, sign in with ${formatAddress(email)}.`)
    onClose()
  }

  return (
    <Dialog title="Change your address" onClose={onClose}>
      <RecentSignInGate>
        <p className="mb-5 text-soft">
          {pending ? (
            <CodeSentMessage pending={pending} />
          ) : (
            "We will send a code to the new address. Once you enter it, the old address is told and your other devices are signed out."
          )}
        </p>
        {pending ? (
          <CodeForm
            key={pending.requestId}
            pending={pending}
            flow={flow}
            backLabel="Start Over"
            submitLabel="Confirm New Address"
            onSubmit={(proof) => changeAddress(proof, pending.email)}
          />
        ) : (
          <EmailForm label="New address" flow={flow} />
        )}
      </RecentSignInGate>
    </Dialog>
  )
}
