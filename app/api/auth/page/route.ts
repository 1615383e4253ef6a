import { endpoint } from "@/features/accounts/endpoint"
import { updatePageSettings } from "@/features/accounts/mutations/updatePageSettings"
import { pageChangeSchema } from "@/features/accounts/publicPage/validations"
import { findPageSettings } from "@/features/accounts/queries/findPageSettings"

export const GET = endpoint({ access: "user" }, ({ user }) => findPageSettings(user))

export const PATCH = endpoint({ access: "user", body: pageChangeSchema }, ({ user, body }) =>
  updatePageSettings(user, body)
)
