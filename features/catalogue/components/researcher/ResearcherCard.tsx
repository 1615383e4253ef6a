import { Identification, Link as LinkIcon } from "@carbon/icons-react"
import type { ReactNode } from "react"
import { Card } from "@/core/components/Card"
import { shorten } from "@/core/text/format"
import { ORCID_ORIGIN } from "@/features/accounts/publicPage/orcid"
import type { Researcher } from "@/features/accounts/publicPage/researcher"

function ProfileLink({ link }: { link: string }): ReactNode {
  const isOrcid = link.startsWith(ORCID_ORIGIN)
  const Icon = isOrcid ? Identification : LinkIcon
  const label = isOrcid
    ? link.replace(ORCID_ORIGIN, "ORCID ")
    : link.replace(/^https?:\/\/(www\.)?|\/$/gi, "")
  return (
    <li className="flex gap-2.5">
      <Icon className="mt-1.5 shrink-0 text-accent" />
      <a
        href={link}
        rel="me nofollow ugc noreferrer"
        className="text-link min-w-0 py-1 wrap-anywhere"
      >
        {shorten(label, 70)}
      </a>
    </li>
  )
}

export function ResearcherCard({ name, affiliation, about, links }: Researcher): ReactNode {
  return (
    <Card as="section" solid className="p-6 pb-8 sm:p-8">
      <p className="kicker">Researcher</p>
      <h1 dir="auto" className="heading mt-3 text-3xl/tight wrap-anywhere">
        {name}
      </h1>
      {affiliation && (
        <p dir="auto" className="mt-2 text-soft">
          {affiliation}
        </p>
      )}
      {about && (
        <p
          dir="auto"
          className="mt-5 border-t border-line pt-5 font-serif leading-relaxed whitespace-pre-line"
        >
          {about.replace(/\n\s*\n/g, "\n\n")}
        </p>
      )}
      {links.length > 0 && (
        <ul className="mt-5 border-t border-line pt-4 text-sm">
          {links.map((link) => (
            <ProfileLink key={link} link={link} />
          ))}
        </ul>
      )}
    </Card>
  )
}
