import { endpoint } from "@/features/accounts/endpoint"
import { getMailStatus } from "@/mailers/mailStatus"

export const GET = endpoint({ access: "admin" }, getMailStatus)
