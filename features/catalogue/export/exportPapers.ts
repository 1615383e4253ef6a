import { setImmediate } from "node:timers/promises"
import { csvResponse } from "@/core/http/csvResponse"
import { HttpError } from "@/core/http/HttpError"
import { streamFile } from "@/core/http/streamFile"
import { splitIntoBatches } from "@/core/splitIntoBatches"
import { formatNumber } from "@/core/text/format"
import { db } from "@/db/client"
import { CITATION_FORMATS, type CitationFormat } from "@/features/citations/fileFormats"
import { buildPaperColumns } from "@/features/papers/csvColumns"
import { MAX_EXPORTED_PAPERS } from "@/features/papers/exportFormats"
import type { Paper } from "@/features/papers/paper"
import { toPaper } from "@/features/papers/paperRows"
import { toPaperFilter } from "@/features/papers/policy"
import { applyStatusFilter, collectPaperIds } from "@/features/papers/queries/findPaperIds"
import { loadPaperRows } from "@/features/papers/queries/loadPaperRows"
import type { Scope } from "@/features/search/query/criteria"
import { citePaper } from "../citations"
import type { ExportRequest } from "./parameters"

const BATCH_SIZE = 100

function findMatchingIds(baseScope: Scope, request: ExportRequest): Promise<string[]> {
  const { scope, criteria } = applyStatusFilter(baseScope, request)
  // One more than the limit, so that the caller can tell when it is exceeded.
  return collectPaperIds(scope, criteria, MAX_EXPORTED_PAPERS + 1)
}

async function* loadBatches(scope: Scope, ids: string[]): AsyncGenerator<Paper[]> {
  for (const batch of splitIntoBatches(ids, BATCH_SIZE))
    yield (await loadPaperRows(batch, { scope })).map(toPaper)
}

async function* writeEntries(
  format: CitationFormat,
  batches: AsyncIterable<Paper[]>
): AsyncGenerator<string> {
  for await (const papers of batches) {
    let chunk = ""
    for (const paper of papers) {
      chunk += CITATION_FORMATS[format].writeEntry(citePaper(paper))
      // A batch of very long author lists would otherwise block other requests for seconds.
      await setImmediate()
    }
    yield chunk
  }
}

/** The papers in `scope` that have one of `request.ids`, or else match its filters, as a file. */
export async function exportPapers(scope: Scope, request: ExportRequest): Promise<Response> {
  const { format = "bibtex", ids = await findMatchingIds(scope, request) } = request
  if (ids.length > MAX_EXPORTED_PAPERS) {
    const limit = formatNumber(MAX_EXPORTED_PAPERS)
    throw new HttpError(
      400,
      `An export can hold at most ${limit} papers. Narrow the search, for instance by year.`
    )
  }
  if (request.view === "count") {
    const paperCount = await db().paper.count({
      where: { id: { in: ids }, ...toPaperFilter(scope) },
    })
    return Response.json({ paperCount })
  }
  const batches = loadBatches(scope, ids)
  if (format === "csv") return csvResponse("papers", buildPaperColumns(), batches)
  return streamFile("papers", CITATION_FORMATS[format], writeEntries(format, batches))
}
