import {
  actAs,
  button,
  dialog,
  enterCode,
  expect,
  field,
  link,
  recordNotifications,
  test,
} from "./fixtures"
import { fillPaper, openEditorTab, ownPapers } from "./paperForm"
import { holdNextRequest } from "./requestFaults"

test("after an expired session and a new sign-in, the form has the same text", async ({
  page,
  site,
  member,
}) => {
  const told = await recordNotifications(page)
  await page.goto("/submit-paper")
  const paper = await fillPaper(page)
  await member.get("/api/logout")
  await button(page, "Publish Paper").click()
  await enterCode(page, member.user.email, site.codeFor)

  expect(told).toContain("UnauthorizedSession expired. Logging in again...")
  await expect(field(page, "Abstract")).toHaveValue(paper.abstract)
  await button(page, "Publish Paper").click()
  await expect(link(page, paper.title)).toBeVisible()
  await link(page, "Submit New Paper").click()
  await expect(field(page, "Title")).toHaveValue("")
})

test("a double click on a slow line makes one paper", async ({ page, member }) => {
  const save = await holdNextRequest(page, "POST", "/api/papers")
  await page.goto("/submit-paper")
  await fillPaper(page)
  await button(page, "Publish Paper").dblclick()
  await save.release()
  await expect(page).toHaveURL("/")
  expect(await ownPapers(member)).toHaveLength(1)
})

for (const [choice, survivor] of [
  ["Save My Text", "From the older tab"],
  ["Use the Saved Version", "From the newer tab"],
]) {
  test(`a save from an older tab shows both texts, and offers "${choice}"`, async ({
    context,
    member,
  }) => {
    const path = `/edit-paper/${(await member.submit()).id}`
    const older = await openEditorTab(context, path, "From the older tab")
    const newer = await openEditorTab(context, path, "From the newer tab")
    await button(newer, "Update & Keep Published").click()
    await expect(newer).toHaveURL("/")

    await button(older, "Update & Keep Published").click()
    await expect(dialog(older)).toContainText(
      /A newer version was saved.*From the newer tab.*From the older tab/
    )
    await button(older, choice).click()
    await expect(older.getByRole("article")).toContainText(survivor)
    await expect.poll(() => ownPapers(member)).toMatchObject([{ title: survivor }])
  })
}

test("text for a paper that was deleted meanwhile can be saved as a new one, also after a reload", async ({
  context,
  member,
}) => {
  const { id, title } = await member.submit()
  const saving = await openEditorTab(context, `/edit-paper/${id}`, "Rescued")
  const reloading = await openEditorTab(context, `/edit-paper/${id}`, "Rescued too")
  await member.delete(`/api/papers/${id}`)

  await button(saving, "Save as Draft").click()
  await expect(dialog(saving)).toContainText(new RegExp(`no longer there.*${title}.*Rescued`))
  await button(saving, "Save as a New Paper").click()
  await expect.poll(() => ownPapers(member)).toMatchObject([{ title: "Rescued", status: "draft" }])

  await reloading.reload()
  await expect(reloading.getByText("Saving makes a new one, with you as its owner.")).toBeVisible()
  await expect(field(reloading, "Title")).toHaveValue("Rescued too")
})

test("each of several tabs gets its own text back, and another account gets none", async ({
  context,
  site,
  member,
}) => {
  const paths = [
    "/submit-paper",
    "/submit-paper",
    `/edit-paper/${(await member.submit()).id}`,
    `/edit-paper/${(await member.submit()).id}`,
  ]
  const tabs = []
  for (const path of paths) tabs.push(await openEditorTab(context, path, `Tab ${tabs.length}`))
  await Promise.all(tabs.map((tab) => tab.reload()))
  for (const [place, tab] of tabs.entries())
    await expect(field(tab, "Title")).toHaveValue(`Tab ${place}`)

  await actAs(context, await site.signIn())
  await tabs[0].reload()
  await expect(field(tabs[0], "Title")).toHaveValue("")
})

test("text comes back after its tab is closed, until it is discarded", async ({
  context,
  member,
}) => {
  await (await openEditorTab(context, "/submit-paper", "Left behind")).close()
  const tab = await openEditorTab(context, "/submit-paper")
  await expect(field(tab, "Title")).toHaveValue("Left behind")
  await expect(tab.getByText("We restored your unsaved text")).toBeVisible()

  await button(tab, "Discard").click()
  await button(dialog(tab), "Discard").click()
  await expect(field(tab, "Title")).toHaveValue("")
  await tab.reload()
  await expect(field(tab, "Title")).toHaveValue("")
  expect(await ownPapers(member)).toEqual([])
})

test("recovered text does not replace a newer saved version until the author says so", async ({
  context,
  member,
}) => {
  const { id } = await member.submit()
  const tab = await openEditorTab(context, `/edit-paper/${id}`, "Typed earlier")
  await member.patch(`/api/papers/${id}`, { title: "Saved later" })
  await tab.reload()
  await expect(dialog(tab)).toContainText(/Saved later.*Typed earlier/)
  await button(tab, "Close").click()
  await expect(field(tab, "Title")).toHaveValue("Saved later")

  await tab.reload()
  await button(tab, "Close").click()
  await field(tab, "Title").fill("Typed since")
  await button(tab, "Compare").click()
  await button(tab, "Use My Text").click()
  await button(tab, "Replace").click()
  await expect(field(tab, "Title")).toHaveValue("Typed earlier")
})

test("signing out asks about unsaved text, and then clears it", async ({ context, member }) => {
  const tab = await openEditorTab(context, "/submit-paper", "Private")
  await link(tab, "Back to Dashboard").click()
  await link(tab, "Sign Out").click()
  await button(tab, "Cancel").click()
  expect((await member.get("/api/auth/user")).status).toBe(200)

  await link(tab, "Sign Out").click()
  await button(tab, "Discard and Sign Out").click()
  await expect(link(tab, "Get Started")).toBeVisible()
  expect(await tab.evaluate(() => localStorage.length)).toBe(0)
})

test("with the browser's storage full, the form says so and still saves", async ({
  page,
  member,
}) => {
  await page.goto("/submit-paper")
  await page.evaluate(() => localStorage.setItem("filler", "x".repeat(5 * 1024 * 1024 - 10)))
  await field(page, "Title").fill("No room")
  await expect(page.getByText("This browser has no room")).toBeVisible()
  await button(page, "Save as Draft").click()
  await expect.poll(() => ownPapers(member)).toMatchObject([{ title: "No room" }])
})

test("a form is not saved to another account that signed in meanwhile", async ({
  context,
  site,
  member,
}) => {
  const tab = await openEditorTab(context, "/submit-paper", "Mine")
  const other = await actAs(context, await site.signIn())
  await button(tab, "Save as Draft").click()
  await enterCode(tab, member.user.email, site.codeFor)
  await expect(field(tab, "Title")).toHaveValue("Mine")
  expect(await ownPapers(other)).toEqual([])
})
