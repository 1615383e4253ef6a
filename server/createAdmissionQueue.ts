import pLimit from "p-limit"
import { DeadlineError, withDeadline } from "@/core/deadline"

const MAX_WAIT_MS = 5_000
// Past the database's timeout, a task is waiting for a slow reader, and gives up its slot.
const MAX_HOLD_MS = 4_500

interface QueueLimits {
  concurrency: number
  maxWaitingCount: number
}

/** Resolves with false, and does not run `task`, if the queue is full or its turn comes too late. */
type Admit = (task: () => Promise<void>) => Promise<boolean>

export function createAdmissionQueue({ concurrency, maxWaitingCount }: QueueLimits): Admit {
  const limit = pLimit(concurrency)
  return async (task) => {
    if (limit.pendingCount >= maxWaitingCount) return false
    const queuedAt = performance.now()
    return limit(async () => {
      if (performance.now() - queuedAt > MAX_WAIT_MS) return false
      await withDeadline(task(), MAX_HOLD_MS).catch((error) => {
        if (!(error instanceof DeadlineError)) throw error
      })
      return true
    })
  }
}
