import { endpoint } from "@/features/accounts/endpoint"
import { removeCoEditor } from "@/features/authoring/mutations/removeCoEditor"

export const DELETE = endpoint({ access: "user" }, async ({ user, id, userId }) => {
  await removeCoEditor(user, id, userId)
  return { message: "Co-editor removed" }
})
