import { escapeRegExp } from "@/core/text/escapeRegExp"
import { SECTIONS, type Section, type Sections } from "../index/sections"
import type { Reading } from "./queryWords"

/** A word of a document that some reading of the query gives credit for. */
export interface Occurrence {
  section: Section
  start: number
  end: number
  credit: number
}

export function createOccurrenceFinder(
  readings: Reading[]
): (sections: Sections) => Map<Reading, Occurrence[]> {
  const creditsByWord = new Map<string, [Reading, number][]>()
  for (const reading of readings) {
    for (const [word, credit] of reading.credits) {
      const spacedWord = word.replaceAll("-", " ")
      creditsByWord.set(spacedWord, [...(creditsByWord.get(spacedWord) ?? []), [reading, credit]])
    }
  }
  // One pass of a regular expression is several times faster than splitting each text into words.
  const pattern = new RegExp(
    ` (${[...creditsByWord.keys()].map(escapeRegExp).join("|")})(?= )`,
    "g"
  )

  return (sections) => {
    const occurrences = new Map<Reading, Occurrence[]>()
    for (const section of SECTIONS) {
      const text = sections[section]
      // Not matchAll, which copies the pattern on every call.
      for (let match = pattern.exec(text); match; match = pattern.exec(text)) {
        const { 1: word = "", index: start } = match
        for (const [reading, credit] of creditsByWord.get(word) ?? []) {
          if (!occurrences.has(reading)) occurrences.set(reading, [])
          occurrences.get(reading)?.push({ section, start, end: start + word.length, credit })
        }
      }
    }
    return occurrences
  }
}
