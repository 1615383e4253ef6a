import { setTimeout } from "node:timers/promises"
import { log } from "./log"

// Keeps a database outage from flooding the log.
const MIN_INTERVAL_AFTER_ERROR_MS = 10_000

type Job = (signal: AbortSignal) => Promise<void>

// On globalThis, because Next's bundle starts the jobs and the server's entry point stops them.
const globalState = globalThis as {
  orreryJobs?: { controller: AbortController; loops: Promise<void>[] }
}
globalState.orreryJobs ??= { controller: new AbortController(), loops: [] }
const { controller, loops } = globalState.orreryJobs

async function runLoop(name: string, intervalMs: number, job: Job): Promise<void> {
  const { signal } = controller
  while (!signal.aborted) {
    let delayMs = intervalMs
    try {
      await job(signal)
    } catch (error) {
      log.error(name, error)
      delayMs = Math.max(intervalMs, MIN_INTERVAL_AFTER_ERROR_MS)
    }
    // It rejects only when `signal` aborts, which ends the loop.
    await setTimeout(delayMs, undefined, { signal, ref: false }).catch(() => {})
  }
}

/** Runs `job` now, and again `intervalMs` after each run ends. The timer keeps no process alive. */
export function startJob(name: string, intervalMs: number, job: Job): void {
  loops.push(runLoop(name, intervalMs, job))
}

/** Resolves once the runs under way have ended. */
export async function stopJobs(): Promise<void> {
  controller.abort()
  await Promise.all(loops)
}
