import type { ReactNode } from "react"

interface StepProps {
  title: string
  lead: ReactNode
  children: ReactNode
}

export function Step({ title, lead, children }: StepProps): ReactNode {
  return (
    <>
      <h1 className="heading text-3xl">{title}</h1>
      <p className="mt-2 mb-6 text-soft">{lead}</p>
      {children}
    </>
  )
}
