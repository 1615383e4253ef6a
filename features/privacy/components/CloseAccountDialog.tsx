import type { ReactNode } from "react"
import { callApi } from "@/core/api/client"
import { sendVerifiedWrite } from "@/core/api/sendVerifiedWrite"
import { withQuery } from "@/core/api/withQuery"
import { Dialog } from "@/core/components/Dialog"
import { dropKeptText, keptTextKeys, keptTextPrefix } from "@/core/keptText"
import { notifyFailure } from "@/core/notifications/notify"
import { fetchUser, USER_PATH, useUser } from "@/features/accounts/hooks/useSession"
import { CLOSURE_TIMEOUT_MS, type PaperChoice } from "../closure"
import { ClosureForm } from "./ClosureForm"

export default function CloseAccountDialog({ onClose }: { onClose: () => void }): ReactNode {
  const { id, email } = useUser()

  const closeAccount = async (papers: PaperChoice): Promise<void> => {
    const outcome = await sendVerifiedWrite<unknown>(
      () => callApi("DELETE", withQuery(USER_PATH, { papers }), { timeoutMs: CLOSURE_TIMEOUT_MS }),
      async () => ((await fetchUser()) ? undefined : "closed")
    )
    if (outcome === "unknown")
      return notifyFailure(
        "We could not confirm the closing",
        "Reload the page once you are back online."
      )
    keptTextKeys(keptTextPrefix(id)).forEach(dropKeptText)
    // The promise never resolves, which keeps the form disabled until the page unloads.
    await new Promise(() => window.location.replace("/account/closed"))
  }

  return (
    <Dialog
      title="Close your account?"
      description="This cannot be undone. If you want a copy of your data, download it first."
      onClose={onClose}
    >
      <ClosureForm
        previewUrl={`${USER_PATH}/closure`}
        email={email}
        submitLabel="Close My Account"
        onSubmit={closeAccount}
        onCancel={onClose}
      />
    </Dialog>
  )
}
