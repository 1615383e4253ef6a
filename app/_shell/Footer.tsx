"use client"

import type { ReactNode } from "react"
import { Link } from "@/core/components/Link"
import { SUMMARY } from "@/features/institute/content/identity"
import { SITE_MAP } from "@/features/institute/content/siteMap"
import { HomeLink } from "./HomeLink"

export function Footer(): ReactNode {
  return (
    <footer className="night border-t border-line print:hidden">
      <div className="page-width flex justify-between gap-x-16 gap-y-10 py-14 max-xl:flex-col">
        <div className="max-w-68">
          <HomeLink />
          <p className="mt-3 text-sm leading-relaxed text-soft">{SUMMARY}</p>
        </div>
        <nav
          aria-label="Footer"
          className="grid grid-cols-2 justify-between gap-x-6 gap-y-9 sm:grid-cols-3 lg:flex lg:gap-x-14"
        >
          {SITE_MAP.map(({ title, links }) => (
            <div key={title} className="group sm:last:col-span-2">
              <h2 className="kicker">{title}</h2>
              <ul className="mt-3 grid gap-x-6 max-lg:auto-cols-fr sm:group-last:grid-flow-col sm:group-last:grid-rows-[repeat(4,auto)] lg:gap-x-10">
                {links.map(({ label, href }) => (
                  <li key={href}>
                    <Link
                      href={href}
                      className="inline-block py-1.5 text-sm text-soft underline-offset-4 hover:text-ink hover:underline"
                    >
                      {label}
                    </Link>
                  </li>
                ))}
              </ul>
            </div>
          ))}
        </nav>
      </div>
    </footer>
  )
}
