import { mkdtempSync, rmSync } from "node:fs"
import { tmpdir } from "node:os"
import path from "node:path"
import { expect, test } from "@playwright/test"
import { runMainJob } from "../browser/runMainJob"
import { freePort } from "../support/processes"
import { paperBody } from "../support/samples"
import { copyRelease } from "./release"
import { createCertificate, startMailServer, startNginx, startPostgres } from "./services"

const SMTP_PASSWORD = "pa$word"
const httpsPort = await freePort()
const baseURL = `https://localhost:${httpsPort}`
test.use({ baseURL })

let directory, postgres, mailServer, service, nginx
test.afterEach(async () => {
  for (const server of [nginx, service, mailServer, postgres]) await server?.stop()
  rmSync(directory, { recursive: true })
})

test("docs/production.md installs, serves, backs up and restores the site", async ({
  page,
  browser,
}) => {
  directory = mkdtempSync(path.join(tmpdir(), "orrery-"))
  const certificate = createCertificate(directory)
  postgres = await startPostgres(directory, certificate)
  mailServer = await startMailServer(certificate, SMTP_PASSWORD)
  const release = copyRelease(path.join(directory, "rel [2]"), {
    superuserEnv: postgres.superuserEnv,
    caFile: certificate.cert,
  })
  const buildDatabaseUrl = (name) =>
    `postgresql://orrery:password@localhost:${postgres.port}/${name}?sslmode=verify-full&sslrootcert=${certificate.cert}`
  const appPort = await freePort()
  const longTitle = "意".repeat(1_000)
  const searchUrl = `/api/papers/search?perPage=1&q=${longTitle}`

  await test.step("install", async () => {
    await release.runBlock("database")
    await release.runBlock("settings")
    release.editSettings({
      DATABASE_URL: buildDatabaseUrl("orrery"),
      SMTP_URL: `smtps://orrery:${SMTP_PASSWORD}@${mailServer.host}`,
      APP_URL: baseURL,
    })
    await release.runBlock("install")
    expect(mailServer.mails).toMatchObject([{ to: "you@example.org" }])
  })

  await test.step("do the main job through nginx", async () => {
    nginx = await startNginx(directory, { httpsPort, appPort })
    service = await release.startService(appPort)
    expect(nginx.output()).not.toContain("[emerg]")
    await runMainJob(page, browser, () => mailServer.mails.at(-1).code)
  })

  await test.step("page through the longest search", async () => {
    for (let count = 0; count < 2; count++)
      await page.request.post("/api/papers", { data: paperBody({ title: longTitle }) })
    expect((await page.request.get(searchUrl)).headers().link).toContain("page=2")
  })

  await test.step("back up and restore", async () => {
    const expected = await (await page.request.get(searchUrl)).json()
    await release.runBlock("backup")
    await expect(await page.request.delete(`/api/papers/${expected[0].id}`)).toBeOK()
    await release.runBlock("restore")

    expect(await service.stop()).toBe(143)
    release.editSettings({ DATABASE_URL: buildDatabaseUrl("restored") })
    service = await release.startService(appPort)
    expect(await (await page.request.get(searchUrl)).json()).toEqual(expected)
    await expect(await page.request.post("/api/papers", { data: paperBody() })).toBeOK()
  })
})
