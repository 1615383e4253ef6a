import { endpoint } from "@/features/accounts/endpoint"
import { saveRows } from "@/features/importing/mutations/saveRows"
import { resolveOwner } from "@/features/importing/queries/findOwner"
import { saveRequestSchema } from "@/features/importing/validations"

export const POST = endpoint(
  { access: "user", body: saveRequestSchema },
  async ({ user, body: { owner, rows, ...options } }) => {
    const { id, email } = await resolveOwner(user, owner)
    return saveRows(email, rows, { ...options, actor: user, ownerId: id })
  }
)
