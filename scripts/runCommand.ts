import { loadEnvFiles } from "@/core/loadEnvFiles"
import { closeDatabase } from "@/db/client"
import { isDatabaseAway } from "@/db/errors"

/** Runs an operator's command with the settings the server would read; a failure is one line. */
export async function runCommand(command: () => Promise<void>): Promise<void> {
  loadEnvFiles()
  try {
    await command()
  } catch (error) {
    const reason = error instanceof Error ? error.message.trim() : String(error)
    console.error(isDatabaseAway(error) ? `No answer from DATABASE_URL. ${reason}` : reason)
    process.exitCode = 1
  } finally {
    await closeDatabase()
  }
}
