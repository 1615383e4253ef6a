import { useQueryClient, type QueryClient } from "@tanstack/react-query"
import { useRouter } from "next/navigation"

/** Refetches what is on screen and forgets the rest, so that no screen, nor Back, shows old data. */
export function refetchAfterWrite(client: QueryClient): Promise<void> {
  client.removeQueries({ type: "inactive" })
  return client.invalidateQueries({ predicate: (query) => !query.meta?.keptAfterWrite })
}

/** `refetchAfterWrite`, and the same for pages that the server rendered. */
export function useRefreshAfterWrite(): () => Promise<void> {
  const client = useQueryClient()
  const router = useRouter()
  return () => {
    router.refresh()
    return refetchAfterWrite(client)
  }
}
