import { afterAll, beforeAll, describe, expect, test } from "vitest"
import { LARGEST_PAPERS, overwriteCluster } from "../support/largestPapers"
import { startSite } from "../support/site"

const MAX_BYTES = 1_000_000
const FEED_ENTRY_COUNT = 50

const site = await startSite()
afterAll(site.stop)

const admin = await site.signInAdmin()
let paper
for (let count = 0; count < FEED_ENTRY_COUNT; count++) paper = await admin.submit()

describe.each(Object.entries(LARGEST_PAPERS))("with %s", (_, body) => {
  beforeAll(async () => {
    paper = await overwriteCluster(site, admin, paper, body)
  })

  test.each([
    "/papers/:id",
    "/papers",
    "/papers?q=a&sort=newest",
    "/papers/feed.xml",
    "/api/papers/search?q=a&sort=newest&view=excerpt",
    "/api/papers/my-papers?view=excerpt",
    "/api/admin/papers?view=excerpt",
  ])("%s is under 1 MB", async (path) => {
    const { status, text } = await admin.get(path.replace(":id", paper.id))
    expect(status).toBe(200)
    expect(text.includes(paper.id)).toBe(true)
    expect(Buffer.byteLength(text)).toBeLessThan(MAX_BYTES)
  })

  test.each(["/api/papers", "/api/papers/my-papers", "/api/admin/papers"])(
    "%s returns whole papers by default",
    async (path) => {
      const { isOwn, isEditor, ...expected } = paper
      const { body: papers } = await admin.get(`${path}?perPage=1`)
      expect(papers).toMatchObject([expected])
    }
  )
})
