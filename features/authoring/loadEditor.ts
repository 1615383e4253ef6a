import { callApi, hasStatus } from "@/core/api/client"
import { dropKeptText, keptTextPrefix } from "@/core/keptText"
import { USER_PATH } from "@/features/accounts/hooks/useSession"
import type { Duplicate, OpenedPaper } from "@/features/papers/paper"
import { blankFormValues, differingFields, normalizeValues, toFormValues } from "./formValues"
import { addMissingFields, recoverText, waitForSaves, type RecoveredText } from "./unsavedText"

// Short, because the form opens without the result, and a save repeats the check.
const SUBMISSION_CHECK_TIMEOUT_MS = 4_000

export interface Recovery {
  /** Names this account's copy of the form in the browser's storage. */
  prefix: string
  text: RecoveredText | null
}

/** Returns the paper that holds exactly this text, if a save of it arrived unconfirmed. */
async function findSubmittedPaper(text: RecoveredText): Promise<OpenedPaper | undefined> {
  const signal = AbortSignal.timeout(SUBMISSION_CHECK_TIMEOUT_MS)
  const body = { submissionKey: text.submissionKey }
  const [match] = await callApi<Duplicate[]>("POST", "/api/papers/duplicates", { body, signal })
  if (!match) return undefined
  const paper = await callApi<OpenedPaper>("GET", `/api/papers/${match.id}`, { signal })
  const isSame = differingFields(normalizeValues(text.values), toFormValues(paper)).length === 0
  return isSame ? paper : undefined
}

/** What the form for a new paper starts from. Text that turns out to be saved is not restored. */
export async function loadNewPaperForm(
  userId: string
): Promise<{ recovery: Recovery; submittedPaper?: OpenedPaper }> {
  const prefix = keptTextPrefix(userId, "new")
  const text = addMissingFields(await recoverText(prefix).catch(() => null), blankFormValues())
  const submittedPaper = text && (await findSubmittedPaper(text).catch(() => undefined))
  if (!submittedPaper) return { recovery: { prefix, text } }

  if (text.key) dropKeptText(text.key)
  return { recovery: { prefix, text: null }, submittedPaper }
}

/** What the form for a saved paper starts from. `paper` is missing if only unsaved text is left. */
export async function loadSavedPaperForm(
  userId: string,
  paperId: string
): Promise<{ recovery: Recovery; paper?: OpenedPaper }> {
  const prefix = keptTextPrefix(userId, `paper-${paperId}`)
  await waitForSaves(prefix)
  const text = await recoverText(prefix).catch(() => null)

  // The API answers an ended session like an anonymous request. This call turns that into a 401.
  const requireSession = (): Promise<unknown> => callApi("GET", USER_PATH)
  try {
    const paper = await callApi<OpenedPaper>("GET", `/api/papers/${paperId}`)
    if (!paper.isEditor) await requireSession()
    return { recovery: { prefix, text: addMissingFields(text, toFormValues(paper)) }, paper }
  } catch (error) {
    if (!hasStatus(error, 404)) throw error
    await requireSession()
    if (!text) throw error
    return { recovery: { prefix, text: addMissingFields(text, blankFormValues()) } }
  }
}
