import { endpoint } from "@/features/accounts/endpoint"
import { requireResearcher } from "@/features/catalogue/queries/findResearchers"

export const GET = endpoint(
  { access: "public" },
  async ({ id }) => (await requireResearcher(id)).researcher
)
