"use client"

import { QueryClientProvider, type QueryClient } from "@tanstack/react-query"
import { useState, type ReactNode } from "react"
import { isSessionExpired, needsSignIn } from "@/core/api/client"
import { createQueryClient } from "@/core/api/queryClient"
import { HasSessionCookie, SESSION_PATH } from "../hooks/useSession"
import { useSignOutSync } from "../hooks/useSignOutSync"
import { sendToSignIn } from "../sendToSignIn"

function handleSessionError(error: Error, client: QueryClient): void {
  if (isSessionExpired(error)) sendToSignIn("Session expired. Logging in again...")
  if (needsSignIn(error)) client.setQueryData([SESSION_PATH], { isRecent: false })
}

interface SessionProviderProps {
  hasSessionCookie: boolean
  children: ReactNode
}

export function SessionProvider({ hasSessionCookie, children }: SessionProviderProps): ReactNode {
  const [client] = useState(() => createQueryClient(handleSessionError))
  useSignOutSync(hasSessionCookie)
  return (
    <QueryClientProvider client={client}>
      <HasSessionCookie value={hasSessionCookie}>{children}</HasSessionCookie>
    </QueryClientProvider>
  )
}
