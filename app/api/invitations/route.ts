import { listResponse, pageParameters } from "@/core/http/lists"
import { endpoint } from "@/features/accounts/endpoint"
import { listInvitations } from "@/features/authoring/queries/listInvitations"

export const GET = endpoint(
  { access: "user", query: pageParameters },
  async ({ request, user, query }) => listResponse(request, await listInvitations(user, query))
)
