import { listResponse } from "@/core/http/lists"
import { endpoint } from "@/features/accounts/endpoint"
import { requireResearcher } from "@/features/catalogue/queries/findResearchers"
import { publicListParameters } from "@/features/papers/listParameters"
import { listPublishedPapers } from "@/features/papers/queries/listPapers"

export const GET = endpoint(
  { access: "public", query: publicListParameters },
  async ({ request, id, query }) => {
    const { scope } = await requireResearcher(id)
    return listResponse(request, await listPublishedPapers(query, { within: scope }))
  }
)
