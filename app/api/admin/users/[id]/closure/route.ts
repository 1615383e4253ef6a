import { endpoint } from "@/features/accounts/endpoint"
import { previewClosure } from "@/features/privacy/queries/previewClosure"

export const GET = endpoint({ access: "admin" }, ({ id }) => previewClosure(id))
