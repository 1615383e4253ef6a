"use client"

import { useState, type ReactNode } from "react"
import { callApi, setExpectedUser } from "@/core/api/client"
import { Button } from "@/core/components/Button"
import { Card } from "@/core/components/Card"
import { Link } from "@/core/components/Link"
import { Loading } from "@/core/components/Loading"
import { Notice } from "@/core/components/Notice"
import { Seal } from "@/core/components/Seal"
import { navigateWithReload } from "@/core/navigateWithReload"
import { formatAddress } from "../../formatAddress"
import { usePendingCode } from "../../hooks/usePendingCode"
import type { User } from "../../user"
import type { CodeProof } from "../../validations"
import { CodeForm, CodeSentMessage } from "../CodeForm"
import { EmailForm } from "../EmailForm"
import { NameStep } from "./NameStep"
import { SessionRecheck } from "./SessionRecheck"
import { Step } from "./Step"

interface SignInResult extends User {
  isNewAccount: boolean
}

interface SignInProps {
  returnTo: string
  /** The current session's e-mail. No redirect: the visitor may have come to switch accounts. */
  signedInAs?: string
  rechecksSession: boolean
}

export function SignIn({ returnTo, signedInAs, rechecksSession }: SignInProps): ReactNode {
  const flow = usePendingCode("/api/auth/code", "orrery:pending-code")
  const { pending } = flow
  const [result, setResult] = useState<SignInResult>()

  // A full page load, so that every component sees the session.
  const navigateToReturnPath = (): Promise<void> => navigateWithReload(returnTo)

  const signIn = async (body: CodeProof): Promise<void> => {
    const user = await callApi<SignInResult>("POST", "/api/auth/session", { body })
    setExpectedUser(user.id)
    flow.clearCode()
    setResult(user)
    if (!user.isNewAccount) await navigateToReturnPath()
  }

  const renderStep = (): ReactNode => {
    if (result?.isNewAccount) return <NameStep onDone={navigateToReturnPath} />
    if (result) return <Loading>Signing you in...</Loading>
    if (pending) {
      return (
        <Step title="Check your inbox" lead={<CodeSentMessage pending={pending} />}>
          <CodeForm
            key={pending.requestId}
            pending={pending}
            flow={flow}
            backLabel="Change Address"
            submitLabel="Sign In"
            onSubmit={signIn}
          />
        </Step>
      )
    }
    return (
      <Step title="Sign in" lead="We will e-mail you a code. There is no password to remember.">
        <EmailForm label="Email" flow={flow} />
        <p className="mt-6 text-sm text-soft">
          New here? Your first sign-in makes your account. Our{" "}
          <Link href="/privacy" className="text-link">
            privacy page
          </Link>{" "}
          says what we store.
        </p>
      </Step>
    )
  }

  return (
    <div className="mx-auto box-content max-w-md space-y-5 px-4 py-10 sm:py-20">
      {rechecksSession && !result && <SessionRecheck returnTo={returnTo} />}
      {signedInAs && !result && (
        <Notice
          actions={
            <Button size="small" onClick={navigateToReturnPath}>
              Continue
            </Button>
          }
        >
          You are signed in as <strong>{formatAddress(signedInAs)}</strong>.
        </Notice>
      )}
      <Card className="p-6 pb-9 sm:p-10">
        <Seal className="mb-6 size-12 text-accent" />
        {renderStep()}
      </Card>
    </div>
  )
}
