import { db } from "@/db/client"
import type { Prisma } from "@/db/generated/client"
import type { User } from "@/features/accounts/user"
import type { Duplicate } from "@/features/papers/paper"
import { doiKeyOf, titleKeyOf } from "@/features/papers/paperRows"
import { PUBLIC_SCOPE, toPaperFilter } from "@/features/papers/policy"
import { loadEditorScope } from "@/features/papers/queries/loadEditorScope"
import { requestKeyHash } from "@/features/papers/receipts"
import type { DuplicateCheck } from "@/features/papers/validations"

const MOST_SHOWN = 3

/** For a signed-in user: the papers, published or on their dashboard, that a text seems to repeat. */
export async function findDuplicates(user: User, check: DuplicateCheck): Promise<Duplicate[]> {
  const { title, doi, submissionKey, exceptId } = check
  const editorScope = await loadEditorScope(user.id)

  const sharing = async (
    shares: Duplicate["shares"],
    where: Prisma.PaperWhereInput
  ): Promise<Duplicate[]> => {
    const rows = await db().paper.findMany({
      where: {
        ...where,
        id: { not: exceptId },
        OR: [PUBLIC_SCOPE, editorScope].map(toPaperFilter),
      },
      select: { id: true, title: true, published: true },
      take: MOST_SHOWN,
    })
    return rows.map((row) => ({ ...row, shares }))
  }

  const found = await Promise.all([
    submissionKey
      ? sharing("submission", {
          ownerId: user.id,
          receipts: { some: { userId: user.id, keyHash: requestKeyHash(submissionKey) } },
        })
      : [],
    doi ? sharing("doi", { doiKey: doiKeyOf(doi) }) : [],
    title ? sharing("title", { titleKey: titleKeyOf(title) }) : [],
  ])
  return found
    .flat()
    .filter(({ id }, place, all) => all.findIndex((other) => other.id === id) === place)
    .slice(0, MOST_SHOWN)
}
