import { useMemo, useState } from "react"
import { callApi } from "@/core/api/client"
import { useIsHydrated } from "@/core/hooks/useIsHydrated"
import { MINUTE_MS } from "@/core/time"
import { tryStorageAccess } from "@/core/tryStorageAccess"
import type { CodeRequest } from "../user"
import { CODE_MINUTES } from "../validations"

/** A code that has been mailed, and not yet entered. */
export interface PendingCode extends CodeRequest {
  email: string
}

interface StorageEntry {
  pending: PendingCode
  expiresAt: number
}

export interface CodeFlow {
  pending?: PendingCode
  /** The address of the request that was last cleared. */
  lastEmail?: string
  requestCode: (email: string) => Promise<void>
  clearCode: () => void
}

function loadPendingCode(storageKey: string): PendingCode | undefined {
  const entry = tryStorageAccess<StorageEntry | null>(() =>
    JSON.parse(sessionStorage.getItem(storageKey) ?? "null")
  )
  return entry && entry.expiresAt > Date.now() ? entry.pending : undefined
}

/** Requests codes from `url`. The tab stores the request, because a phone may reload it meanwhile. */
export function usePendingCode(url: string, storageKey: string): CodeFlow {
  // The server cannot read sessionStorage.
  const isHydrated = useIsHydrated()
  const stored = useMemo(
    () => (isHydrated ? loadPendingCode(storageKey) : undefined),
    [isHydrated, storageKey]
  )
  const [updatedState, setState] = useState<Pick<CodeFlow, "pending" | "lastEmail">>()
  const state = updatedState ?? { pending: stored }

  const requestCode = async (email: string): Promise<void> => {
    const pending = { email, ...(await callApi<CodeRequest>("POST", url, { body: { email } })) }
    const entry: StorageEntry = { pending, expiresAt: Date.now() + CODE_MINUTES * MINUTE_MS }
    tryStorageAccess(() => sessionStorage.setItem(storageKey, JSON.stringify(entry)))
    setState({ pending })
  }
  const clearCode = (): void => {
    tryStorageAccess(() => sessionStorage.removeItem(storageKey))
    setState({ lastEmail: state.pending?.email })
  }
  return { ...state, requestCode, clearCode }
}
