import { randomInt } from "node:crypto"

export interface Answer {
  status: number
  headers: Headers
  text: string
  // eslint-disable-next-line @typescript-eslint/no-explicit-any -- whatever the endpoint answers
  body: any
}

/** A program that calls the API, with its own cookie and its own address behind the proxy. */
export class Caller {
  cookie = ""
  address = `2001:db8:${randomInt(0xffff).toString(16)}:${randomInt(0xffff).toString(16)}::1`

  constructor(public url: string) {}

  /** A string or Buffer body is sent as it is, and anything else as JSON. */
  async call(
    method: string,
    path: string,
    body?: unknown,
    headers: Record<string, string> = {}
  ): Promise<Answer> {
    const isRaw = typeof body === "string" || body instanceof Buffer
    const response = await fetch(this.url + path, {
      method,
      redirect: "manual",
      headers: {
        "Content-Type": "application/json",
        "X-Forwarded-For": this.address,
        Cookie: this.cookie,
        ...headers,
      },
      body: isRaw ? (body as BodyInit) : JSON.stringify(body),
    })
    const text = Buffer.from(await response.arrayBuffer()).toString()
    const isJson = text && response.headers.get("Content-Type")?.startsWith("application/json")
    return {
      status: response.status,
      headers: response.headers,
      text,
      body: isJson ? JSON.parse(text) : undefined,
    }
  }

  get(path: string, headers?: Record<string, string>): Promise<Answer> {
    return this.call("GET", path, undefined, headers)
  }

  post(path: string, body?: unknown, headers?: Record<string, string>): Promise<Answer> {
    return this.call("POST", path, body, headers)
  }

  put(path: string, body?: unknown): Promise<Answer> {
    return this.call("PUT", path, body)
  }

  patch(path: string, body?: unknown): Promise<Answer> {
    return this.call("PATCH", path, body)
  }

  delete(path: string): Promise<Answer> {
    return this.call("DELETE", path)
  }
}
