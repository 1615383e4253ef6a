import { endpoint } from "@/features/accounts/endpoint"
import { previewClosure } from "@/features/privacy/queries/previewClosure"

export const GET = endpoint({ access: "user" }, ({ user }) => previewClosure(user.id))
