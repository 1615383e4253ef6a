import { endpoint } from "@/features/accounts/endpoint"
import { deleteInvitation } from "@/features/authoring/mutations/answerInvitation"

export const DELETE = endpoint({ access: "user" }, async ({ user, id }) => {
  await deleteInvitation(user, id)
  return { message: "Invitation deleted" }
})
