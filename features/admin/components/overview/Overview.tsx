"use client"

import { ArrowRight, Document, UserMultiple } from "@carbon/icons-react"
import { useQuery } from "@tanstack/react-query"
import classNames from "classnames"
import type { ReactNode } from "react"
import { withQuery } from "@/core/api/withQuery"
import { PRESSABLE_CARD } from "@/core/components/Card"
import { CountsFailure } from "@/core/components/CountsFailure"
import { Figure } from "@/core/components/Figure"
import { Link } from "@/core/components/Link"
import { loadOnDemand } from "@/core/components/loadOnDemand"
import { usePage } from "@/core/hooks/usePage"
import { PageHeading } from "@/core/layouts/PageHeading"
import { PAPER_COUNTERS } from "@/features/papers/paperCounters"
import type { ActivityEntry, MonthStats, Stats } from "../../answers"
import { useStats } from "../../hooks/useStats"
import { ActivityEntries } from "../activity/ActivityEntries"
import { MailNotice } from "./MailNotice"
import { Panel } from "./Panel"

const MonthlyChart = loadOnDemand(() => import("./MonthlyChart"))

const STAT_CARDS: { label: string; count: keyof Stats; href: string }[] = [
  { label: "Total Users", count: "users", href: "/admin/users" },
  ...PAPER_COUNTERS.map(({ status, ...card }) => ({
    ...card,
    href: withQuery("/admin/papers", { status }),
  })),
]

const TILES = [
  {
    title: "Manage Users",
    text: "Find people, change roles, suspend and reinstate.",
    href: "/admin/users",
    Icon: UserMultiple,
  },
  {
    title: "Manage Papers",
    text: "Edit, take down, merge, delete and restore.",
    href: "/admin/papers",
    Icon: Document,
  },
]

export function Overview(): ReactNode {
  const stats = useStats()
  const months = useQuery<MonthStats[]>({ queryKey: ["/api/admin/stats", "monthly"] })
  const activity = usePage<ActivityEntry>("/api/admin/activity?perPage=5&view=groups")

  return (
    <>
      <PageHeading title="Admin Dashboard" />
      <MailNotice />
      <div className="grid grid-cols-2 gap-3 sm:gap-4 lg:grid-cols-4">
        {STAT_CARDS.map(({ label, count, href }) => (
          <Link key={label} href={href} className={classNames(PRESSABLE_CARD, "p-4 sm:p-6")}>
            <Figure label={label} value={stats.data?.[count]} />
          </Link>
        ))}
        <CountsFailure query={stats} />
        {TILES.map(({ title, text, href, Icon }) => (
          <Link
            key={title}
            href={href}
            className={classNames(
              PRESSABLE_CARD,
              "night col-span-2 flex items-center gap-5 p-5 sm:p-6"
            )}
          >
            <Icon size={32} className="shrink-0 text-gold" />
            <div className="grow">
              <h2 className="heading text-xl">{title}</h2>
              <p className="text-sm text-soft">{text}</p>
            </div>
            <ArrowRight size={20} className="shrink-0 text-gold" />
          </Link>
        ))}
      </div>
      <div className="mt-3 grid grid-cols-1 gap-3 sm:mt-4 sm:gap-4 lg:grid-cols-2">
        <Panel title="By month" aside="New users and papers, last 12 months" query={months}>
          {(data) => (
            <div className="relative min-h-72 grow">
              <div className="absolute inset-0">
                <MonthlyChart months={data} />
              </div>
            </div>
          )}
        </Panel>
        <Panel
          title="Latest activity"
          aside={
            <Link href="/admin/activity" className="text-link">
              See all activity
            </Link>
          }
          query={activity}
        >
          {({ items }) =>
            items.length > 0 ? (
              <ActivityEntries entries={items} />
            ) : (
              <p className="m-auto text-soft">What admins do will be listed here.</p>
            )
          }
        </Panel>
      </div>
    </>
  )
}
