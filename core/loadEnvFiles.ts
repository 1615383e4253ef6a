import nextEnv from "@next/env"
import { parse } from "dotenv"

/** Loads the .env files as Next does, but keeps each value literal: Next expands a `$` in a password. */
export function loadEnvFiles(): void {
  const inherited = { ...process.env }
  // Next loads the files only once, so it leaves these values alone later.
  const { loadedEnvFiles } = nextEnv.loadEnvConfig(process.cwd())
  const fileValues = loadedEnvFiles.toReversed().map(({ contents }) => parse(contents))
  Object.assign(process.env, ...fileValues, inherited)
}
