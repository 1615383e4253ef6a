import { lineSchema, linkSchema, orNone } from "@/core/text/schemas"
import * as z from "@/core/zod"
import { emailSchema } from "./emailSchema"

export const CODE_DIGITS = 8
export const CODE_MINUTES = 10

export const addressSchema = z.object({ email: emailSchema })

export const codeProofSchema = z.object({
  requestId: lineSchema("requestId", 100),
  code: lineSchema("The code", 100)
    .overwrite((code) => code.normalize("NFKC").replace(/[\s\p{Pd}\p{Cf}]/gu, ""))
    .regex(new RegExp(`^\\d{${CODE_DIGITS}}$`), `The code has ${CODE_DIGITS} digits.`),
})

export const profileSchema = z
  .object({
    firstName: orNone(lineSchema("First name", 100)),
    lastName: orNone(lineSchema("Last name", 100)),
    profileImageUrl: orNone(linkSchema("Picture address", ["https"])),
  })
  .partial()

export type CodeProof = z.output<typeof codeProofSchema>
export type ProfileChange = z.output<typeof profileSchema>
