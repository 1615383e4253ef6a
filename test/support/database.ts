import { randomBytes } from "node:crypto"
import { userInfo } from "node:os"
import pg from "pg"
import Postgrator from "postgrator"
import { migratePostgres } from "@/db/migratePostgres"

export const SERVER_URL =
  process.env.TEST_DATABASE_URL ?? `postgresql://${userInfo().username}@127.0.0.1:5432/postgres`

export interface ThrowawayDatabase {
  url: string
  drop: () => Promise<void>
}

/** Runs one statement on a connection of its own. */
export async function runSql<Row extends pg.QueryResultRow>(
  url: string,
  sql: string,
  values: unknown[] = []
): Promise<Row[]> {
  const client = new pg.Client({ connectionString: url, connectionTimeoutMillis: 10_000 })
  await client.connect()
  try {
    return (await client.query<Row>(sql, values)).rows
  } finally {
    await client.end()
  }
}

/** `options` is the tail of CREATE DATABASE, such as a template and a locale. */
export async function createEmptyDatabase(options = ""): Promise<ThrowawayDatabase> {
  const name = `orrery_test_${randomBytes(6).toString("hex")}`
  await runSql(SERVER_URL, `CREATE DATABASE ${name} ${options}`)
  const url = new URL(SERVER_URL)
  url.pathname = `/${name}`
  return {
    url: url.href,
    drop: async () => void (await runSql(SERVER_URL, `DROP DATABASE ${name} WITH (FORCE)`)),
  }
}

export async function createMigratedDatabase(): Promise<ThrowawayDatabase> {
  const database = await createEmptyDatabase()
  await migratePostgres(database.url)
  return database
}

/** Gives an empty database the tables of an earlier release. */
export async function migrateToVersion(url: string, version: string): Promise<void> {
  await runSql(url, "CREATE EXTENSION pg_trgm")
  await new Postgrator({
    driver: "pg",
    migrationPattern: "db/migrations/postgresql/*.sql",
    execQuery: async (statement) => ({ rows: await runSql(url, statement) }),
  }).migrate(version)
}

/** Locks `table` until the returned function is called. */
export async function holdTableLock(url: string, table: string): Promise<() => Promise<void>> {
  const client = new pg.Client({ connectionString: url })
  await client.connect()
  await client.query(`BEGIN; LOCK "${table}"`)
  return () => client.end()
}
