"use client"

import type { ReactNode } from "react"
import { Button } from "@/core/components/Button"
import { DownloadButton } from "@/core/components/DownloadButton"
import { Link } from "@/core/components/Link"
import { loadOnDemand } from "@/core/components/loadOnDemand"
import { useStoredFlag } from "@/core/hooks/useStoredFlag"
import { SettingsCard } from "@/features/accounts/components/SettingsCard"
import { useUser } from "@/features/accounts/hooks/useSession"

const CloseAccountDialog = loadOnDemand(() => import("./CloseAccountDialog"))

export function DataCards(): ReactNode {
  const [isClosing, setClosing] = useStoredFlag(`orrery:closure-dialog:${useUser().id}`)
  const dataLead = (
    <>
      Your profile, papers, their history and your invitations, in one JSON file. The{" "}
      <Link href="/privacy" className="text-link">
        privacy page
      </Link>{" "}
      says how long we keep each.
    </>
  )
  return (
    <>
      <SettingsCard title="Your data" lead={dataLead}>
        <DownloadButton url="/api/auth/export" failureTitle="Failed to download your data">
          Download My Data
        </DownloadButton>
      </SettingsCard>
      <SettingsCard
        title="Leaving"
        lead="Closing erases your account for good. You choose whether your published papers stay."
      >
        <Button tone="danger" onClick={() => setClosing(true)}>
          Close My Account
        </Button>
        {isClosing && <CloseAccountDialog onClose={() => setClosing(false)} />}
      </SettingsCard>
    </>
  )
}
