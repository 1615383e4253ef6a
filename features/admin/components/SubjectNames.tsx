import type { ReactNode } from "react"
import { formatCount, formatNumber, shorten } from "@/core/text/format"
import { fullName, type User } from "@/features/accounts/user"
import type { Paper } from "@/features/papers/paper"

const MAX_TITLE_LENGTH = 100
const MAX_NAME_LENGTH = 60
const MAX_LISTED_NAMES = 3

export function PaperName({ paper }: { paper: Paper }): ReactNode {
  return (
    <>
      “<bdi>{shorten(paper.title, MAX_TITLE_LENGTH)}</bdi>”
    </>
  )
}

export function UserName({ user }: { user: User }): ReactNode {
  if (!fullName(user)) return user.email
  return (
    <>
      <bdi>{shorten(fullName(user), MAX_NAME_LENGTH)}</bdi> ({user.email})
    </>
  )
}

export function BoldUserName({ user }: { user: User }): ReactNode {
  return (
    <strong className="wrap-anywhere text-ink">
      <UserName user={user} />
    </strong>
  )
}

/** The first few of `totalCount` names, one a line, and the number of the others. */
function NameList({ names, totalCount }: { names: ReactNode[]; totalCount: number }): ReactNode {
  const listedNames = names.slice(0, MAX_LISTED_NAMES)
  const otherCount = totalCount - listedNames.length
  return (
    <span dir="ltr" className="block space-y-1 text-left">
      {listedNames.map((name, index) => (
        <span key={index} dir="auto" className="block truncate">
          {name}
        </span>
      ))}
      {otherCount > 0 && (
        <span className="block font-sans text-sm font-normal text-soft">
          and {formatNumber(otherCount)} more
        </span>
      )}
    </span>
  )
}

/** `papers` are those on screen; `totalCount` also counts a selection beyond the page. */
export function PaperNames({
  papers,
  totalCount,
}: {
  papers: Paper[]
  totalCount: number
}): ReactNode {
  if (papers.length === 0) return `${formatCount(totalCount, "paper")} outside this page`
  return <NameList names={papers.map(({ title }) => title)} totalCount={totalCount} />
}

export function UserNames({ users, totalCount }: { users: User[]; totalCount: number }): ReactNode {
  const names = users.map((user) => <UserName key={user.id} user={user} />)
  return totalCount === 1 ? names : <NameList names={names} totalCount={totalCount} />
}
