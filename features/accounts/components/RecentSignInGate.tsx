import { useMutation, useQuery, useQueryClient } from "@tanstack/react-query"
import { useRef, type ReactNode } from "react"
import { callApi, reasonFor } from "@/core/api/client"
import { Button } from "@/core/components/Button"
import { Link } from "@/core/components/Link"
import { LoadFailure } from "@/core/components/LoadFailure"
import { Loading } from "@/core/components/Loading"
import { Notice } from "@/core/components/Notice"
import { useFocusFallback } from "@/core/hooks/useFocusFallback"
import { formatAddress } from "../formatAddress"
import { usePendingCode } from "../hooks/usePendingCode"
import { SESSION_PATH, USER_PATH, useUser } from "../hooks/useSession"
import { RECENT_SIGN_IN_MINUTES } from "../lifetimes"
import type { User } from "../user"
import type { CodeProof } from "../validations"
import { CodeForm, CodeSentMessage } from "./CodeForm"

function Reauthentication(): ReactNode {
  const { id, email } = useUser()
  const queryClient = useQueryClient()
  const codeFlow = usePendingCode("/api/auth/code", `orrery:pending-reauthentication:${id}`)
  const { pending } = codeFlow
  const requestOwnCode = async (): Promise<void> => {
    // Another tab may have changed the address.
    const user = await callApi<User>("GET", USER_PATH)
    queryClient.setQueryData([USER_PATH], user)
    await codeFlow.requestCode(user.email)
  }
  const flow = { ...codeFlow, requestCode: requestOwnCode }
  const request = useMutation({ mutationFn: requestOwnCode })

  const signIn = async (body: CodeProof): Promise<void> => {
    const session = await callApi("PUT", SESSION_PATH, { body })
    flow.clearCode()
    queryClient.setQueryData([SESSION_PATH], session)
  }

  if (pending) {
    return (
      <>
        <p className="mb-5 text-soft">
          <CodeSentMessage pending={pending} />
        </p>
        <CodeForm
          key={pending.requestId}

          pending={pending}
          flow={flow}
          submitLabel="Continue"
          onSubmit={signIn}
        />
      </>
    )
  }
  return (
    <div className="grid grid-cols-1 gap-5">
      <p className="text-soft">
        You signed in more than {RECENT_SIGN_IN_MINUTES} minutes ago, so first confirm that it is
        you. We will e-mail a code to{" "}
        <strong className="wrap-anywhere text-ink">{formatAddress(email)}</strong>.
      </p>
      {request.error && <Notice tone="bad">{reasonFor(request.error)}</Notice>}
      <Button
        autoFocus
        tone="primary"
        disabled={request.isPending}
        onClick={() => request.mutate()}
        className="h-12"
      >
        {request.isPending ? "Sending..." : "Send Code"}
      </Button>
      <p className="text-sm text-soft">
        Lost that mailbox?{" "}
        <Link href="/contact" className="text-link">
          Write to us
        </Link>
        , and an admin can move your account.
      </p>
    </div>
  )
}

/** Shows `children` while the sign-in is recent. Otherwise they stay mounted, so no input is lost. */
export function RecentSignInGate({ children }: { children: ReactNode }): ReactNode {
  const { data, error, refetch } = useQuery<{ isRecent: boolean }>({ queryKey: [SESSION_PATH] })
  const contentRef = useRef<HTMLDivElement>(null)
  useFocusFallback(contentRef)
  if (!data && error)
    return <LoadFailure title="Failed to check your sign-in" error={error} onRetry={refetch} />
  if (!data) return <Loading />
  return (
    <>
      {!data.isRecent && <Reauthentication />}
      <div ref={contentRef} tabIndex={-1} className="outline-none" hidden={!data.isRecent}>
        {children}
      </div>
    </>
  )
}
