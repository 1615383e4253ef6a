import { actAs, button, dialog, expect, field, link, notification, test } from "./fixtures"

test("an owner invites a colleague, who accepts and publishes", async ({
  page,
  context,
  site,
  member,
}) => {
  const colleague = await site.signIn()
  const { id } = await member.submit({ status: "draft" })
  await page.goto(`/edit-paper/${id}`)
  await button(page, "Co-editors").click()
  await field(page, "Invite by e-mail").fill(colleague.user.email)
  await button(page, "Invite").dblclick()
  await expect(dialog(page).getByRole("listitem").last()).toContainText("Invited")

  await actAs(context, colleague)
  await page.goto("/")
  await button(page, "Accept").dblclick()
  await expect(notification(page)).toContainText("You are now a co-editor")
  await link(page, "Edit").press("Enter")
  await button(page, "Publish Paper").click()
  await expect(page.getByRole("article")).toContainText("PublishedCo-editor")
})

test("accepting a withdrawn invitation says so, and removes it", async ({ page, site, member }) => {
  const owner = await site.signIn()
  const invitationId = await owner.invite((await owner.submit()).id, member)
  await page.goto("/")
  await button(page, "Accept").waitFor()
  await owner.delete(`/api/invitations/${invitationId}`)
  await button(page, "Accept").click()
  await expect(notification(page)).toContainText("no longer open")
  await expect(button(page, "Accept")).toBeHidden()
})

test("an owner removes a co-editor", async ({ page, site, member }) => {
  const colleague = await site.signIn()
  const { id } = await member.submit()
  await member.addCoEditor(id, colleague)
  await page.goto(`/edit-paper/${id}`)
  await button(page, "Co-editors").click()
  await button(page, `Remove ${colleague.user.email}`).click()
  await button(dialog(page), "Remove").click()
  await expect(notification(page)).toContainText("Co-editor removed")
  expect((await colleague.get("/api/papers/my-papers")).body).toEqual([])
})

test.describe("a co-editor", () => {
  let owner, paper
  test.beforeEach(async ({ page, site, member }) => {
    owner = await site.signIn()
    paper = await owner.submit({ status: "draft" })
    await owner.addCoEditor(paper.id, member)
    await page.goto(`/edit-paper/${paper.id}`)
    await button(page, "History").waitFor()
  })

  test("is offered neither Delete nor Invite", async ({ page }) => {
    await expect(button(page, "Delete")).toBeHidden()
    await button(page, "Co-editors").click()
    await button(page, "Leave").waitFor()
    await expect(button(page, "Invite")).toBeHidden()
  })

  test("leaves the paper", async ({ page }) => {
    await button(page, "Co-editors").click()
    await button(page, "Leave").click()
    await button(page.getByRole("dialog", { name: "Leave this paper?" }), "Leave").click()
    await expect(page.getByText("You have no papers yet.")).toBeVisible()
  })

  test("who is removed while typing can keep their text", async ({ page, member }) => {
    await field(page, "Title").fill("My own title")
    await owner.delete(`/api/papers/${paper.id}/editors/${member.user.id}`)
    await button(page, "Save as Draft").click()
    await button(page, "Save as a New Paper").click()
    await expect(page.getByRole("heading", { level: 3, name: "My own title" })).toBeVisible()
  })
})
