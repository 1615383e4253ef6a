import { uniqueWord } from "../support/samples"
import {
  button,
  dialog,
  expect,
  field,
  link,
  notification,
  open,
  paste,
  test,
  watchForTrouble,
} from "./fixtures"
import { fillFromText, fillPaper, ownPapers } from "./paperForm"

const BIBTEX = String.raw`@article{vrba2021, title = {Na{\"\i}ve Quorums}, author = {Vrba, Tom{\'a}{\v s} and Okonkwo, Ines},
  year = 2021, doi = {10.5555/quorums}, abstract = {Councils forget slowly.}}`

const chooseFile = (page, content) =>
  field(page, "Choose a File").setInputFiles({
    name: "library.txt",
    mimeType: "text/plain",
    buffer: Buffer.from(content),
  })

test.beforeEach(({ page, member }) => page.goto(`${member.url}/submit-paper`))

test("five actions lead from the dashboard and a BibTeX entry to a published paper", async ({
  page,
  member,
}) => {
  const trouble = watchForTrouble(page, member.url)
  await page.goto("/")
  await link(page, "Submit New Paper").click()
  await button(page, "Fill from BibTeX or RIS").click()
  await expect(field(page, "BibTeX or RIS")).toBeFocused()
  await paste(page, BIBTEX)
  await expect(field(page, "Authors")).toHaveAccessibleDescription(
    "Read as 2 authors: Tomáš Vrba · Ines Okonkwo"
  )
  await field(page, "Research Cluster").selectOption("Advanced Game Theory")
  await button(page, "Publish Paper").click()

  await expect(page).toHaveURL("/")
  await link(notification(page), "View its page").click()
  await expect(field(page, "APA citation")).toHaveText(
    "Vrba, T., & Okonkwo, I. (2021). Naïve Quorums. https://doi.org/10.5555/quorums"
  )
  expect(trouble).toEqual([])
})

test("a file of many entries is a list with a filter, names a broken one, and asks before replacing", async ({
  page,
}) => {
  await field(page, "Title").fill("Typed by hand")
  await button(page, "Fill from BibTeX or RIS").click()
  await chooseFile(
    page,
    `\uFEFFMy library\r\n@book{a, title = {Other}}\r\n@article{torn, title = {Unclosed\r\n\r\n${BIBTEX}`
  )
  await expect(dialog(page).getByRole("alert")).toContainText("torn")
  await page.getByRole("searchbox", { name: "Filter entries" }).fill("naive")
  await expect(dialog(page).getByRole("listitem")).toHaveCount(1)

  await page.getByRole("button", { name: "Naïve Quorums" }).click()
  await button(page, "Cancel").click()
  await expect(field(page, "Title")).toHaveValue("Typed by hand")
  await page.getByRole("button", { name: "Naïve Quorums" }).click()
  await button(page, "Replace").click()
  await expect(field(page, "Title")).toHaveValue("Naïve Quorums")
  await expect(field(page, "Year")).toHaveValue("2021")
  await button(page, "Save as Draft").click()
  await expect(page).toHaveURL("/")
})

test("a file that is too large, or in another format, gets a message; RIS fills the form", async ({
  page,
}) => {
  await button(page, "Fill from BibTeX or RIS").click()
  await chooseFile(page, "x".repeat(5 * 1024 * 1024 + 1))
  await expect(dialog(page)).toContainText("at most 5 MB")
  await chooseFile(page, "PMID- 1\nTI  - A title\n")
  await expect(dialog(page)).toContainText("neither BibTeX nor RIS")
  await field(page, "BibTeX or RIS").fill("TY  - JOUR\nTI  - From RIS\nER  - ")
  await button(page, "Fill the Form").click()
  await expect(field(page, "Title")).toHaveValue("From RIS")
})

test("Publish marks what is missing and focuses the first, and Enter never publishes", async ({
  page,
  member,
}) => {
  await field(page, "Title").fill("Only a title")
  await field(page, "DOI").fill("10.5555")
  await button(page, "Publish Paper").click()
  await expect(page.locator("[aria-invalid]")).toHaveCount(4)
  await expect(field(page, "Abstract")).toBeFocused()
  await expect(field(page, "DOI")).toHaveAccessibleDescription(
    "A DOI has two parts, like 10.1234/abc."
  )

  await field(page, "DOI").clear()
  await fillPaper(page)
  for (const label of ["Title", "DOI", "Year", "Link to the full text"])
    await field(page, label).press("Enter")
  await button(page, "Save as Draft").click()
  await expect(page).toHaveURL("/")
  expect(await ownPapers(member)).toMatchObject([{ status: "draft", firstPublishedAt: null }])
})

