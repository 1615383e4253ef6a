import { ArrowRight } from "@carbon/icons-react"
import type { ReactNode } from "react"
import { Card } from "@/core/components/Card"
import { Link } from "@/core/components/Link"
import { buildResearcherPath } from "@/features/accounts/publicPage/researcher"
import type { ResearcherLink } from "../../queries/findResearchers"

/** The public pages of a paper's editors. They are not matched to its authors, which are free text. */
export function ResearcherLinks({ researchers }: { researchers: ResearcherLink[] }): ReactNode {
  if (researchers.length === 0) return null
  return (
    <Card as="section" className="p-5 print:hidden">
      <h2 className="heading text-xl">More from</h2>
      <ul className="mt-1 divide-y divide-line">
        {researchers.map(({ slug, name, affiliation }) => (
          <li key={slug}>
            <Link href={buildResearcherPath(slug)} className="group flex items-center gap-3 py-2.5">
              <span className="min-w-0 grow">
                <bdi className="line-clamp-2 font-semibold decoration-gold underline-offset-4 group-hover:underline">
                  {name}
                </bdi>
                <bdi className="line-clamp-2 text-sm text-soft">{affiliation}</bdi>
              </span>
              <ArrowRight className="shrink-0 text-accent" />
            </Link>
          </li>
        ))}
      </ul>
    </Card>
  )
}
