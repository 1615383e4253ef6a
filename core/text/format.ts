const NUMBER_FORMAT = new Intl.NumberFormat("en-GB")
const DATE_FORMAT = new Intl.DateTimeFormat("en-GB", { dateStyle: "long", timeZone: "UTC" })

/** "1,204". */
export function formatNumber(value: number): string {
  return NUMBER_FORMAT.format(value)
}

/** "1 paper", "1,204 papers". */
export function formatCount(count: number, one: string, many = `${one}s`): string {
  return `${formatNumber(count)} ${count === 1 ? one : many}`
}

/** "12 March 2026", in a fixed zone: the server and the browser must write the same text. */
export function formatDate(moment: string | number | Date): string {
  return DATE_FORMAT.format(new Date(moment))
}

/** "12 March 2026, 14:05 UTC". */
export function formatDateTime(moment: string | number | Date): string {
  const time = new Date(moment).toISOString().slice(11, 16)
  return `${formatDate(moment)}, ${time} UTC`
}

/** "2026-03-12 14:05:00", which spreadsheets read as a time. */
export function formatCellTime(isoTime: string | null): string | null {
  return isoTime && isoTime.slice(0, 19).replace("T", " ")
}

/** The first characters of a text, with three dots if there are more. */
export function shorten(text: string, length: number): string {
  const start = Array.from(text.slice(0, length * 2))
    .slice(0, length)
    .join("")
  return start.length < text.length ? `${start}...` : text
}
