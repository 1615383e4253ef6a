import type { ReactNode } from "react"
import { callApi } from "@/core/api/client"
import { sendVerifiedWrite } from "@/core/api/sendVerifiedWrite"
import { withQuery } from "@/core/api/withQuery"
import { dropKeptText, keptTextKeys, keptTextPrefix } from "@/core/keptText"
import { navigateWithReload } from "@/core/navigateWithReload"
import { notifyFailure } from "@/core/notifications/notify"
import { fetchUser, USER_PATH, useUser } from "@/features/accounts/hooks/useSession"
import { CLOSURE_TIMEOUT_MS, type PaperChoice } from "../closure"
import { ClosureDialog } from "./ClosureDialog"

export default function CloseAccountDialog({ onClose }: { onClose: () => void }): ReactNode {
  const { id, email } = useUser()

  const closeAccount = async (papers: PaperChoice): Promise<void> => {
    const outcome = await sendVerifiedWrite<unknown>(
      () => callApi("DELETE", withQuery(USER_PATH, { papers }), { timeoutMs: CLOSURE_TIMEOUT_MS }),
      // A session can also have ended for another reason.
      async () => ((await fetchUser()) ? undefined : "unknown")
    )
    if (outcome === "unknown")
      return notifyFailure(
        "We could not confirm the closing",
        "If your account was closed, an e-mail will tell you so."
      )
    keptTextKeys(keptTextPrefix(id)).forEach(dropKeptText)
    await navigateWithReload("/account/closed")
  }

  return (
    <ClosureDialog
      title="Close your account?"
      description="This cannot be undone. If you want a copy of your data, download it first."
      onClose={onClose}
      previewUrl={`${USER_PATH}/closure`}
      email={email}
      submitLabel="Close My Account"
      onSubmit={closeAccount}
    />
  )
}
