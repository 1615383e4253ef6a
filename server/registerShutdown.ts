import type { Server } from "node:http"
import type { Socket } from "node:net"
import { constants } from "node:os"
import { withDeadline } from "@/core/deadline"
import { stopJobs } from "@/core/jobs"
import { log } from "@/core/log"

// Under the 30 s after which a supervisor commonly sends SIGKILL.
const SHUTDOWN_TIMEOUT_MS = 25_000

/**
 * On SIGTERM or SIGINT, finishes the jobs and the requests under way, and exits. `closeApp` runs
 * after the last request.
 */
export function registerShutdown(server: Server, closeApp: () => Promise<void>): void {
  // `close` leaves open a connection that has sent no request yet, and one whose response ends later.
  const unusedSockets = new Set<Socket>()
  server.on("connection", (socket) => {
    unusedSockets.add(socket)
    socket.once("close", () => unusedSockets.delete(socket))
  })
  server.prependListener("request", (request, response) => {
    unusedSockets.delete(request.socket)
    response.once("finish", () => {
      if (!server.listening) server.closeIdleConnections()
    })
  })

  const shutDown = async (signal: NodeJS.Signals): Promise<void> => {
    // A signal to the process group arrives twice, because npm forwards it too.
    if (!server.listening) return
    const drained = new Promise((resolve) => server.close(resolve)).then(closeApp)
    for (const socket of unusedSockets) socket.destroy()
    await withDeadline(Promise.all([drained, stopJobs()]), SHUTDOWN_TIMEOUT_MS).catch((error) =>
      log.error("shutdown", error)
    )
    process.exit(128 + constants.signals[signal])
  }
  process.on("SIGTERM", shutDown)
  process.on("SIGINT", shutDown)
}
