import { db } from "@/db/client"
import type { User } from "../user"
import { searchTextOf, toUser } from "../userRows"
import type { ProfileChange } from "../validations"
import { lockActiveAccount } from "./lockActiveAccount"

/** For a signed-in user, on their own account. */
export function updateProfile(user: User, change: ProfileChange): Promise<User> {
  return db().$transaction(async (tx) => {
    const searchText = searchTextOf({ ...(await lockActiveAccount(tx, user)), ...change })
    return toUser(await tx.user.update({ where: { id: user.id }, data: { ...change, searchText } }))
  })
}
