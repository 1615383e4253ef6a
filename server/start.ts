// The production entry point. `next start` can neither refuse a request before it is routed, nor
// bound its shutdown.
import { once } from "node:events"
import { createServer } from "node:http"
import { parseArgs } from "node:util"
import next from "next"
import { loadEnvFiles } from "@/core/loadEnvFiles"
import { cacheLandingPage } from "./cacheLandingPage"
import { limitSearches } from "./limitSearches"
import { registerShutdown } from "./registerShutdown"

const { values } = parseArgs({
  options: {
    port: { type: "string", short: "p", default: process.env.PORT || "3000" },
    hostname: { type: "string", short: "H" },
    keepAliveTimeout: { type: "string", default: "5000" },
  },
})
const { hostname } = values
const port = Number(values.port)

loadEnvFiles()
const app = next({ hostname, port })
await app.prepare()

const server = createServer(
  { keepAliveTimeout: Number(values.keepAliveTimeout) },
  cacheLandingPage(limitSearches(app.getRequestHandler()))
)
registerShutdown(server, () => app.close())
await once(server.listen(port, hostname), "listening").catch((error) => {
  console.error(error.message)
  // Next's handler for uncaught errors would keep the process alive.
  process.exit(1)
})
console.log(`Ready on http://${hostname ?? "localhost"}:${port}`)
