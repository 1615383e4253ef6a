import { parseInput } from "@/core/http/HttpError"
import { emailSchema } from "@/features/accounts/emailSchema"
import { grantAdmin } from "@/features/admin/mutations/grantAdmin"
import { runCommand } from "./runCommand"

await runCommand(async () => {
  const [address, extra] = process.argv.slice(2)
  if (!address || extra) throw new Error("Usage: npm run admin:grant -- EMAIL")
  const email = parseInput(emailSchema, address)

  const { wasAdmin, wasSuspended } = await grantAdmin(email)
  console.log(`${email} ${wasAdmin ? "was already" : "is now"} an admin.`)
  if (wasSuspended) console.log("The account was suspended, and has been reinstated.")
})
