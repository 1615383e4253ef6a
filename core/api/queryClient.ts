import { MutationCache, QueryCache, QueryClient } from "@tanstack/react-query"
import { callApi } from "./client"

/** Nothing polls or retries. Data stays as it is while on screen, and is fetched each time it is shown. */
export function createQueryClient(
  handleError: (error: Error, client: QueryClient) => void
): QueryClient {
  // "always": offline, a call fails and says so instead of waiting unseen.
  const once = { retry: false, networkMode: "always" } as const
  const onError = (error: Error): void => handleError(error, client)
  const client = new QueryClient({
    queryCache: new QueryCache({ onError }),
    mutationCache: new MutationCache({ onError }),
    defaultOptions: {
      mutations: once,
      queries: {
        ...once,
        queryFn: ({ queryKey }) => callApi("GET", queryKey.join("/")),
        staleTime: Infinity,
        gcTime: 0,
        refetchOnMount: "always",
        refetchInterval: false,
        refetchOnWindowFocus: false,
      },
    },
  })
  return client
}
