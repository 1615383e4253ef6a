import { endpoint } from "@/features/accounts/endpoint"
import { exportPapers } from "@/features/catalogue/export/exportPapers"
import { ownExportParameters } from "@/features/catalogue/export/parameters"
import { loadEditorScope } from "@/features/papers/queries/loadEditorScope"

export const GET = endpoint(
  { access: "user", query: ownExportParameters },
  async ({ user, query }) => exportPapers(await loadEditorScope(user.id), query)
)
