import { NextResponse, type NextRequest } from "next/server"
import { createNonce } from "@/core/http/nonce"
import { isPrefetch } from "@/core/http/origin"
import { PAGE_PATH_HEADER } from "@/core/http/pagePath"
import { log } from "@/core/log"

// No route matches it, so it renders app/not-found.tsx with status 404.
const UNROUTED_PATH = "/not-found"

function contentSecurityPolicy(nonce: string): string {
  // React's development build rebuilds server stack traces with eval.
  const debugging = process.env.NODE_ENV === "development" ? " 'unsafe-eval'" : ""
  return [
    "default-src 'self'",
    `script-src 'self' 'nonce-${nonce}'${debugging}`,
    // Menus, notifications and charts are placed with style attributes.
    "style-src 'self' 'unsafe-inline'",
    // A profile picture is an https address that its owner chose.
    "img-src 'self' data: https:",
    "font-src 'self'",
    "connect-src 'self'",
    "object-src 'none'",
    "base-uri 'none'",
    "form-action 'self'",
    "frame-ancestors 'none'",
  ].join("; ")
}

function isDecodable(path: string): boolean {
  try {
    decodeURIComponent(path)
    return true
  } catch {
    return false
  }
}

export function proxy(request: NextRequest): NextResponse {
  const { pathname } = request.nextUrl
  // Next itself answers a path that cannot be decoded with a 500.
  const isValidPath = isDecodable(pathname)
  if (!isValidPath && pathname.startsWith("/api/")) {
    return NextResponse.json({ message: "The address is not validly encoded." }, { status: 400 })
  }

  const isFile = pathname.includes(".")
  if (!isFile && !isPrefetch(request)) log.pageView(pathname)

  const policy = contentSecurityPolicy(createNonce())
  // Next reads the nonce from the request's copy of the header, and puts it on its scripts.
  const headers = new Headers(request.headers)
  headers.set("Content-Security-Policy", policy)
  headers.set(PAGE_PATH_HEADER, pathname)
  const response = isValidPath
    ? NextResponse.next({ request: { headers } })
    : NextResponse.rewrite(new URL(UNROUTED_PATH, request.url), { request: { headers } })
  response.headers.set("Content-Security-Policy", policy)
  return response
}

// Not /oai, and of /api only paths with an escape, which no endpoint has: a proxy buffers request
// bodies, and that would defeat the limit on their size.
export const config = { matcher: ["/((?!api/|oai$|_next/static/).*)", "/api/(.*%.*)"] }
