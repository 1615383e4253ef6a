import path from "node:path"
import { escape } from "glob"
import type { Dialect } from "./client"

/** Postgrator reads the whole path as a glob, where a directory such as "rel [2]" matches nothing. */
export function buildMigrationPattern(dialect: Dialect): string {
  const segments = path.join(import.meta.dirname, "migrations", dialect).split(path.sep)
  return [...segments.map((segment) => escape(segment, { magicalBraces: true })), "*.sql"].join("/")
}
