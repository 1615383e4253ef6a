export const MINUTE_MS = 60_000
export const DAY_MS = 24 * 60 * MINUTE_MS

export function getDateInDays(dayCount: number): Date {
  return new Date(Date.now() + dayCount * DAY_MS)
}
