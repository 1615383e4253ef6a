import { endpoint } from "@/features/accounts/endpoint"
import { serveSearchFeed } from "@/features/catalogue/feed"
import { filterParameters } from "@/features/papers/listParameters"

export const GET = endpoint({ access: "public", query: filterParameters }, ({ query }) =>
  serveSearchFeed(query)
)
