import { uniqueEmail, uniqueWord } from "../support/samples"
import {
  button,
  dialog,
  enterCode,
  expect,
  field,
  link,
  notification,
  open,
  searchBox,
} from "./fixtures"
import { fillPaper } from "./paperForm"

/** A researcher signs in, drafts, publishes, is found by a reader, edits and deletes. */
export async function runMainJob(page, browser, getCode) {
  const reader = await browser.newPage()
  const word = uniqueWord()
  const email = uniqueEmail()

  await page.goto("/")
  await link(page, "Get Started").click()
  await enterCode(page, email, getCode)
  await button(page, "Skip for Now").click()
  await expect(page.getByRole("heading", { name: `Welcome, ${email}` })).toBeVisible()

  await link(page, "Submit Your First Paper").click()
  await expect(field(page, "Year")).toHaveValue(String(new Date().getFullYear()))
  await fillPaper(page, { title: `Quorum ${word}` })
  await button(page, "Save as Draft").click()
  await expect(notification(page)).toContainText("Paper submitted successfully!")
  await expect(page.getByRole("article")).toContainText("Draft")
  const id = (await link(page, "Edit").getAttribute("href")).split("/").at(-1)

  await reader.goto(`/papers?q=${word}`)
  await expect(reader.getByText("No papers found matching your search.")).toBeVisible()
  expect((await reader.goto(`/papers/${id}`)).status()).toBe(404)
  await expect(reader.getByRole("heading", { name: "404 Page Not Found" })).toBeVisible()

  await link(page, "Edit").click()
  await button(page, "Publish Paper").click()
  await expect(notification(page)).toContainText("Paper updated successfully!")
  await expect(page.getByRole("article")).toContainText("Published")

  await open(reader, "/papers")
  await searchBox(reader).fill(word.toUpperCase())
  await expect(reader.locator("mark")).toHaveText(word)
  await link(reader, `Quorum ${word}`).click()
  await expect(reader.getByRole("heading", { level: 1 })).toHaveText(`Quorum ${word}`)

  await link(page, "Edit").click()
  await expect(page.getByText("Saving as a draft takes this paper off the site.")).toBeVisible()
  await field(page, "Title").fill("A better title")
  await button(page, "Update & Keep Published").click()
  await expect(link(page, "A better title")).toBeVisible()
  await reader.reload()
  await expect(reader.getByRole("heading", { level: 1 })).toHaveText("A better title")

  await link(page, "Edit").click()
  await button(page, "Delete").click()
  await expect(dialog(page)).toContainText(
    "Are you sure you want to delete this paper? This action cannot be undone."
  )
  await button(dialog(page), "Delete").click()
  await expect(notification(page)).toContainText("Paper deleted successfully!")
  await expect(link(page, "Submit Your First Paper")).toBeVisible()
  expect((await reader.reload()).status()).toBe(404)
  await reader.close()
}
