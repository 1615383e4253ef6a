import type { ReactNode } from "react"
import { Card } from "@/core/components/Card"

interface SettingsCardProps {
  title: string
  badge?: ReactNode
  lead: ReactNode
  children: ReactNode
}

export function SettingsCard({ title, badge, lead, children }: SettingsCardProps): ReactNode {
  return (
    <Card as="section" aria-label={title} className="p-5 pb-7 sm:p-7">
      <div className="flex items-center gap-3">
        <h2 className="heading text-xl">{title}</h2>
        {badge}
      </div>
      <p className="mt-2 mb-5 text-soft">{lead}</p>
      {children}
    </Card>
  )
}
