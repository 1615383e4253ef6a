import { splitIntoBatches } from "@/core/splitIntoBatches"
import { db } from "@/db/client"
import { hasToken, isIntegerAmong, lockTable, queryRows, selectStrings, sql } from "@/db/sql"
import { isStopWord } from "../text/wordForms"
import { buildDocument, type SearchableText } from "./buildDocument"

const BATCH_SIZE = 2_000

/** Deletes the words that only these erased papers had, such as a name, from the table of words. */
export async function eraseWords(erasedPapers: SearchableText[]): Promise<void> {
  const words = new Set(erasedPapers.flatMap((paper) => [...buildDocument(paper).stems.keys()]))
  const contentWords = [...words].filter((word) => !isStopWord(word))
  for (const batch of splitIntoBatches(contentWords, BATCH_SIZE)) {
    const candidates = await queryRows<{ id: number }>(sql`
      SELECT id FROM "SearchWord" AS words WHERE word IN (${selectStrings(batch)})
        AND (SELECT 1 FROM "SearchPosting" WHERE stem = words.stem LIMIT 1) IS NULL`)
    if (candidates.length === 0) continue

    const ids = candidates.map(({ id }) => id)
    await db().$transaction(async (tx) => {
      // An uncommitted save may have found one of the words present, and so not added it.
      await lockTable(tx, "SearchWord")
      await tx.$executeRaw`
        DELETE FROM "SearchWord" WHERE ${isIntegerAmong(sql`id`, ids)}
          AND (SELECT 1 FROM "SearchDocument" WHERE ${hasToken(sql`tokens`, sql`word`)} LIMIT 1) IS NULL`
    })
  }
}
