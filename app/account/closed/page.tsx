import type { Metadata } from "next"
import { redirect } from "next/navigation"
import type { ReactNode } from "react"
import { ButtonLink } from "@/core/components/Button"
import { MessagePage } from "@/core/layouts/MessagePage"
import { identifyVisitor } from "@/features/accounts/visitor"

export const metadata: Metadata = { title: "Account closed", robots: { index: false } }

export default async function AccountClosedPage(): Promise<ReactNode> {
  if ((await identifyVisitor()).user) redirect("/account")
  return (
    <MessagePage
      title="Your account is closed"
      actions={
        <ButtonLink tone="accent" size="pill" href="/">
          Go Home
        </ButtonLink>
      }
    >
      We have erased it, and are sending you one last message to say so. You are welcome back at any
      time.
    </MessagePage>
  )
}
