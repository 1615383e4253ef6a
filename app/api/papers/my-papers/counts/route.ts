import { endpoint } from "@/features/accounts/endpoint"
import { countPapers } from "@/features/papers/queries/countPapers"
import { loadEditorScope } from "@/features/papers/queries/loadEditorScope"

export const GET = endpoint({ access: "user" }, async ({ user }) =>
  countPapers(await loadEditorScope(user.id))
)
