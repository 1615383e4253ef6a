// This test needs nginx, openssl and PostgreSQL's server programs, so `npm test` leaves it out.
import { defineConfig } from "@playwright/test"
import baseConfig from "../../playwright.config"

export default defineConfig(baseConfig, {
  testDir: ".",
  timeout: 900_000,
  // The certificate is made for the run.
  use: { ignoreHTTPSErrors: true },
})
