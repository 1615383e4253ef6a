import { readdirSync } from "node:fs"
import { expect, test } from "vitest"
import { SCHEMA_VERSION } from "./schemaVersion"

test.each(["postgresql", "sqlite"])("SCHEMA_VERSION is the last %s migration", (dialect) => {
  expect(parseInt(readdirSync(`db/migrations/${dialect}`).sort().at(-1), 10)).toBe(SCHEMA_VERSION)
})
