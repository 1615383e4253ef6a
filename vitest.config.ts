import type {} from "vitest"
import { defineConfig } from "vitest/config"

declare module "vitest" {
  interface ProvidedContext {
    dialect: "sqlite" | "postgresql"
  }
}

const sources = "{core,db,dev,features,mailers,scripts,server,bench}"
const dataTests = [`${sources}/**/*.data.test.ts`, "test/data/**/*.test.ts"]

export default defineConfig({
  resolve: { alias: { "@": import.meta.dirname } },
  test: {
    testTimeout: 90_000,
    hookTimeout: 90_000,
    projects: [
      {
        extends: true,
        test: {
          name: "unit",
          include: [`${sources}/**/*.test.ts`, "test/citations/*.test.ts"],
          exclude: dataTests,
        },
      },
      {
        extends: true,
        test: {
          name: "sqlite",
          provide: { dialect: "sqlite" },
          include: dataTests,
          globalSetup: "test/support/generateSqlite.ts",
          setupFiles: "test/support/onSqlite.ts",
        },
      },
      {
        extends: true,
        test: {
          name: "postgresql",
          provide: { dialect: "postgresql" },
          include: dataTests,
          setupFiles: "test/support/onPostgres.ts",
        },
      },
      { extends: true, test: { name: "api", include: ["test/{api,upgrade}/**/*.test.ts"] } },
    ],
  },
})
