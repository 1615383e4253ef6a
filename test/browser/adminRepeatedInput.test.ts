import {
  getBulkButton,
  getCard,
  getRow,
  listActions,
  openPapers,
  openUsers,
  suspendUsers,
} from "./adminScreens"
import { button, dialog, expect, field, notification, test } from "./fixtures"

const PRESS_INTERVAL_MS = 450
// Long enough for a second request to reach the server, if one is sent.
const SETTLE_TIME_MS = 800

const CLOCK_STEP_MS = 50

/** Repeats `press` at exactly `intervalMs` by the page's clock, however slow the machine is. */
async function repeatPress(page, press, { pressCount = 2, intervalMs = PRESS_INTERVAL_MS } = {}) {
  await page.clock.pauseAt(Date.now() + 60_000)
  await press()
  for (let count = 1; count < pressCount; count++) {
    for (let elapsedMs = 0; elapsedMs < intervalMs; elapsedMs += CLOCK_STEP_MS) {
      await page.waitForTimeout(CLOCK_STEP_MS)
      await page.clock.runFor(CLOCK_STEP_MS)
    }
    await press()
  }
  await page.clock.resume()
  await page.waitForTimeout(SETTLE_TIME_MS)
}

test.beforeEach(({ page }) => page.clock.install())

async function doubleClick(page, target) {
  await target.click({ trial: true })
  const { x, y, width, height } = await target.boundingBox()
  await repeatPress(page, () => page.mouse.click(x + width / 2, y + height / 2))
}

async function doubleClickWithLatency(page, target) {
  let releaseRequests
  const released = new Promise((resolve) => (releaseRequests = resolve))
  await page.route("**/api/admin/**", (route) => released.then(() => route.continue()))
  await doubleClick(page, target)
  releaseRequests()
}

async function pressEnterTwice(page, target) {
  await expect(target).toBeEnabled()
  await target.focus()
  await repeatPress(page, () => page.keyboard.press("Enter"))
}

async function holdEnter(page, target) {
  await expect(target).toBeEnabled()
  await target.focus()
  await repeatPress(page, () => page.keyboard.down("Enter"), { pressCount: 25, intervalMs: 50 })
  await page.keyboard.up("Enter")
}

for (const repeatInput of [doubleClick, doubleClickWithLatency, pressEnterTwice, holdEnter]) {
  test(`${repeatInput.name} on Unpublish does not publish the paper again`, async ({
    page,
    site,
    admin,
  }) => {
    const paper = await admin.submit()
    await openPapers(page, admin)

    await repeatInput(page, button(page, "Unpublish"))

    await expect(notification(page)).toContainText(
      `Paper status updated“${paper.title}” is now a draft.`
    )
    await expect.poll(() => listActions(site, admin)).toEqual(["unpublished"])
  })
}

for (const [listKind, query] of [
  ["a filtered", "role=user"],
  ["an unfiltered", ""],
]) {
  test(`a double click on Make Admin in ${listKind} list promotes one user`, async ({
    page,
    site,
    admin,
  }) => {
    await site.signIn()
    const member = await site.signIn()
    await openUsers(page, query)

    await doubleClick(page, button(getRow(page, member), "Make Admin"))

    await expect.poll(() => listActions(site, admin)).toEqual(["admin-granted"])
    await expect(notification(page)).toContainText(
      `User admin status updated${member.user.email} is now an admin.`
    )
  })
}

test("a double click on Publish in the drafts leaves the next draft alone", async ({
  page,
  site,
  admin,
}) => {
  await admin.submit({ status: "draft" })
  const paper = await admin.submit()
  await admin.patch(`/api/admin/papers/${paper.id}/toggle-publish`)
  await openPapers(page, admin, "draft")

  await doubleClick(page, button(getCard(page, paper), "Publish"))

  await expect.poll(() => listActions(site, admin)).toEqual(["unpublished", "published"])
  await expect(page.getByRole("dialog")).toHaveCount(0)
})

test("a double click on Reinstate in a filtered list reinstates one user", async ({
  page,
  site,
  admin,
}) => {
  const members = [await site.signIn(), await site.signIn()]
  await suspendUsers(await site.signInAdmin(), members)
  await openUsers(page, "standing=suspended")

  await doubleClick(page, button(getRow(page, members[1]), "Reinstate"))

  await expect.poll(() => listActions(site, admin)).toEqual(["reinstated"])
  await expect(notification(page)).toHaveText(`1 user reinstated${members[1].user.email}`)
})

test("a double click on a bulk button does not reach the row that moves up", async ({
  page,
  site,
  admin,
}) => {
  await page.setViewportSize({ width: 360, height: 900 })
  const paper = await admin.submit()
  await openPapers(page, admin)
  await field(page, "Select this page").check()

  await doubleClick(page, getBulkButton(page, "Unpublish"))

  expect(new URL(page.url()).pathname).toBe("/admin/papers")
  await expect.poll(() => listActions(site, admin)).toEqual(["unpublished"])
  await expect(notification(page)).toHaveText(`1 paper unpublished${paper.title}`)
})

for (const repeatInput of [doubleClick, holdEnter]) {
  test(`${repeatInput.name} on Delete leaves its question open`, async ({ page, admin }) => {
    const paper = await admin.submit()
    await openPapers(page, admin)

    await repeatInput(page, button(page, "Delete"))

    await expect(dialog(page)).toContainText(paper.title)
  })
}

test("a toggle keeps the focus while its row stays", async ({ page, admin }) => {
  await admin.submit()
  await openPapers(page, admin)

  await button(page, "Unpublish").press("Enter")

  await expect(button(page, "Publish")).toBeFocused()
})

test("the focus moves to the next row when a row is deleted", async ({ page, admin }) => {
  const [nextPaper, paper] = [await admin.submit(), await admin.submit()]
  await openPapers(page, admin)

  await button(getCard(page, paper), "Delete").press("Enter")
  await expect(button(dialog(page), "Cancel")).toBeFocused()
  await button(dialog(page), "Delete").press("Enter")

  await expect(getCard(page, nextPaper)).toBeFocused()
})

test("the focus moves to the list when its last row leaves", async ({ page, admin }) => {
  await admin.submit()
  await openPapers(page, admin, "published")

  await button(page, "Unpublish").press("Enter")

  await expect(page.getByRole("region", { name: "Papers" })).toBeFocused()
})

test("the focus returns to the list after a bulk action's report", async ({ page, admin }) => {
  await admin.submit()
  await openPapers(page, admin)
  await field(page, "Select this page").check()

  await getBulkButton(page, "Publish").press("Enter")
  await expect(dialog(page)).toBeFocused()
  await button(dialog(page), "Done").press("Enter")

  await expect(page.locator('[aria-label="Papers"]:focus-within')).toBeVisible()
})

test("the focus returns to the toggle after Undo", async ({ page, admin }) => {
  await admin.submit()
  await openPapers(page, admin)
  await button(page, "Unpublish").press("Enter")
  await expect(button(page, "Publish")).toBeVisible()

  await button(notification(page), "Undo").press("Enter")

  await expect(button(page, "Unpublish")).toBeFocused()
})
