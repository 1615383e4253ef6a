import { useEffect, type ReactNode } from "react"
import { Button } from "@/core/components/Button"
import { ErrorId } from "@/core/components/ErrorId"
import { Notice } from "@/core/components/Notice"
import { useSession } from "../../hooks/useSession"

/** For a visitor sent here by a failed session check: explains it, and leaves if the next passes. */
export function SessionRecheck({ returnTo }: { returnTo: string }): ReactNode {
  const { user, isLoading, checkFailed, errorId, recheck } = useSession()

  useEffect(() => {
    if (user) window.location.replace(returnTo)
  }, [user, returnTo])

  if (isLoading || user) return <Notice>Checking whether you are still signed in...</Notice>
  if (!checkFailed) return null
  return (
    <Notice
      tone="bad"
      actions={
        <Button size="small" onClick={recheck}>
          Try again
        </Button>
      }
    >
      We could not check whether you are signed in: the server is busy, or its database is not
      answering. Your session may still be good.
      <ErrorId id={errorId} />
    </Notice>
  )
}
