import type { ReactNode } from "react"
import { toast } from "react-hot-toast/headless"
import { getErrorId, isSessionExpired, reasonFor } from "@/core/api/client"
import { Button } from "@/core/components/Button"
import { ErrorId } from "@/core/components/ErrorId"

const DURATION_MS = 5_000

/** A button in a notification, such as Undo. Pressing it also dismisses the notification. */
export interface NotificationAction {
  label: string
  onSelect: () => void
}

function showToast(
  kind: "success" | "error",
  title: string,
  description?: ReactNode,
  action?: NotificationAction
): void {
  const selectAction = (): void => {
    toast.remove()
    action?.onSelect()
  }
  toast.remove()
  toast[kind](
    <>
      <p className="font-semibold">{title}</p>
      {description && <p className="mt-0.5 text-sm">{description}</p>}
      {action && (
        <Button tone="accent" size="small" className="mt-2.5" onClick={selectAction}>
          {action.label}
        </Button>
      )}
    </>,
    { duration: DURATION_MS }
  )
}

/** Shows a notification in place of the one before it. */
export function notify(title: string, description?: ReactNode, action?: NotificationAction): void {
  showToast("success", title, description, action)
}

export function notifyFailure(
  title: string,
  description?: ReactNode,
  action?: NotificationAction
): void {
  showToast("error", title, description, action)
}

/** Tells of a failed call, unless the session has expired, which has a notification of its own. */
export function reportFailure(
  error: unknown,
  title: string,
  description?: ReactNode,
  action?: NotificationAction
): void {
  if (isSessionExpired(error)) return
  const details = description ? (
    <>
      <span>{description}</span>
      <ErrorId id={getErrorId(error)} />
    </>
  ) : (
    reasonFor(error)
  )
  notifyFailure(title, details, action)
}
