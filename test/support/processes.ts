import { spawn, type ChildProcess } from "node:child_process"
import { once } from "node:events"
import { createServer, type AddressInfo } from "node:net"
import { setTimeout as pause } from "node:timers/promises"

export type Settings = Record<string, string | undefined>

export interface Running {
  child: ChildProcess
  /** All that it has written so far, to either stream. */
  output: () => string
  ended: Promise<number | null>
  stop: (signal?: NodeJS.Signals) => Promise<number | null>
}

export function launchProcess(
  command: string,
  args: string[],
  settings: Settings,
  cwd?: string
): Running {
  // A test runner's NODE_ENV is not for the program under test.
  const { NODE_ENV, ...inherited } = process.env
  const child = spawn(command, args, {
    cwd,
    env: { ...inherited, ...settings } as NodeJS.ProcessEnv,
  })
  let output = ""
  for (const stream of [child.stdout, child.stderr]) stream.on("data", (text) => (output += text))
  const ended = once(child, "close").then(([code]) => code)
  const stop: Running["stop"] = (signal = "SIGKILL") => {
    child.kill(signal)
    return ended
  }
  return { child, output: () => output, ended, stop }
}

/** Runs one of package.json's commands to its end. */
export async function npmRun(
  script: string,
  args: string[],
  settings: Settings,
  cwd?: string
): Promise<{ code: number | null; output: string }> {
  const { ended, output } = launchProcess(
    "npm",
    ["run", "--silent", script, "--", ...args],
    settings,
    cwd
  )
  return { code: await ended, output: output() }
}

export async function freePort(): Promise<number> {
  const server = createServer().listen(0, "127.0.0.1")
  await once(server, "listening")
  const { port } = server.address() as AddressInfo
  await once(server.close(), "close")
  return port
}

/** Waits until a server that was just launched gives any answer. */
export async function untilAnswering(server: Running, url: string): Promise<void> {
  for (let tries = 0; tries < 900 && server.child.exitCode === null; tries++) {
    if (await fetch(url).catch(() => false)) return
    await pause(100)
  }
  throw new Error(`The server did not start:\n${server.output()}`)
}
