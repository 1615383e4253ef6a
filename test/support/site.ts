import { readFileSync } from "node:fs"
import path from "node:path"
import { setTimeout } from "node:timers/promises"
import { startInbox, type ReceivedMail } from "@/dev/inbox"
import type { User } from "@/features/accounts/user"
import type { BulkResult } from "@/features/admin/answers"
import type { ReceivedInvitation } from "@/features/authoring/coEditors"
import type { OpenedPaper } from "@/features/papers/paper"
import { Caller } from "./caller"
import { createMigratedDatabase, runSql } from "./database"
import { freePort, launchProcess, untilAnswering, type Running, type Settings } from "./processes"
import { paperBody, uniqueEmail, uniqueWord } from "./samples"

export interface Server extends Running {
  url: string
  settings: Settings
}

export class Member extends Caller {
  constructor(
    url: string,
    readonly user: User,
    override cookie: string
  ) {
    super(url)
  }

  /** Submits a complete paper, published unless `changes` says otherwise. */
  async submit(changes?: Record<string, unknown>): Promise<OpenedPaper> {
    const { status, text, body } = await this.post("/api/papers", paperBody(changes))
    if (status !== 201) throw new Error(`The paper was refused: ${status} ${text}`)
    return body
  }

  /** Invites `invitee` to a paper, and returns the invitation's id. */
  async invite(paperId: string, invitee: Member): Promise<string> {
    const { status, text } = await this.post(`/api/papers/${paperId}/editors`, {
      email: invitee.user.email,
    })
    if (status !== 200) throw new Error(`Invitation to paper ${paperId} failed: ${status} ${text}`)
    const invitations: ReceivedInvitation[] = (await invitee.get("/api/invitations")).body
    return invitations.find((invitation) => invitation.paperId === paperId)!.id
  }

  async addCoEditor(paperId: string, invitee: Member): Promise<void> {
    await invitee.post(`/api/invitations/${await this.invite(paperId, invitee)}/accept`)
  }

  /** Turns the member's public page on, and returns its path. */
  async publishPage(settings?: Record<string, unknown>): Promise<string> {
    const request = { isPublic: true, slug: uniqueWord(), name: "Ana Testa", ...settings }
    const { status, text, body } = await this.patch("/api/auth/page", request)
    if (status !== 200) throw new Error(`PATCH /api/auth/page failed: ${status} ${text}`)
    return `/researchers/${body.slug}`
  }

  /** Sends an admin's bulk action. */
  async moderate(
    action: string,
    ids: string[],
    options?: Record<string, unknown>
  ): Promise<BulkResult> {
    const reason = action === "take-down" ? "It copies a figure." : undefined
    const request = { action, ids, reason, ...options }
    const { status, text, body } = await this.post("/api/admin/papers/bulk", request)
    if (status !== 200) throw new Error(`Bulk action "${action}" failed: ${status} ${text}`)
    return body
  }
}

export interface Site {
  url: string
  server: Server
  databaseUrl: string
  mails: ReceivedMail[]
  codeFor: (email: string) => string | undefined
  /** Waits until the outbox holds nothing for `member`, and returns their mail other than codes. */
  collectNotices: (member: Member) => Promise<ReceivedMail[]>
  sql: (statement: string, values?: unknown[]) => Promise<Record<string, unknown>[]>
  visitor: () => Caller
  signIn: (email?: string) => Promise<Member>
  signInAdmin: (email?: string) => Promise<Member>
  /** Moves the sign-in of each of `member`'s sessions into the past. */
  ageSessions: (member: Member, interval: string) => Promise<unknown>
  stop: () => Promise<void>
}

/** Starts the production build in `directory` on a free loopback port, as `npm start` does. */
export async function startServer(given: Settings, directory = "."): Promise<Server> {
  const port = String(await freePort())
  const url = `http://127.0.0.1:${port}`
  const settings = {
    APP_URL: url,
    MAIL_FROM: "Orrery Institute <no-reply@example.org>",
    CONTACT_EMAIL: "desk@example.org",
    ...given,
  }
  // Without npm in between, so that `child` is the server itself.
  const { scripts } = JSON.parse(readFileSync(path.join(directory, "package.json"), "utf8"))
  const environment = { ...settings, PATH: `node_modules/.bin:${process.env.PATH}` }
  const running = launchProcess(
    "sh",
    ["-c", `${scripts.start} -H 127.0.0.1 -p ${port}`],
    environment,
    directory
  )
  await untilAnswering(running, `${url}/api/login`)
  return { ...running, url, settings }
}

type Backends = Record<"DATABASE_URL" | "SMTP_URL", string>

/**
 * The production build with a PostgreSQL database and an SMTP server of its own.
 * `adjust` changes its settings, for instance to put a proxy before either.
 */
export async function startSite(
  adjust?: (backends: Backends) => Settings | Promise<Settings>
): Promise<Site> {
  const mails: ReceivedMail[] = []
  const database = await createMigratedDatabase()
  const inbox = await startInbox((mail) => mails.push(mail))
  const backends = { DATABASE_URL: database.url, SMTP_URL: inbox.url }
  const closeBackends = (): Promise<unknown> => Promise.all([inbox.close(), database.drop()])
  const server = await startServer({ ...backends, ...(await adjust?.(backends)) }).catch(
    async (error) => {
      await closeBackends()
      throw error
    }
  )

  const site: Site = {
    url: server.url,
    server,
    databaseUrl: database.url,
    mails,
    codeFor: (email) =>
      mails.findLast(({ to, code }) => code && to === email.trim().toLowerCase())?.code,
    async collectNotices({ user }) {
      const statement = `SELECT 1 FROM "QueuedMail" WHERE recipient = $1`
      while ((await site.sql(statement, [user.email])).length > 0) await setTimeout(100)
      return mails.filter(({ to, code }) => !code && to === user.email)
    },
    sql: (statement, values) => runSql(database.url, statement, values),
    visitor: () => new Caller(server.url),
    async signIn(email = uniqueEmail()) {
      const visitor = site.visitor()
      const { requestId } = (await visitor.post("/api/auth/code", { email })).body
      const { status, text, body, headers } = await visitor.post("/api/auth/session", {
        requestId,
        code: site.codeFor(email),
      })
      if (status !== 200) throw new Error(`Sign-in was refused: ${status} ${text}`)
      return new Member(server.url, body, headers.get("Set-Cookie")?.split(";")[0] ?? "")
    },
    async signInAdmin(email) {
      const member = await site.signIn(email)
      await site.sql(`UPDATE "User" SET "isAdmin" = true WHERE id = $1`, [member.user.id])
      return member
    },
    ageSessions: ({ user }, interval) =>
      site.sql(
        `UPDATE "Session"
         SET "createdAt" = "createdAt" - $2::interval, "expiresAt" = "expiresAt" - $2::interval
         WHERE "userId" = $1`,
        [user.id, interval]
      ),
    async stop() {
      await server.stop()
      await closeBackends()
    },
  }
  return site
}
