import type { Page } from "@/core/paging"

// The server answers within 10 s even when its database is silent; the rest is for a slow line.
const TIMEOUT_MS = 45_000
const DOWNLOAD_TIMEOUT_MS = 30 * 60_000

/** Names the user that the page was opened by. If another has signed in since, the call gets 401. */
export const EXPECTED_USER_HEADER = "X-Expected-User"

const defaultHeaders: Record<string, string> = {}

/** Makes every later call name `userId`: tabs share the session cookie, so it can change under a page. */
export function setExpectedUser(userId: string): void {
  defaultHeaders[EXPECTED_USER_HEADER] = userId
}

interface ErrorBody {
  message: string
  errors?: Record<string, string>
  errorId?: string
}

/** A response that was not a success. Its message is "{status}: {body, or status text}". */
class ApiError extends Error {
  readonly status: number
  /** The server's own sentence. */
  readonly reason: string
  readonly body: Partial<ErrorBody> & Record<string, unknown>

  constructor(response: Response, text: string) {
    super(`${response.status}: ${text || response.statusText}`)
    // A proxy in front of the server answers with pages of its own.
    const isJson = text && response.headers.get("Content-Type")?.startsWith("application/json")
    this.status = response.status
    this.body = isJson ? JSON.parse(text) : {}
    this.reason = this.body.message ?? (response.statusText || "The request failed.")
  }
}

export function hasStatus(error: unknown, status: number): error is ApiError {
  return error instanceof ApiError && error.status === status
}

/** Whether a request may have taken effect although it failed, in the network or at a gateway. */
export function isResponseLost(error: unknown): boolean {
  return !(error instanceof ApiError) || error.status === 502 || error.status === 504
}

export interface CallOptions {
  body?: unknown
  headers?: Record<string, string>
  signal?: AbortSignal
  timeoutMs?: number
}

type Method = "GET" | "POST" | "PUT" | "PATCH" | "DELETE"

async function send(method: Method, url: string, options: CallOptions): Promise<Response> {
  const { body, signal, timeoutMs = TIMEOUT_MS } = options
  const headers = { ...defaultHeaders, ...options.headers }
  const timeout = AbortSignal.timeout(timeoutMs)
  const response = await fetch(url, {
    method,
    credentials: "include",
    headers: body === undefined ? headers : { "Content-Type": "application/json", ...headers },
    body: body === undefined ? undefined : JSON.stringify(body),
    signal: signal ? AbortSignal.any([signal, timeout]) : timeout,
  })
  if (!response.ok) throw new ApiError(response, await response.text())
  return response
}

export async function callApi<Answer>(
  method: Method,
  url: string,
  options: CallOptions = {}
): Promise<Answer> {
  return (await send(method, url, options)).json()
}

export async function getText(url: string): Promise<string> {
  return (await send("GET", url, {})).text()
}

/** Rejects if the body is cut off. The file is named by the Content-Disposition header. */
export async function getFile(url: string): Promise<File> {
  const response = await send("GET", url, { timeoutMs: DOWNLOAD_TIMEOUT_MS })
  const fileName = response.headers.get("Content-Disposition")?.match(/filename="(.+)"/)?.[1]
  const blob = await response.blob()
  return new File([blob], fileName ?? "", { type: blob.type })
}

export async function getPage<Item>(url: string, signal: AbortSignal): Promise<Page<Item>> {
  const response = await send("GET", url, { signal })
  const total = response.headers.get("X-Total-Count") ?? "0"
  return {
    items: await response.json(),
    total: parseInt(total, 10),
    totalIsCapped: total.endsWith("+"),
    approximateCount: Number(response.headers.get("X-Approximate-Count")),
    hasNext: response.headers.get("Link")?.includes('rel="next"') ?? false,
  }
}

export function getErrorId(error: unknown): string | undefined {
  if (error instanceof ApiError) return error.body.errorId
  return error instanceof Error ? getErrorId(error.cause) : undefined
}

/** A sentence for the user about any failed call. */
export function reasonFor(error: unknown): string {
  if (!(error instanceof ApiError)) return "The server could not be reached. Check your connection."
  const { errorId } = error.body
  return errorId ? `${error.reason} (Error ID: ${errorId})` : error.reason
}

/** The server's message for each field at fault, if that is why a call failed. */
export function getFieldErrors(error: unknown): ErrorBody["errors"] {
  return error instanceof ApiError ? error.body.errors : undefined
}

export function isSessionExpired(error: unknown): boolean {
  return hasStatus(error, 401) && error.message.includes("Unauthorized")
}

/** Whether a call was refused because the session's sign-in is not recent. */
export function needsSignIn(error: unknown): boolean {
  return hasStatus(error, 403) && error.body.needsSignIn === true
}
