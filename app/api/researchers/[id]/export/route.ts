import { endpoint } from "@/features/accounts/endpoint"
import { exportPapers } from "@/features/catalogue/export/exportPapers"
import { exportParameters } from "@/features/catalogue/export/parameters"
import { requireResearcher } from "@/features/catalogue/queries/findResearchers"

export const GET = endpoint({ access: "public", query: exportParameters }, async ({ id, query }) =>
  exportPapers((await requireResearcher(id)).scope, query)
)
