import type { ReactNode } from "react"

/** The id under which the server logged a failure. */
export function ErrorId({ id }: { id?: string }): ReactNode {
  if (!id) return null
  return (
    <span className="mt-1.5 block text-sm">
      Error ID: <code className="select-all">{id}</code>
    </span>
  )
}
