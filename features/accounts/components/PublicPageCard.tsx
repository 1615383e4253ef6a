import { useQuery } from "@tanstack/react-query"
import type { ReactNode } from "react"
import { Badge } from "@/core/components/Badge"
import { CopyButton } from "@/core/components/CopyButton"
import { Link } from "@/core/components/Link"
import { LoadFailure } from "@/core/components/LoadFailure"
import { Loading } from "@/core/components/Loading"
import { Notice } from "@/core/components/Notice"
import { buildResearcherPath, PAGE_SETTINGS_URL, type PageSettings } from "../publicPage/researcher"
import { PublicPageForm } from "./PublicPageForm"
import { SettingsCard } from "./SettingsCard"

function PageLink({ slug }: { slug: string }): ReactNode {
  const path = buildResearcherPath(slug)
  return (
    <Notice className="mb-5" actions={<CopyButton name="Link" text={location.origin + path} />}>
      Your page is at{" "}
      <Link href={path} className="text-link font-semibold wrap-anywhere">
        {location.host + path}
      </Link>
    </Notice>
  )
}

export function PublicPageCard(): ReactNode {
  const { data: saved, error, refetch } = useQuery<PageSettings>({ queryKey: [PAGE_SETTINGS_URL] })
  const badge = saved?.isPublic ? <Badge tone="good">On</Badge> : <Badge>Off</Badge>
  return (
    <SettingsCard
      title="Public page"
      badge={saved && badge}
      lead="One link for your CV, with the published papers that you own or co-edit. Those papers link back to it. It never shows your e-mail address."
    >
      {saved?.isPublic && <PageLink slug={saved.slug} />}
      {saved && <PublicPageForm saved={saved} />}
      {!saved && !error && <Loading />}
      {!saved && error && (
        <LoadFailure title="Failed to load your page" error={error} onRetry={refetch} />
      )}
    </SettingsCard>
  )
}
