/** Not `type="email"`: Chromium rewrites an international domain as Punycode while it is typed. */
export const EMAIL_INPUT = {
  inputMode: "email",
  autoCapitalize: "none",
  autoCorrect: "off",
  spellCheck: false,
} as const
