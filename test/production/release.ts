import { execFileSync } from "node:child_process"
import { cpSync, existsSync, readFileSync, writeFileSync } from "node:fs"
import path from "node:path"
import { parseEnv } from "node:util"
import { launchProcess, untilAnswering } from "../support/processes"

/** Copies the source to `directory`, without the parts that a release must not need. */
export function copyRelease(directory, { superuserEnv, caFile }) {
  const listing = execFileSync("git", [
    "ls-files",
    "-zco",
    "--exclude-standard",
    ":!dev",
    ":!test",
    ":!bench",
  ])
  for (const file of listing.toString().split("\0").filter(existsSync))
    cpSync(file, path.join(directory, file))
  // The caller's own settings would override the release's .env.
  const unsetSettings = Object.keys(parseEnv(readFileSync(".env.example", "utf8"))).map((name) => [
    name,
    undefined,
  ])
  const environment = { ...Object.fromEntries(unsetSettings), NODE_EXTRA_CA_CERTS: caFile }
  const readFile = (file) => readFileSync(path.join(directory, file), "utf8")

  return {
    /** Runs the block of docs/production.md that has this `name`. */
    async runBlock(name) {
      const [, block] = readFile("docs/production.md").match(
        new RegExp(`sh name=${name}\n([^\`]+)`)
      )
      const script = block
        .replaceAll("sudo -u postgres", superuserEnv)
        .replaceAll("sudo ", "")
        .replaceAll("/srv/orrery", path.dirname(directory))
      const { ended, output } = launchProcess("bash", ["-ec", script], environment, directory)
      if ((await ended) !== 0) throw new Error(`The block "${name}" failed:\n${output()}`)
    },

    editSettings(settings) {
      const text = readFile(".env").replace(/^(\w+)=.*/gm, (line, name) =>
        name in settings ? `${name}=${settings[name]}` : line
      )
      writeFileSync(path.join(directory, ".env"), text)
    },

    async startService(port) {
      const [command, ...args] = readFile("deploy/orrery.service")
        .match(/^ExecStart=(.+)/m)[1]
        .split(" ")
      const service = launchProcess(
        command,
        args,
        { ...environment, PORT: String(port) },
        directory
      )
      await untilAnswering(service, `http://127.0.0.1:${port}/api/health`)
      return { stop: () => service.stop("SIGTERM") }
    },
  }
}
