/** Replaces the page with a full load. It never resolves, so a form that awaits it stays disabled. */
export function navigateWithReload(path: string): Promise<never> {
  window.location.replace(path)
  return new Promise(() => {})
}
