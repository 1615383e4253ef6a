import { AppError } from "./AppError"
import * as z from "./zod"

export const LOOPBACK_HOST = /^(localhost|.+\.localhost|127(\.\d+){3}|\[::1\])$/

function isSiteOrigin(address: string): boolean {
  const { protocol, hostname, origin, href } = new URL(address)
  return href === `${origin}/` && (protocol === "https:" || LOOPBACK_HOST.test(hostname))
}

const SETTINGS = {
  DATABASE_URL: {
    expected: "a PostgreSQL address, like postgresql://user:password@host/orrery",
    schema: z.string().regex(/^postgres(ql)?:\/\//),
  },
  SMTP_URL: {
    expected: "a mail server's address, like smtps://user:password@host:465",
    schema: z.url({ protocol: /^smtps?$/, hostname: /./ }),
  },
  MAIL_FROM: {
    expected: "a sender, like Orrery Institute <no-reply@example.org>",
    schema: z.string().regex(/^([^<>\r\n]*<[^\s<>@]+@[^\s<>@]+>|[^\s<>@]+@[^\s<>@]+)$/),
  },
  APP_URL: {
    expected: "the site's address without a path: https, or http on a loopback host",
    schema: z
      .url({ protocol: /^https?$/, abort: true })
      .refine(isSiteOrigin)
      .transform((address) => new URL(address).origin),
  },
  CONTACT_EMAIL: { expected: "an e-mail address", schema: z.email() },
  TRUSTED_PROXIES: {
    expected: "the number of proxies in front of the server",
    schema: z.string().regex(/^\d$/).transform(Number).default(1),
  },
}

type SettingName = keyof typeof SETTINGS
type Setting<Name extends SettingName> = z.output<(typeof SETTINGS)[Name]["schema"]>

/** Reads one setting at run time. Its value stays out of the error, as it may hold a password. */
export function readSetting<Name extends SettingName>(name: Name): Setting<Name> {
  const value = process.env[name]?.trim() || undefined
  const { schema, expected } = SETTINGS[name]
  const result = schema.safeParse(value)
  if (result.success) return result.data as Setting<Name>
  throw new AppError(`${name} is ${value ? "not valid" : "not set"}. It must be ${expected}.`)
}

/** One line for each setting that is missing or bad. */
export function findSettingProblems(): string[] {
  return (Object.keys(SETTINGS) as SettingName[]).flatMap((name) => {
    try {
      readSetting(name)
      return []
    } catch (error) {
      return [(error as Error).message]
    }
  })
}

/** A full link to a path of ours. It never comes from a request's Host header. */
export function siteUrl(path: string): string {
  return readSetting("APP_URL") + path
}
