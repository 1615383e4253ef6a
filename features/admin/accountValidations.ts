// Apart from validations.ts, which imports server code, because a dialog uses these too.
import { isBlank } from "@/core/text/clean"
import { textSchema } from "@/core/text/schemas"
import * as z from "@/core/zod"
import { addressSchema } from "@/features/accounts/validations"
import { MAX_REASON_LENGTH } from "./limits"

export const reasonSchema = textSchema("A reason", MAX_REASON_LENGTH)
  .nullish()
  .transform((reason) => (reason && !isBlank(reason) ? reason : null))

export const erasureSchema = z.object({ reason: reasonSchema.optional() }).nullish()

export const addressChangeSchema = addressSchema.extend({ reason: reasonSchema.optional() })

export type AddressChange = z.output<typeof addressChangeSchema>
