import { UserMultiple } from "@carbon/icons-react"
import { useState, type ReactNode } from "react"
import { Button } from "@/core/components/Button"
import { loadOnDemand } from "@/core/components/loadOnDemand"
import type { Paper } from "@/features/papers/paper"

const CoEditorsDialog = loadOnDemand(() => import("./CoEditorsDialog"))

export function CoEditorsButton(props: { paper: Paper; onLeft: () => void }): ReactNode {
  const [isOpen, setOpen] = useState(false)
  return (
    <>
      <Button onClick={() => setOpen(true)}>
        <UserMultiple /> Co-editors
      </Button>
      {isOpen && <CoEditorsDialog {...props} onClose={() => setOpen(false)} />}
    </>
  )
}
