import { freePort, launchProcess } from "../support/processes"
import { button, enterCode, expect, field, link, test } from "./fixtures"
import { fillPaper } from "./paperForm"

// Each page is compiled when it is first asked for.
const COMPILING = { timeout: 120_000 }
test.use({ actionTimeout: COMPILING.timeout })

test("the development entry point does the main job, and keeps its data", async ({
  page,
}, testInfo) => {
  test.setTimeout(420_000)
  const settings = {
    PORT: String(await freePort()),
    DEV_DATABASE_FILE: testInfo.outputPath("dev.db"),
  }
  const url = `http://localhost:${settings.PORT}`

  const whileRunning = async (work) => {
    const server = launchProcess("node", ["--import", "tsx", "dev/start.ts"], settings)
    try {
      await expect.poll(server.output, COMPILING).toContain(`running at ${url}`)
      await work(server)
    } finally {
      await page.goto("about:blank")
      await server.stop("SIGTERM")
    }
  }

  await whileRunning(async ({ output }) => {
    await page.goto(`${url}/api/login?returnTo=/submit-paper`)
    const [, researcher] = output().match(/Sample researcher: +(\S+)/)
    await enterCode(page, researcher, () => output().match(/Sign-in code for \S+: (\d{8})/)?.[1])
    await fillPaper(page, { title: "Zebrafinch councils" })
    await button(page, "Publish Paper").click()
    await expect(link(page, "Zebrafinch councils")).toBeVisible(COMPILING)

    await link(page, "Import Papers").click()
    const file = { name: "papers.csv", mimeType: "text/csv", buffer: Buffer.from("Title\nKelp") }
    await field(page, "Choose a File").setInputFiles(file)
    await button(page, "Save as Drafts").click()
    await expect(link(page, "Kelp")).toBeVisible(COMPILING)
  })

  await whileRunning(async () => {
    await page.goto(`${url}/papers?q=ZEBRAFINCH`)
    await expect(page.getByRole("article")).toContainText("Zebrafinch councils")
  })
})
