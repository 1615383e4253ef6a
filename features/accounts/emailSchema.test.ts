import { expect, test } from "vitest"
import { emailSchema } from "./emailSchema"
import { formatAddress } from "./formatAddress"

test.each(["Ada@MÜNCHEN.example", "ada@mu\u0308nchen.example", "ada@xn--mnchen-3ya.example"])(
  "%s has the one stored form",
  (typed) => {
    expect(emailSchema.parse(typed)).toBe("ada@xn--mnchen-3ya.example")
  }
)

test("an international domain is shown in its own letters", () => {
  expect(formatAddress("ada@xn--mnchen-3ya.example")).toBe("ada@münchen.example")
})

test.each([
  "ada",
  "ada@example",
  "a..b@example.org",
  ".ada@example.org",
  "a b@example.org",
  "a@example.org,b@example.org",
  "Ada <a@example.org>",
  "a@example.org\nBcc: b@example.org",
  "ada@münchen.example/path",
  "ada@127.0.0.1",
  "jörg@example.org",
])("%j is refused", (typed) => {
  expect(emailSchema.safeParse(typed).success).toBe(false)
})
