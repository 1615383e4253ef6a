import { endpoint } from "@/features/accounts/endpoint"
import { addressChangeSchema } from "@/features/admin/accountValidations"
import { changeUserAddress } from "@/features/admin/mutations/manageAccount"

export const PUT = endpoint(
  { access: "admin", needsRecentSignIn: true, body: addressChangeSchema },
  ({ user, id, body }) => changeUserAddress(user, id, body)
)
