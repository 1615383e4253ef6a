import { afterAll, expect, test } from "vitest"
import { PUBLIC_PATHS } from "@/features/institute/content/siteMap"
import { scriptWeight } from "../support/scriptWeight"
import { startSite } from "../support/site"

const site = await startSite()
afterAll(site.stop)

const visitor = site.visitor()
const admin = await site.signInAdmin()
const { id } = await admin.submit()

test.each([
  [175, visitor, PUBLIC_PATHS.filter((path) => !["/contact", "/papers"].includes(path))],
  [195, visitor, ["/papers", `/papers/${id}`, await admin.publishPage()]],
  [220, admin, ["/", "/home", "/admin", "/admin/users", "/admin/papers", "/admin/activity"]],
  [220, admin, ["/admin/duplicates", "/admin/report", `/papers/${id}`]],
  [280, admin, ["/submit-paper", `/edit-paper/${id}`, "/account", "/sign-in", "/contact"]],
  [280, admin, ["/import-papers"]],
])("the pages with a budget of %i kB of script keep to it", async (budget, caller, paths) => {
  for (const path of paths) {
    const weight = await scriptWeight(caller, path)
    expect(weight, path).toBeGreaterThan(100)
    expect(weight, path).toBeLessThanOrEqual(budget)
  }
})

test.each([
  ["/", visitor],
  ["/", admin],
  ["/admin", admin],
  [`/papers/${id}`, admin],
  ["/nowhere", admin],
])("page %# has a fresh nonce on every script, and safe headers", async (path, caller) => {
  const { headers, text } = await caller.get(path)
  const policy = headers.get("Content-Security-Policy")
  const [, nonce] = policy.match(/script-src 'self' 'nonce-([^']+)';/)
  expect((await caller.get(path)).headers.get("Content-Security-Policy")).not.toContain(nonce)
  for (const tag of text.match(/<script(?! type="application\/ld)[^>]*>/g))
    expect(tag).toContain(`nonce="${nonce}"`)
  for (const rule of ["font-src 'self';", "connect-src 'self';", "frame-ancestors 'none'"])
    expect(policy).toContain(rule)
  expect(headers.get("X-Content-Type-Options")).toBe("nosniff")
  expect(headers.get("Referrer-Policy")).toBe("strict-origin-when-cross-origin")
  expect(headers.get("Cache-Control")).toContain("no-store")
})

test("a member never gets the visitors' landing page", async () => {
  expect((await visitor.get("/")).text).toContain("Get Started")
  expect((await admin.get("/")).text).not.toContain("Get Started")
})
