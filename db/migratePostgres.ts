import pg from "pg"
import Postgrator from "postgrator"
import { buildMigrationPattern } from "./migrationFiles"
import { APPLIED_VERSIONS_QUERY, listMissingVersions } from "./schemaVersion"

const MIGRATION_LOCK = 2_706_001

async function installTrigrams(client: pg.Client): Promise<void> {
  try {
    await client.query("CREATE EXTENSION IF NOT EXISTS pg_trgm")
    await client.query("SELECT show_trgm('')")
  } catch (cause) {
    if (!(cause instanceof pg.DatabaseError)) throw cause
    throw new Error(
      `Search needs the pg_trgm extension, which this database could not provide (${cause.message}). ` +
        "Install PostgreSQL's contrib package, and have the database's owner run " +
        "CREATE EXTENSION pg_trgm in a schema on the search path.",
      { cause }
    )
  }
}

/** Under the locale C, pg_trgm takes only ASCII for letters, and indexes nothing else. */
async function knowsEveryScript(client: pg.Client): Promise<boolean> {
  const holds = async (condition: string): Promise<boolean> =>
    (await client.query(`SELECT 1 WHERE ${condition}`)).rowCount === 1
  return (
    (await holds("current_setting('server_encoding') = 'UTF8'")) &&
    (await holds("show_trgm('意识') <> '{}' AND show_trgm('ум') <> '{}'"))
  )
}

/** Applies the pending migrations, all or none, and returns their names. */
export async function migratePostgres(connectionString: string): Promise<string[]> {
  const client = new pg.Client({ connectionString, connectionTimeoutMillis: 10_000 })
  await client.connect()
  try {
    await client.query("BEGIN")
    // Postgrator has no lock of its own; a second run waits here and then finds nothing to do.
    await client.query("SELECT pg_advisory_xact_lock($1)", [MIGRATION_LOCK])
    await installTrigrams(client)
    if (!(await knowsEveryScript(client))) {
      throw new Error(
        "Search needs a database with the UTF8 encoding and a UTF-8 locale, and this one lacks that. " +
          "Make one with: CREATE DATABASE name TEMPLATE template0 ENCODING 'UTF8' LOCALE 'C.UTF-8'"
      )
    }
    const applied = await new Postgrator({
      driver: "pg",
      migrationPattern: buildMigrationPattern("postgresql"),
      execQuery: (sql) => client.query(sql),
    }).migrate()
    const missingVersions = listMissingVersions((await client.query(APPLIED_VERSIONS_QUERY)).rows)
    if (missingVersions.length > 0)
      throw new Error(
        `Migration ${missingVersions.join(", ")} could not be applied, so none was. Check that db/migrations/postgresql is complete.`
      )
    await client.query("COMMIT")
    return applied.map((migration) => migration.name)
  } finally {
    await client.end()
  }
}
