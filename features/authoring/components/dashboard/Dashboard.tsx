import { Add, Upload } from "@carbon/icons-react"
import type { ReactNode } from "react"
import { withQuery } from "@/core/api/withQuery"
import { Button, ButtonLink } from "@/core/components/Button"
import { EmptyState } from "@/core/components/EmptyState"
import { FilterChip } from "@/core/components/FilterChip"
import { PagedList } from "@/core/components/PagedList"
import { UrlSearchBox } from "@/core/components/UrlSearchBox"
import { usePage } from "@/core/hooks/usePage"
import { useUrlFilters } from "@/core/hooks/useUrlFilters"
import { Avatar } from "@/features/accounts/components/Avatar"
import { SignOutLink } from "@/features/accounts/components/SignOutLink"
import { formatAddress } from "@/features/accounts/formatAddress"
import { useUser } from "@/features/accounts/hooks/useSession"
import { useExportControls } from "@/features/papers/components/export/useExportControls"
import { IMPORT_PATH, type DashboardPaper } from "@/features/papers/paper"
import { Counters } from "./Counters"
import { Invitations } from "./Invitations"
import { OwnPaperCard } from "./OwnPaperCard"
import { TakeDownNotice } from "./TakeDownNotice"

function NoOwnPapers(): ReactNode {
  const { filters, setFilters } = useUrlFilters()
  if (filters.q || filters.status) {
    const showAll = (
      <Button onClick={() => setFilters({ q: "", status: "" })}>Show All Your Papers</Button>
    )
    return <EmptyState title="None of your papers match." action={showAll} />
  }
  return (
    <EmptyState
      title="You have no papers yet."
      action={
        <ButtonLink tone="primary" size="pill" href="/submit-paper">
          Submit Your First Paper
        </ButtonLink>
      }
    >
      A draft needs only a title, and stays off the public site until you publish it.
    </EmptyState>
  )
}

export function Dashboard(): ReactNode {
  const user = useUser()
  const { q, status, page } = useUrlFilters().filters
  const query = usePage<DashboardPaper>(
    withQuery("/api/papers/my-papers", { q, status, page, view: "excerpt" })
  )
  const [exportButton, selectionBar] = useExportControls(user.id, {
    exportUrl: "/api/papers/my-papers/export",
    filters: { q, status },
    list: query.data,
  })

  return (
    <div className="page-width pb-20">
      <div className="flex flex-wrap items-center gap-4 py-8 sm:gap-5 sm:py-10">
        <Avatar large person={user} picture={user.profileImageUrl} />
        <div className="min-w-0 grow basis-[calc(100%-5rem)] sm:basis-52">
          <h1 className="heading text-2xl sm:text-4xl">
            Welcome, <bdi>{user.firstName ?? formatAddress(user.email)}</bdi>
          </h1>
          <p className="mt-1 text-soft">{formatAddress(user.email)}</p>
        </div>
        <SignOutLink user={user} className="max-sm:ms-20 max-sm:-mt-2" />
      </div>
      <Counters />
      <Invitations />
      <div className="mt-10 mb-5 flex flex-wrap items-center gap-3">
        <h2 className="heading me-auto text-2xl">Your Papers</h2>
        <UrlSearchBox
          label="Search your papers"
          placeholder="Search your papers"
          className="w-full md:w-80"
        />
        <div className="flex h-11.5 gap-3 max-md:w-full max-md:*:grow">
          {exportButton}
          <ButtonLink href={IMPORT_PATH}>
            <Upload /> Import Papers
          </ButtonLink>
        </div>
        <ButtonLink tone="primary" href="/submit-paper" className="h-11.5 max-md:w-full">
          <Add size={20} /> Submit New Paper
        </ButtonLink>
      </div>
      {status === "taken-down" ? (
        <FilterChip name="status">Taken down</FilterChip>
      ) : (
        <TakeDownNotice />
      )}
      <PagedList
        query={query}
        loadingText="Loading papers..."
        failureText="Failed to load your papers"
        empty={<NoOwnPapers />}
      >
        {(papers) => (
          <div className="space-y-3">
            {papers.map((paper) => (
              <OwnPaperCard key={paper.id} paper={paper} q={q} />
            ))}
          </div>
        )}
      </PagedList>
      {selectionBar}
    </div>
  )
}
