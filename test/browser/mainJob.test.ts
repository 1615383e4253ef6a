import { test } from "./fixtures"
import { runMainJob } from "./runMainJob"

test("a researcher signs in, drafts, publishes, is found, edits and deletes", ({
  page,
  browser,
  site,
}) => runMainJob(page, browser, site.codeFor))
