import { endpoint } from "@/features/accounts/endpoint"
import { acceptInvitation } from "@/features/authoring/mutations/answerInvitation"

export const POST = endpoint({ access: "user" }, ({ user, id }) => acceptInvitation(user, id))
