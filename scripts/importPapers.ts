import { open } from "node:fs/promises"
import path from "node:path"
import { parseArgs } from "node:util"
import { parseInput } from "@/core/http/HttpError"
import { readSetting } from "@/core/settings"
import { cleanLine } from "@/core/text/clean"
import { formatCount, formatNumber } from "@/core/text/format"
import { emailSchema } from "@/features/accounts/emailSchema"
import { importCatalogue, type ImportTally } from "@/features/importing/importCatalogue"
import { contentSchema } from "@/features/papers/validations"
import { settleIndex } from "@/features/search/index/settleIndex"
import { createProgressPrinter } from "./createProgressPrinter"
import { runCommand } from "./runCommand"

const USAGE =
  "Usage: npm run papers:import -- FILE --owner EMAIL [--cluster NAME] [--publish] [--update] [--dry-run]"

function formatTally({ loaded, updated, skipped, refused }: ImportTally): string {
  const text = `${formatNumber(loaded)} loaded, ${formatNumber(skipped)} skipped as already loaded, ${formatNumber(refused)} refused`
  return updated > 0 ? `${text}, ${formatNumber(updated)} updated` : text
}

await runCommand(async () => {
  const { positionals, values } = parseArgs({
    allowPositionals: true,
    options: {
      owner: { type: "string" },
      cluster: { type: "string", default: "" },
      publish: { type: "boolean" },
      update: { type: "boolean" },
      "dry-run": { type: "boolean" },
    },
  })
  const [file, extra] = positionals
  if (!file || extra || !values.owner) throw new Error(USAGE)
  const owner = parseInput(emailSchema, values.owner)
  const cluster = parseInput(contentSchema.shape.cluster, values.cluster)
  const { publish, update, "dry-run": dryRun } = values

  const printProgress = createProgressPrinter()
  // npm runs scripts from the project's root; INIT_CWD is where the operator typed the command.
  const fileHandle = await open(path.resolve(process.env.INIT_CWD ?? "", file))
  const tally = await importCatalogue(
    fileHandle.createReadStream(),
    { owner, cluster, publish, update, dryRun },
    {
      onRefusal: (location, reason) => console.error(`${location}: ${reason}`),
      onWarning: (location, warning) =>
        console.error(`Warning for ${location.toLowerCase()}: ${cleanLine(warning)}`),
      onChange: (location, paperId, fields) =>
        console.log(
          `Paper ${paperId} differs from ${location.toLowerCase()} in: ${fields.join(", ")}.`
        ),
      onUnknownField: (name) =>
        console.error(`Ignoring the unknown field ${JSON.stringify(name)}.`),
      onProgress: (soFar) => printProgress(`So far: ${formatTally(soFar)}`),
    }
  )

  if (!dryRun) await settleIndex(readSetting("DATABASE_URL"))
  console.log(
    `${dryRun ? "Dry run, with nothing saved," : "Done"} for ${owner}: ${formatTally(tally)}.`
  )
  if (tally.changed > 0)
    console.log(
      `To apply the changes in ${formatCount(tally.changed, "skipped row")}, add --update.`
    )
  if (tally.refused > 0) process.exitCode = 1
})
