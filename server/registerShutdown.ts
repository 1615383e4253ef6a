import type { Server } from "node:http"
import { constants } from "node:os"
import { withDeadline } from "@/core/deadline"
import { log } from "@/core/log"

// Under the 30 s after which a supervisor commonly sends SIGKILL.
const SHUTDOWN_TIMEOUT_MS = 25_000

/** On SIGTERM or SIGINT, finishes the requests under way, then `finishBackgroundWork`, and exits. */
export function registerShutdown(
  server: Server,
  finishBackgroundWork: () => Promise<unknown>
): void {
  // `close` ends only the connections that are idle at that moment. The others would be reused.
  server.prependListener("request", (_request, response) => {
    response.once("finish", () => {
      if (!server.listening) server.closeIdleConnections()
    })
  })

  const shutDown = async (signal: NodeJS.Signals): Promise<void> => {
    // A signal to the process group arrives twice, because npm forwards it too.
    if (!server.listening) return
    const drained = new Promise((resolve) => server.close(resolve)).then(finishBackgroundWork)
    await withDeadline(drained, SHUTDOWN_TIMEOUT_MS).catch((error) => log.error("shutdown", error))
    process.exit(128 + constants.signals[signal])
  }
  process.on("SIGTERM", shutDown)
  process.on("SIGINT", shutDown)
}
