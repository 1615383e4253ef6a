import type { Instrumentation } from "next"
import { log } from "./core/log"

export async function register(): Promise<void> {
  if (process.env.NEXT_RUNTIME === "nodejs") {
    const { startUp } = await import("./app/startUp")
    startUp()
  }
}

/** Logs a failed render under the id that the error page shows. An HttpError is logged already. */
export const onRequestError: Instrumentation.onRequestError = (error, _request, { routePath }) => {
  const { name, digest } = error as Error & { digest?: string }
  if (name !== "HttpError") log.error(routePath, error, digest)
}
