"use client"

import type { ReactNode } from "react"
import { HeaderAccount } from "@/features/accounts/components/HeaderAccount"
import { FindPaperLink } from "@/features/catalogue/components/results/FindPaperLink"
import { HeaderSearch } from "@/features/catalogue/components/results/HeaderSearch"
import { HomeLink } from "./HomeLink"
import { MAIN_LINKS } from "./mainLinks"
import { MobileMenuToggle } from "./MobileMenuToggle"
import { NavLinks } from "./NavLinks"

export function Header(): ReactNode {
  return (
    <header className="night border-b border-line print:hidden">
      <div className="page-width flex h-17 items-center justify-between gap-4">
        <HomeLink />
        <div className="flex grow items-center gap-4 max-lg:hidden">
          <nav aria-label="Main" className="me-auto flex">
            <NavLinks
              links={MAIN_LINKS}
              className="rounded-md px-2.5 py-2 text-[0.9375rem] xl:px-3.5"
            />
          </nav>
          <HeaderSearch />
          <HeaderAccount />
        </div>
        <div className="-me-2 flex lg:hidden">
          <FindPaperLink />
          <MobileMenuToggle />
        </div>
      </div>
    </header>
  )
}
