import { EXPECTED_USER_HEADER } from "@/core/api/client"
import { errorResponse } from "@/core/http/errorResponse"
import { HttpError, parseInput, parseParameters } from "@/core/http/HttpError"
import { isCrossSite } from "@/core/http/origin"
import { readJson } from "@/core/http/readJson"
import { isPlainId } from "@/core/ids"
import type * as z from "@/core/zod"
import { RECENT_SIGN_IN_MINUTES } from "./lifetimes"
import { requireAdmin, requireSignedIn } from "./permissions"
import { findSessionUser } from "./queries/findSessionUser"
import { isSignInRecent } from "./queries/isSignInRecent"
import { readSessionToken } from "./sessionCookie"
import type { User } from "./user"

/** Who may call, and what the handler knows of them. */
interface Callers {
  /** Everyone gets the same answer, and no session is looked up. */
  public: null
  anyone: User | null
  user: User
  admin: User
}

interface Rules<Access, Query, Body> {
  access: Access
  needsRecentSignIn?: boolean
  query?: z.ZodType<Query>
  body?: z.ZodType<Body>
}

interface Call<Caller, Query, Body> {
  request: Request
  user: Caller
  /** The route's `[id]` segment. */
  id: string
  /** Its `[userId]` segment. */
  userId: string
  query: Query
  body: Body
}

type RouteHandler = (request: Request, context: { params: Promise<object> }) => Promise<Response>

async function admit(request: Request, access: keyof Callers): Promise<User | null> {
  if (access === "public") return null
  const found = await findSessionUser(await readSessionToken())
  const user = (request.headers.get(EXPECTED_USER_HEADER) ?? found?.id) === found?.id ? found : null
  if (access !== "anyone") requireSignedIn(user)
  if (access === "admin") requireAdmin(user)
  return user
}

async function requireRecentSignIn(): Promise<void> {
  if (await isSignInRecent(await readSessionToken())) return
  throw new HttpError(
    403,
    `This needs a sign-in from the last ${RECENT_SIGN_IN_MINUTES} minutes. Please sign in again.`,
    { body: { needsSignIn: true } }
  )
}

/**
 * Makes a route handler that checks the origin, the session and the input before `handle` runs,
 * answers its result as JSON unless that is a Response, and turns any error into a JSON answer.
 */
export function endpoint<Access extends keyof Callers, Query = undefined, Body = undefined>(
  rules: Rules<Access, Query, Body>,
  handle: (call: Call<Callers[Access], Query, Body>) => unknown
): RouteHandler {
  const answer: RouteHandler = async (request, { params }) => {
    const isWrite = request.method !== "GET" && request.method !== "HEAD"
    if (isWrite && isCrossSite(request))
      throw new HttpError(403, "Requests from other sites are refused.")
    const user = (await admit(request, rules.access)) as Callers[Access]
    if (rules.needsRecentSignIn) await requireRecentSignIn()

    const { id = "", userId = "" }: { id?: string; userId?: string } = (await params) ?? {}
    if (![id, userId].filter(Boolean).every(isPlainId)) throw new HttpError(404, "Not found")

    const query = (rules.query &&
      parseParameters(rules.query, new URL(request.url).searchParams)) as Query
    const body = (rules.body && parseInput(rules.body, await readJson(request))) as Body

    const result = await handle({ request, user, id, userId, query, body })
    return result instanceof Response ? result : Response.json(result)
  }

  return async (request, context) => {
    const response = await answer(request, context).catch((error) =>
      errorResponse(error, `${request.method} ${new URL(request.url).pathname}`)
    )
    // Public answers too: a paper that is unpublished must be gone on the next request.
    response.headers.set("Cache-Control", "no-store")
    return response
  }
}
