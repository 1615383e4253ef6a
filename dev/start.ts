// The development entry point: hands SQLite and a local inbox to the app, then starts Next.
import { once } from "node:events"
import { createServer } from "node:http"
import path from "node:path"
import next from "next"
import { handInDatabase } from "@/db/client"
import { reindexPapers } from "@/features/papers/mutations/reindexPapers"
import { startInbox } from "./inbox"
import { addSampleData, SAMPLE_ADMIN, SAMPLE_CO_EDITOR, SAMPLE_RESEARCHER } from "./sampleData"
import { generateSqliteClient, openSqlite } from "./sqlite"

const LOOPBACK = "127.0.0.1"
const port = Number(process.env.PORT || 3000)
const address = `http://localhost:${port}`

generateSqliteClient()
handInDatabase(
  await openSqlite(path.resolve(process.env.DEV_DATABASE_FILE ?? "dev/data/orrery.db")),
  "sqlite"
)
await reindexPapers("outdated")
await addSampleData()

const inbox = await startInbox(({ to, code, text }) =>
  console.log(
    code
      ? `\n  Sign-in code for ${to}: ${code}\n`
      : `\n  Mail to ${to}:\n\n${text.replace(/^/gm, "    ")}`
  )
)

Object.assign(process.env, {
  // Passes the start-up check and is never dialled: the client handed in above takes its place.
  DATABASE_URL: "postgresql://unused.invalid/orrery",
  SMTP_URL: inbox.url,
  MAIL_FROM: "Orrery Institute <no-reply@example.org>",
  APP_URL: address,
  CONTACT_EMAIL: "hello@example.org",
})

const app = next({ dev: true, hostname: LOOPBACK, port })
await app.prepare()
await once(createServer(app.getRequestHandler()).listen(port, LOOPBACK), "listening")

console.log(`
  Orrery Institute is running at ${address}

  Sample admin:       ${SAMPLE_ADMIN.email}
  Sample researcher:  ${SAMPLE_RESEARCHER.email}
  Sample co-editor:   ${SAMPLE_CO_EDITOR.email}

  Sign in as one of them, or with any other address. Each code, and any other mail, is printed here.
`)