test("the form shows how it read the text, and the preview follows, one tap away on a phone", async ({
  page,
}) => {
  await expect(page.locator("optgroup")).toHaveCount(6)
  await expect(page.locator("optgroup option")).toHaveCount(27)
  await field(page, "Keywords").fill("mind; game theory, Mind;;")
  await expect(field(page, "Keywords")).toHaveAccessibleDescription(
    "Read as 2 keywords: mind · game theory"
  )
  await field(page, "Title").fill("نظرية الوعي (2)")
  await expect(field(page, "Title")).toHaveCSS("direction", "rtl")
  await expect(page.getByRole("article").getByText("نظرية الوعي (2)")).toHaveCSS("direction", "rtl")

  await page.setViewportSize({ width: 360, height: 740 })
  await button(page, "Preview").click()
  await expect(dialog(page).getByRole("listitem")).toHaveText(["mind", "game theory"])
})

test("a DOI that is already published gets a notice with a link, and can still be saved", async ({
  page,
  site,
  member,
}) => {
  const doi = `10.5555/${uniqueWord()}`
  const earlier = await (await site.signIn()).submit({ doi })
  await fillPaper(page)
  await field(page, "DOI").fill(doi.toUpperCase())
  await expect(link(page, earlier.title)).toHaveAttribute("href", `/papers/${earlier.id}`)
  await button(page, "Publish Paper").click()
  await expect.poll(() => ownPapers(member)).toHaveLength(1)
})

test("another's paper does not open in the editor", async ({ page, site }) => {
  const other = await site.signIn()
  await page.goto(`/edit-paper/${(await other.submit()).id}`)
  await expect(page.getByText("Only its owner and co-editors can edit this paper.")).toBeVisible()
  await page.goto(`/edit-paper/${(await other.submit({ status: "draft" })).id}`)
  await expect(page.getByText("Failed to fetch paper")).toBeVisible()
})

test("Back calls off a question, and after a save it shows the saved paper", async ({
  page,
  member,
}) => {
  const { id, title } = await member.submit()
  await open(page, `/papers/${id}`)
  await link(page, "Edit").click()
  await button(page, "Delete").click()
  await expect(button(page, "Cancel")).toBeVisible()
  await page.goBack()
  await expect(page.getByRole("heading", { name: title })).toBeVisible()
  await expect(button(page, "Cancel")).toBeHidden()

  await link(page, "Edit").click()
  await field(page, "Title").fill("Revised")
  await button(page, "Update & Keep Published").click()
  await expect(link(page, "Revised")).toBeVisible()
  await page.goBack()
  await expect(field(page, "Title")).toBeEditable()
  await page.goBack()
  await expect(page.getByRole("heading", { level: 1 })).toHaveText("Revised")
})

test("a second reference replaces all of the first, also after a reload", async ({ page }) => {
  await fillFromText(page, BIBTEX)
  await expect(field(page, "DOI")).toHaveValue("10.5555/quorums")
  await page.reload()
  await fillFromText(page, "@book{second, title = {Second}}")
  await expect(field(page, "Title")).toHaveValue("Second")
  await expect(field(page, "DOI")).toHaveValue("")
})

test("the question before a fill names the typed fields that stay", async ({ page }) => {
  await field(page, "Title").fill("Typed")
  await field(page, "DOI").fill("10.5555/typed")
  await fillFromText(page, "@book{second, title = {Second}}")
  await expect(dialog(page)).toContainText("It has nothing for DOI, so your text stays there.")
})

test("the mouse wheel leaves Year as it is", async ({ page }) => {
  await field(page, "Year").fill("2020")
  await field(page, "Year").hover()
  await page.mouse.wheel(0, 100)
  await page.waitForTimeout(300)
  await expect(field(page, "Year")).toHaveValue("2020")
})
