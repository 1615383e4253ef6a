import { buildFieldConflict, parseInput } from "@/core/http/HttpError"
import { db } from "@/db/client"
import { isUniqueViolation } from "@/db/errors"
import type { PageSettings } from "../publicPage/researcher"
import { pageSettingsSchema } from "../publicPage/validations"
import { findPageSettings } from "../queries/findPageSettings"
import type { User } from "../user"
import { lockActiveAccount } from "./lockActiveAccount"

/** For a signed-in user, on their own page. Fields that `change` leaves out stay. */
export function updatePageSettings(
  user: User,
  change: Partial<PageSettings>
): Promise<PageSettings> {
  return db().$transaction(async (tx) => {
    const saved = await findPageSettings(await lockActiveAccount(tx, user), tx)
    const settings = parseInput(pageSettingsSchema, { ...saved, ...change })
    const where = { userId: user.id }
    await tx.researcherPage
      .upsert({ where, create: { ...where, ...settings }, update: settings })
      .catch((error) => {
        if (!isUniqueViolation(error)) throw error
        throw buildFieldConflict("slug", "Someone else has this address. Choose another.")
      })
    return settings
  })
}
