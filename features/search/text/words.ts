import { foldText } from "@/core/text/fold"

const PUNCTUATION = String.raw`\p{Dash}\p{Terminal_Punctuation}\p{Quotation_Mark}\p{Ps}\p{Pe}¿¡/`
const WORD_CHARACTERS = String.raw`[^\s${PUNCTUATION}]+`
// A period or apostrophe stays inside a word, and so does a comma between digits: "3.5", "1,000".
const WORD_SOURCE = String.raw`${WORD_CHARACTERS}(?:(?:[.']|(?<=\d),(?=\d))${WORD_CHARACTERS})*`
// Text copied from a PDF has a line break after the hyphen: "cogni-\ntion".
export const HYPHEN = /[-\u2010]\n?/u

export const WORD = new RegExp(WORD_SOURCE, "gu")
export const COMPOUND = new RegExp(`${WORD_SOURCE}(?:${HYPHEN.source}${WORD_SOURCE})*`, "gu")
const PUNCTUATION_RUN = new RegExp(`[${PUNCTUATION}]+`, "gu")

/** Returns the folded words of `text` in order, without the punctuation between them. */
export function splitWords(text: string): string[] {
  return foldText(text).match(WORD) ?? []
}

/** Like `splitWords`, with the words that hyphens join in one group: [["fine", "tuning"], ["bert"]]. */
export function splitCompounds(text: string): string[][] {
  return (foldText(text).match(COMPOUND) ?? []).map((compound) => compound.split(HYPHEN))
}

/** Returns each distinct run of the punctuation that `splitWords` skips. */
export function findPunctuation(text: string): string[] {
  return [...new Set(foldText(text).match(PUNCTUATION_RUN))]
}
