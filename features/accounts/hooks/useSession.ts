import { useQuery } from "@tanstack/react-query"
import { createContext, use } from "react"
import { callApi, getErrorId, hasStatus, setExpectedUser } from "@/core/api/client"
import { useIsHydrated } from "@/core/hooks/useIsHydrated"
import { USER_CHECK_LIMIT_MS, type User } from "../user"

export const USER_PATH = "/api/auth/user"
export const SESSION_PATH = "/api/auth/session"

/** Without a cookie there is nobody to ask about, and asking would log a 401 on every visit. */
export const HasSessionCookie = createContext(false)

interface Session {
  user: User | null
  isLoading: boolean
  /** The check got no answer, so the session may still be valid. */
  checkFailed: boolean
  errorId?: string
  recheck: () => void
}

/** Returns null if the session has ended, and throws if that could not be determined. */
export async function fetchUser(): Promise<User | null> {
  try {
    const user = await callApi<User>("GET", USER_PATH, { timeoutMs: USER_CHECK_LIMIT_MS })
    setExpectedUser(user.id)
    return user
  } catch (cause) {
    if (hasStatus(cause, 401) && !cause.body.checkFailed) return null
    // Wrapped, because a 401 from any query is handled as an expired session.
    throw new Error(`GET ${USER_PATH} failed`, { cause })
  }
}

/** The current user, fetched once. Any failure means signed out. */
export function useSession(): Session {
  const enabled = use(HasSessionCookie)
  const query = useQuery({
    queryKey: [USER_PATH],
    queryFn: fetchUser,
    enabled,
    refetchOnMount: false,
    retryOnMount: false,
    gcTime: Infinity,
    meta: { keptAfterWrite: true },
  })
  // The answer can arrive before a lazily loaded screen has taken over the server's HTML.
  const isSettled = useIsHydrated() && !query.isPending
  return {
    user: (isSettled && query.data) || null,
    isLoading: enabled && !isSettled,
    checkFailed: isSettled && query.isLoadingError,
    errorId: getErrorId(query.error),
    recheck: () => void query.refetch(),
  }
}

/** The current user, on a screen inside `SignedInOnly`. */
export function useUser(): User {
  const { user } = useSession()
  if (!user) throw new Error("useUser needs SignedInOnly around it")
  return user
}
