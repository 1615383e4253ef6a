import { useFormikContext } from "formik"
import type { ReactNode } from "react"
import { Notice } from "@/core/components/Notice"

/** The failure that `useServerForm` could not assign to a field. */
export function FormFailure(): ReactNode {
  const { status } = useFormikContext()
  return status && <Notice tone="bad">{status}</Notice>
}
