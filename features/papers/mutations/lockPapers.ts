import type { Transaction } from "@/db/client"
import { join, lockRows } from "@/db/sql"
import type { RowWithEditors } from "../paperRows"

/**
 * Reads papers and holds them until `tx` ends. To rule out deadlocks, a transaction locks its users
 * first, and then all of its papers in this one call, which takes them in the order of their ids.
 */
export async function lockPapers(tx: Transaction, ids: string[]): Promise<RowWithEditors[]> {
  if (ids.length === 0) return []
  await tx.$queryRaw`SELECT id FROM "Paper" WHERE id IN (${join(ids)}) ORDER BY id ${lockRows()}`
  return tx.paper.findMany({ where: { id: { in: ids } }, include: { coEditors: true } })
}
