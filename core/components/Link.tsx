"use client"

import { useRouter } from "next/navigation"
import type { ComponentProps, MouseEvent, ReactNode } from "react"

/**
 * Navigates with the router. Every page is rendered per request, so nothing is prefetched, and
 * next/link's machinery for that would only slow a page with hundreds of links.
 */
export function Link({ onClick, ...props }: ComponentProps<"a"> & { href: string }): ReactNode {
  const router = useRouter()
  const handleClick = (event: MouseEvent<HTMLAnchorElement>): void => {
    onClick?.(event)
    if (event.defaultPrevented || !isPageNavigation(event)) return
    event.preventDefault()
    const isHandled = handleSamePageNavigation(props.href)
    if (!isHandled) router.push(props.href)
  }
  return <a {...props} onClick={handleClick} />
}

/** Another site, an API route, a file and a new tab are left to the browser. */
function isPageNavigation(event: MouseEvent<HTMLAnchorElement>): boolean {
  const { currentTarget: anchor, metaKey, ctrlKey, shiftKey, altKey } = event
  if (metaKey || ctrlKey || shiftKey || altKey || anchor.target || anchor.hasAttribute("download"))
    return false
  return anchor.origin === location.origin && !anchor.pathname.startsWith("/api/")
}

/**
 * If `href` is the current page, scrolls to its fragment, or to the top if it has none. Returns true
 * if the router must be bypassed: it defers a repeated fragment, and applies it to the next page.
 */
function handleSamePageNavigation(href: string): boolean {
  const { pathname, search, hash } = new URL(href, location.href)
  if (pathname !== location.pathname) return false
  const isSameQuery = search === location.search
  // Filters change the query by pushState, so the router doesn't scroll when a link clears them.
  if (hash === "" && (isSameQuery || search === "")) scrollToAndFocus(document.body)
  if (hash === "" || !isSameQuery) return false

  // Unlike a native fragment navigation, pushState keeps the router state that Back needs.
  if (hash !== location.hash) history.pushState(null, "", hash)
  const target = document.getElementById(decodeURIComponent(hash.slice(1)))
  if (target) scrollToAndFocus(target)
  return true
}

/** Makes the next Tab continue from `container`, as after a native fragment navigation. */
function scrollToAndFocus(container: HTMLElement): void {
  container.tabIndex = -1
  // A permanent tabindex would make `container` take the focus on every click inside it.
  container.addEventListener("blur", () => container.removeAttribute("tabindex"), { once: true })
  container.focus({ preventScroll: true })
  container.scrollIntoView()
}
