import { once } from "node:events"
import { Agent, request } from "node:http"
import { connect } from "node:net"
import { json } from "node:stream/consumers"
import { afterAll, expect, onTestFinished, test } from "vitest"
import { startServer, startSite } from "../support/site"

const site = await startSite()
afterAll(site.stop)

async function startInstance() {
  const server = await startServer(site.server.settings)
  onTestFinished(() => server.stop())
  return server
}

/** Starts a save, and resolves once the server has its headers. The caller sends its body. */
async function startSave(server, agent) {
  const headers = { Cookie: (await site.signIn()).cookie, Expect: "100-continue" }
  const save = request(`${server.url}/api/papers`, { method: "POST", headers, agent })
  await once(save, "continue")
  return save
}

async function sendSigterm(server) {
  server.child.kill("SIGTERM")
  const isListening = () =>
    fetch(`${server.url}/api/health`).then(
      () => true,
      () => false
    )
  await expect.poll(isListening, { timeout: 20_000 }).toBe(false)
}

test("a request under way is finished", async () => {
  const server = await startInstance()
  const save = await startSave(server)
  await sendSigterm(server)
  const [response] = await once(save.end('{"title": "Under way"}'), "response")
  expect((await json(response)).title).toBe("Under way")
  expect(await server.ended).toBe(143)
})

test("a keep-alive connection gets no further response", async () => {
  const server = await startInstance()
  const agent = new Agent({ keepAlive: true, maxSockets: 1 })
  const save = await startSave(server, agent)
  await sendSigterm(server)
  save.end('{"title": "Under way"}').on("response", (response) => response.resume())
  const nextRequest = request(`${server.url}/api/health`, { agent }).end()
  await expect(once(nextRequest, "response")).rejects.toThrow()
})

test("a connection without a request does not delay the exit", async () => {
  const server = await startInstance()
  await once(connect(new URL(server.url).port, "127.0.0.1"), "connect")
  await fetch(`${server.url}/api/health`)
  await server.stop("SIGTERM")
  expect(server.output()).not.toContain("Timed out")
})

test("a stalled export does not keep the process alive", async () => {
  const admin = await site.signInAdmin()
  for (let count = 0; count < 150; count++) await admin.post("/api/papers", { title: "Large" })
  // 30 MB, which is more than the sockets can buffer.
  await site.sql(`UPDATE "Paper" SET abstract = repeat('𝒳', 50000) WHERE title = 'Large'`)
  const server = await startInstance()
  const download = request(`${server.url}/api/admin/papers/export`, {
    headers: { Cookie: admin.cookie },
  })
  await once(download.end(), "response")
  expect(await server.stop("SIGTERM")).toBe(143)
  expect(server.output()).toContain("Timed out after 25000 ms")
  download.destroy()
})
