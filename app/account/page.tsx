import type { Metadata } from "next"
import type { ReactNode } from "react"
import { AccountSettings } from "@/features/accounts/components/AccountSettings"
import { DataCards } from "@/features/privacy/components/DataCards"
import { MemberScreen } from "../_shell/MemberScreen"

export const metadata: Metadata = { title: "Account", robots: { index: false } }

export default function AccountPage(): ReactNode {
  return (
    <MemberScreen plea="Please sign in to manage your account.">
      <AccountSettings>
        <DataCards />
      </AccountSettings>
    </MemberScreen>
  )
}
