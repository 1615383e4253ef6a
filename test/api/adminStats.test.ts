import { afterAll, expect, test } from "vitest"
import { startSite } from "../support/site"

const site = await startSite()
afterAll(site.stop)

const admin = await site.signInAdmin()
const author = await site.signIn()

test("the stats count users and papers, in all and by month", async () => {
  await Promise.all([author.submit(), author.submit(), author.submit({ status: "draft" })])
  const stats = { users: 2, papers: 3, published: 2, drafts: 1 }
  expect((await admin.get("/api/admin/stats")).body).toEqual(stats)
  await site.sql(
    `UPDATE "Paper" SET "createdAt" = "createdAt" - interval '1 month' WHERE NOT published`
  )
  const months = (await admin.get("/api/admin/stats/monthly")).body
  expect(months).toHaveLength(12)
  expect(months.slice(-2)).toMatchObject([
    { users: 0, papers: 1, drafts: 1 },
    { users: 2, papers: 2, drafts: 0 },
  ])
})
