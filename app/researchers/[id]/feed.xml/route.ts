import { endpoint } from "@/features/accounts/endpoint"
import { serveResearcherFeed } from "@/features/catalogue/feed"
import { requireResearcher } from "@/features/catalogue/queries/findResearchers"

export const GET = endpoint({ access: "public" }, async ({ id }) =>
  serveResearcherFeed(await requireResearcher(id))
)
