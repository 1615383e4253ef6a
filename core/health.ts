import { db } from "@/db/client"
import { APPLIED_VERSIONS_QUERY, listMissingVersions } from "@/db/schemaVersion"
import { AppError } from "./AppError"
import { HttpError } from "./http/HttpError"
import { log } from "./log"

/** Healthy means that the database answers, and has every migration of this release. */
export async function checkHealth(): Promise<{ status: "ok" }> {
  try {
    const missingVersions = listMissingVersions(await db().$queryRawUnsafe(APPLIED_VERSIONS_QUERY))
    if (missingVersions.length > 0)
      throw new AppError(
        `The database lacks migration ${missingVersions.join(", ")}. Run npm run db:migrate.`
      )
    await db().paper.findFirst({ select: { id: true } })
    return { status: "ok" }
  } catch (error) {
    const errorId = log.error("health check", error)
    throw new HttpError(503, "The database is not ready.", { body: { errorId } })
  }
}
