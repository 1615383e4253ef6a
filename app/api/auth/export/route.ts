import { endpoint } from "@/features/accounts/endpoint"
import { exportAccount } from "@/features/privacy/queries/exportAccount"

export const GET = endpoint({ access: "user" }, ({ user }) => exportAccount(user))
