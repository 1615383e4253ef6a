import { startFaultySite } from "../support/faultySite"
import {
  test as base,
  button,
  dialog,
  expect,
  field,
  link,
  notification,
  open,
  searchBox,
} from "./fixtures"
import { fillPaper } from "./paperForm"

const test = base.extend({
  site: [
    async ({}, provide) => {
      const site = await startFaultySite()
      await provide(site)
      await site.stop()
    },
    { scope: "worker" },
  ],
})

test.afterEach(({ site }) => site.database.recover())

test("with a silent database, /papers loads, fails, retries nothing, and recovers", async ({
  page,
  site,
}) => {
  await site.sql(`DELETE FROM "Paper"`)
  const calls = []
  page.on("request", (request) => request.url().includes("/api/") && calls.push(request.url()))
  site.database.stall()
  await page.goto("/papers", { waitUntil: "commit" })
  await expect(page.getByText("Loading papers...")).toBeVisible()
  await expect(page.getByRole("main").getByText("Search failed")).toBeVisible()
  expect(calls).toEqual([])

  await site.database.recover()
  await button(page, "Try again").click()
  await expect(page.getByText("No papers published yet.")).toBeVisible()

  site.database.refuse()
  await searchBox(page).fill("memory")
  await expect(page.getByRole("main").getByRole("alert")).toContainText("Search failed503:")
  await page.waitForTimeout(1_500)
  expect(calls.filter((url) => !url.includes("/facets"))).toHaveLength(2)
})

for (const fault of ["refuse", "stall"]) {
  test(`typed text survives a database that does ${fault}`, async ({ page, site, member }) => {
    await page.goto(`${member.url}/submit-paper`)
    const { title } = await fillPaper(page)
    site.database[fault]()
    await button(page, "Publish Paper").click()
    await expect(notification(page)).toHaveText(
      /^ErrorFailed to submit paper\. Please try again\.Error ID: \w{10}$/
    )

    await site.database.recover()
    await page.reload()
    await button(page, "Publish Paper").click()
    await expect(link(page, title)).toBeVisible()
  })
}

test("the editor, the dashboard and a paper's page each say what failed", async ({
  page,
  site,
  member,
}) => {
  const { id, title } = await member.submit()
  await page.goto(`/edit-paper/${id}`)
  await field(page, "Title").fill("Changed")
  site.database.refuse()
  await button(page, "Save as Draft").click()
  await expect(notification(page)).toContainText("Failed to update paper. Please try again.")
  await button(page, "Delete").click()
  await button(dialog(page), "Delete").click()
  await expect(notification(page)).toContainText("Failed to delete paper. Please try again.")

  await site.database.recover()
  site.database.stall()
  await link(page, "Back to Dashboard").click()
  await expect(page.getByText("Loading papers...")).toBeVisible()
  await expect(page.getByText("503: The database is not answering.")).toBeVisible()

  site.database.refuse()
  await open(page, `/papers/${id}`)
  await expect(page.getByRole("heading", { name: "Failed to fetch paper" })).toBeVisible()
  await site.database.recover()
  await button(page, "Try again").click()
  await expect(page.getByRole("heading", { name: title })).toBeVisible()
})

test("an admin's failed actions say so", async ({ page, site, admin }) => {
  await admin.submit()
  for (const [action, message] of [
    ["Unpublish", "Failed to update paper"],
    ["Delete", "Failed to delete paper"],
  ]) {
    await page.goto(`/admin/papers?owner=${admin.user.id}`)
    await expect(button(page, action)).toBeVisible()
    site.database.refuse()
    await button(page, action).click()
    if (action === "Delete") await button(dialog(page), action).click()
    await expect(notification(page)).toContainText(message)
    await site.database.recover()
  }
})

for (const path of ["/submit-paper", "/admin"]) {
  test(`sign-in explains a failed session check, and then returns to ${path}`, async ({
    page,
    site,
    admin,
  }) => {
    site.database.refuse()
    await page.goto(admin.url + path)
    await expect(page.getByText("We could not check whether you are signed in")).toBeVisible()
    await site.database.recover()
    await button(page, "Try again").click()
    await expect(page).toHaveURL(path)
  })
}

test("a failed save shows the id of its log entry", async ({ page, site, member }) => {
  await page.goto(`${member.url}/submit-paper`)
  await fillPaper(page)
  site.database.refuse()
  await button(page, "Save as Draft").click()
  const errorId = await notification(page).locator("code").textContent()
  await expect
    .poll(site.server.output)
    .toContain(`"errorId":"${errorId}","where":"POST /api/papers"`)
})

test("the overview tells admins that mail is failing", async ({ page, site, admin }) => {
  site.mail.refuse()
  await admin.post("/api/auth/code", { email: admin.user.email })
  await site.mail.recover()
  await page.goto("/admin")
  await expect(page.getByRole("main").getByRole("alert")).toContainText("E-mail is failing")
})
