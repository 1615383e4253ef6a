import pLimit from "p-limit"

const MAX_WAIT_MS = 5_000

interface QueueLimits {
  concurrency: number
  maxWaitingCount: number
}

/** Resolves with false, and never runs `task`, if the queue is full or MAX_WAIT_MS passes first. */
export type Admit = (task: () => Promise<void>) => Promise<boolean>

export function createAdmissionQueue({ concurrency, maxWaitingCount }: QueueLimits): Admit {
  const limit = pLimit(concurrency)
  return (task) =>
    new Promise((resolve, reject) => {
      if (limit.pendingCount >= maxWaitingCount) return resolve(false)
      let hasTimedOut = false
      const timer = setTimeout(() => {
        hasTimedOut = true
        resolve(false)
      }, MAX_WAIT_MS)

      const runTask = async (): Promise<void> => {
        if (hasTimedOut) return
        clearTimeout(timer)
        await task()
        resolve(true)
      }
      limit(runTask).catch(reject)
    })
}
