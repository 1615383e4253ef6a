import { expect, test } from "vitest"
import { validateWith } from "@/core/fieldErrors"
import { pageChangeSchema, suggestSlug } from "./validations"

const findErrors = validateWith(pageChangeSchema)

test.each([
  "0000-0002-1694-233X",
  "000000021694233x",
  "0000 0002 1694 233X",
  "ORCID iD: 0000–0002–1694–233X",
  "orcid.org/0000-0002-1694-233X/",
  "http://www.orcid.org/0000-0002-1694-233X?lang=en",
  "https://orcid.org/my-orcid?orcid=0000-0002-1694-233X",
])("%s becomes the iD's link", (typed) => {
  expect(pageChangeSchema.parse({ links: [typed] }).links).toEqual([
    "https://orcid.org/0000-0002-1694-233X",
  ])
})

test("a link without a scheme gets https", () => {
  expect(pageChangeSchema.parse({ links: ["example.org/@ada.testa"] }).links).toEqual([
    "https://example.org/@ada.testa",
  ])
})

test.each([
  ["0000-0002-1825-0098", "not a valid ORCID iD"],
  ["https://orcid.org/0000-0002-1825", "not a valid ORCID iD"],
  ["0000-0002-1825", "neither a web address"],
  ["javascript:alert(1)", "neither a web address"],
  ["example.org example.com", "neither a web address"],
  ["mailto:ada@example.org", "e-mail address"],
  ["ada@example.org", "e-mail address"],
])("the link %s is refused", (typed, message) => {
  expect(findErrors({ links: [typed] }).links).toContain(message)
})

test.each(["name", "affiliation", "about"])("an e-mail address in %s is refused", (field) => {
  expect(findErrors({ [field]: "Write to ada@example.org." })[field]).toContain("e-mail address")
})

test.each(["I am @ada@example.social", "We report mAP@0.95"])(
  "%s holds no e-mail address",
  (about) => {
    expect(findErrors({ about })).toEqual({})
  }
)

test.each(["ab", "ada testa", "ada--testa", "-ada", "ada/testa", "feed.xml"])(
  "the slug %j is refused",
  (slug) => {
    expect(findErrors({ slug })).toHaveProperty("slug")
  }
)

test("a suggested slug has no accents or punctuation", () => {
  expect(suggestSlug("Łucja O’Brien-Díaz, Jr.")).toBe("lucja-obrien-diaz-jr")
})
