import { endpoint } from "@/features/accounts/endpoint"
import { addressSchema } from "@/features/accounts/validations"
import { inviteCoEditor } from "@/features/authoring/mutations/inviteCoEditor"
import { listEditors } from "@/features/authoring/queries/listEditors"

export const GET = endpoint({ access: "user" }, ({ user, id }) => listEditors(user, id))

export const POST = endpoint(
  { access: "user", body: addressSchema },
  async ({ user, id, body }) => {
    await inviteCoEditor(user, id, body.email)
    return { message: "Invitation sent" }
  }
)
