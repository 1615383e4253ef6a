import { mkdirSync, readFileSync, writeFileSync } from "node:fs"
import path from "node:path"
import { pathToFileURL } from "node:url"
import { createClient } from "@libsql/client"
import { PrismaLibSql } from "@prisma/adapter-libsql"
import Postgrator from "postgrator"
import type { Database } from "@/db/client"
import { generateClient } from "@/db/generate"
import { buildMigrationPattern } from "@/db/migrationFiles"

const DB_FOLDER = path.join(import.meta.dirname, "../db")
const TWIN_FOLDER = path.join(import.meta.dirname, "generated")

/** A generated client serves one kind of database, so SQLite gets a twin of the model. */
export function generateSqliteClient(): void {
  const twin = readFileSync(path.join(DB_FOLDER, "schema.prisma"), "utf8")
    .replace('"postgresql"', '"sqlite"')
    .replace('"./generated"', '"./client"')
  const twinPath = path.join(TWIN_FOLDER, "schema.prisma")
  mkdirSync(TWIN_FOLDER, { recursive: true })
  writeFileSync(twinPath, twin)
  generateClient(twinPath)
}

async function migrateSqlite(url: string): Promise<void> {
  const client = createClient({ url })
  try {
    await client.execute("PRAGMA journal_mode = WAL")
    // Off, or a migration that rebuilds a table would cascade its deletes.
    await client.execute("PRAGMA foreign_keys = OFF")
    const transaction = await client.transaction("write")
    await new Postgrator({
      driver: "sqlite3",
      migrationPattern: buildMigrationPattern("sqlite"),
      execQuery: (sql) => transaction.execute(sql),
      execSqlScript: (sql) => transaction.executeMultiple(sql),
    }).migrate()
    await transaction.commit()
  } finally {
    client.close()
  }
}

/** Creates or migrates the database in a file, and opens it with the twin client. */
export async function openSqlite(file: string): Promise<Database> {
  mkdirSync(path.dirname(file), { recursive: true })
  const url = pathToFileURL(file).href
  await migrateSqlite(url)
  const twin = await import(pathToFileURL(path.join(TWIN_FOLDER, "client/client.ts")).href)
  return new twin.PrismaClient({
    adapter: new PrismaLibSql({ url }),
    // Transactions take turns on SQLite, and the compiler shares their process.
    transactionOptions: { maxWait: 30_000, timeout: 30_000 },
  })
}
