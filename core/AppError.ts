/** An error of ours whose message is logged, and so must never hold a user's text. */
export class AppError extends Error {
  override readonly name = "AppError"
}
