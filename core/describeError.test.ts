import { expect, test } from "vitest"
import { AppError } from "./AppError"
import { describeError } from "./describeError"

const buildSmtpError = (command, response) =>
  Object.assign(new Error(response), { command, response })

test.each([
  ["our own", new AppError("Timed out after 5 ms"), "Timed out after 5 ms"],
  ["an unknown kind", new Error("Secret draft"), undefined],
  [
    "a TypeError",
    new TypeError("Cannot read properties of null (reading 'Secret')"),
    "Cannot read properties of null (reading …",
  ],
  [
    "a failed SMTP login",
    buildSmtpError("AUTH PLAIN", "535 secret@example.org denied"),
    "535 [address] denied",
  ],
  [
    "a rejected recipient",
    buildSmtpError("RCPT TO", "550 5.1.1 No user secret"),
    "RCPT TO failed: 550 5.1.1",
  ],
])("the message of %s is logged without a user's text", (_, error, expected) => {
  const description = describeError(error)
  expect(description.message).toBe(expected)
  expect(JSON.stringify(description)).not.toMatch(/secret/i)
})
