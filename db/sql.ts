// Fragments for raw queries. This file holds all SQL that differs between the two databases.
import { splitIntoBatches } from "@/core/splitIntoBatches"
import { db, getDialect, type Transaction } from "./client"
import { Prisma } from "./generated/client"

export type Sql = Prisma.Sql
export const { sql, join } = Prisma

/**
 * As the LIMIT of a subquery, it makes PostgreSQL plan that subquery by itself. Being no constant,
 * it also lowers the expected rows, so that they are joined by index and not with a whole table.
 */
export const PLANNER_FENCE = sql`(SELECT 2147483647)`

const MIN_TOKENS_PER_SCAN = 16
const MAX_SCAN_COUNT = 16

function isPostgres(): boolean {
  return getDialect() === "postgresql"
}

/** Runs a SELECT. Integers are returned as numbers, although either driver may read a bigint. */
export async function queryRows<Row>(statement: Sql): Promise<Row[]> {
  const rows = await db().$queryRaw<Record<string, unknown>[]>(statement)
  for (const row of rows) {
    for (const column in row) if (typeof row[column] === "bigint") row[column] = Number(row[column])
  }
  return rows as Row[]
}

/** Builds a balanced tree, because SQLite limits the depth of an expression. */
function joinConditions(conditions: Sql[], operator: string): Sql {
  const middle = conditions.length >> 1
  const parts =
    conditions.length > 20
      ? [conditions.slice(0, middle), conditions.slice(middle)].map((half) =>
          joinConditions(half, operator)
        )
      : conditions
  return join(parts, ` ${operator} `, "(", ")")
}

export function joinWithAnd(conditions: Sql[]): Sql {
  return conditions.length > 0 ? joinConditions(conditions, "AND") : sql`TRUE`
}

export function joinWithOr(conditions: Sql[]): Sql {
  return conditions.length > 0 ? joinConditions(conditions, "OR") : sql`FALSE`
}

/** A SELECT of `values` as the column `value`. It takes one parameter, however long the list. */
export function selectStrings(values: string[]): Sql {
  return isPostgres()
    ? sql`SELECT unnest(${values}::text[]) AS value`
    : sql`SELECT value FROM json_each(${JSON.stringify(values)})`
}

export function isIntegerAmong(column: Sql, values: number[]): Sql {
  return isPostgres()
    ? sql`(${column} = ANY(${`{${values.join()}}`}::int[]))`
    : sql`(${column} IN (SELECT value FROM json_each(${JSON.stringify(values)})))`
}

/** A SELECT of `rows` as JSON arrays in the column `value`, to be read with `value ->> 0`. */
export function selectJsonRows(rows: (string | number | null)[][]): Sql {
  const json = JSON.stringify(rows)
  return isPostgres()
    ? sql`SELECT value FROM jsonb_array_elements(${json}::jsonb)`
    : sql`SELECT value FROM json_each(${json})`
}

function hasAnyToken(column: Sql, tokens: string[]): Sql {
  // The subquery hides the list's length, from which the planner would expect too many rows.
  return isPostgres()
    ? sql`split_tokens(${column}) && (SELECT ${tokens}::text[])`
    : sql`EXISTS (${selectStrings(tokens)} WHERE ${hasToken(column, sql`value`)})`
}

/**
 * Whether the space-separated list in `column` has a token of each of `tokenLists`. PostgreSQL
 * answers from a GIN index; SQLite scans, which is enough for development.
 */
export function hasTokenOfEach(column: Sql, tokenLists: string[][]): Sql {
  const [tokens = [], ...otherLists] = tokenLists
  if (otherLists.length > 0) return joinWithAnd(tokenLists.map((list) => hasAnyToken(column, list)))

  // An index scan costs its tokens times its rows, so a long list is split. Only a single list is:
  // the planner would test a second OR row by row.
  const batchSize = Math.max(MIN_TOKENS_PER_SCAN, Math.ceil(tokens.length / MAX_SCAN_COUNT))
  return joinWithOr(splitIntoBatches(tokens, batchSize).map((batch) => hasAnyToken(column, batch)))
}

export function hasToken(column: Sql, token: Sql): Sql {
  return isPostgres()
    ? sql`split_tokens(${column}) && ARRAY[${token}]`
    : sql`instr(' ' || ${column} || ' ', ' ' || ${token} || ' ') > 0`
}

/** On PostgreSQL, this takes less than half the time of LIKE. */
export function hasSubstring(text: Sql, substring: string): Sql {
  return isPostgres()
    ? sql`strpos(${text}, ${substring}) > 0`
    : sql`instr(${text}, ${substring}) > 0`
}

/** Ends a SELECT so that it locks its rows, and skips locked ones. SQLite has a single writer. */
export function lockAvailableRows(): Sql {
  return isPostgres() ? sql`FOR NO KEY UPDATE SKIP LOCKED` : Prisma.empty
}

/** Like `lockAvailableRows`, but it waits for locked rows. */
export function lockRows(): Sql {
  return isPostgres() ? sql`FOR NO KEY UPDATE` : Prisma.empty
}

/** Waits for the open transactions that have written to `table`, and blocks writers until `tx` ends. */
export async function lockTable(tx: Transaction, table: Prisma.ModelName): Promise<void> {
  if (isPostgres())
    await tx.$executeRaw`LOCK TABLE "${Prisma.raw(table)}" IN SHARE ROW EXCLUSIVE MODE`
}
