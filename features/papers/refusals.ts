import { badInput, HttpError } from "@/core/http/HttpError"
import type { User } from "@/features/accounts/user"
import { toOpenedPaper, type RowWithEditors } from "./paperRows"
import { isAllowed, type Permission } from "./policy"
import { isComplete, missingToPublish } from "./publication"

export function paperNotFound(): HttpError {
  return new HttpError(404, "Paper not found")
}

/** Throws a 404 unless `user` may know that the paper exists, and then a 403 without `permission`. */
export function requirePermission(
  user: User,
  permission: Permission,
  row: RowWithEditors | undefined
): asserts row is RowWithEditors {
  if (!row || !isAllowed(user, "read", row)) throw paperNotFound()
  if (isAllowed(user, permission, row)) return
  throw new HttpError(
    403,
    permission === "edit"
      ? "Only its owner and co-editors can change this paper."
      : "Only the paper's owner can do this."
  )
}

export function requirePublishable(user: User, row: RowWithEditors): void {
  if (!isAllowed(user, "publish", row))
    throw new HttpError(
      409,
      "This paper was taken down, and cannot be published until an admin lifts that."
    )
  if (!isComplete(row)) throw badInput(missingToPublish(row))
}

/** The refusal of a save over a newer version, with that version for `user` to compare. */
export function newerVersionExists(user: User, row: RowWithEditors): HttpError {
  return new HttpError(409, "This paper has changed since you opened it.", {
    body: { paper: toOpenedPaper(row, user) },
  })
}
