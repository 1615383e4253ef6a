import { db } from "@/db/client"
import { lockActiveAccount } from "@/features/accounts/mutations/lockActiveAccount"
import type { User } from "@/features/accounts/user"
import type { OpenedPaper } from "../paper"
import { toContent, toOpenedPaper } from "../paperRows"
import { newerVersionExists, requirePermission } from "../refusals"
import { readKeywords, type PaperChange } from "../validations"
import { lockPapers } from "./lockPapers"
import { revisePaper, type SaveKind } from "./revisePaper"

/** For the paper's owner and co-editors, or as a correction for admins. */
export function updatePaper(
  user: User,
  id: string,
  { version, keywords: typedKeywords, ...change }: PaperChange,
  kind: SaveKind = "edit"
): Promise<OpenedPaper> {
  return db().$transaction(async (tx) => {
    await lockActiveAccount(tx, user)
    const [row] = await lockPapers(tx, [id])
    requirePermission(user, kind, row)
    if (version !== undefined && version !== row.version) throw newerVersionExists(user, row)

    const savedKeywords = toContent(row).keywords
    const keywords =
      typedKeywords === undefined ? savedKeywords : readKeywords(typedKeywords, savedKeywords)
    const revised = await revisePaper(tx, user, row, { ...change, keywords }, kind)
    return toOpenedPaper({ ...row, ...revised }, user)
  })
}
