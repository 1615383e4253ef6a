import { memoizeRecent } from "@/core/memoize"
import { listTextTerms, parseQuery } from "./query/parseQuery"
import { getFormKey, isStopWord, isUbiquitousPart, listFormInitials } from "./text/wordForms"
import { COMPOUND, HYPHEN, WORD } from "./text/words"

// Stemming is slow on a very long run of letters.
const MAX_WORD_LENGTH = 60

/** Where `word` of a query, or a form of it, stands in a text. */
interface WordPosition {
  word: string
  start: number
  end: number
}

interface HighlightTerms {
  wholeWords: Set<string>
  /** Those that are also found inside another word. */
  substrings: Set<string>
  wordsByFormKey: Map<string, string>
  formInitials: Set<string>
}

const listHighlightTerms = memoizeRecent((q: string): HighlightTerms => {
  const terms = listTextTerms(parseQuery(q).clauses.flat())
  const wholeWords = new Set(terms.flatMap(({ words }) => words))
  const unquotedTerms = terms.filter(({ kind }) => kind === "words")
  // Or the "a" of a pasted title would be marked in every other word.
  const isMinor = (word: string): boolean =>
    wholeWords.size > 1 && (isStopWord(word) || isUbiquitousPart(word))
  const spellings = unquotedTerms.flatMap(({ words }) => [words.join("-"), ...words])
  return {
    wholeWords,
    substrings: new Set(
      unquotedTerms.flatMap(({ words }) => words).filter((word) => !isMinor(word))
    ),
    wordsByFormKey: new Map(spellings.map((word) => [getFormKey(word), word])),
    formInitials: new Set([...wholeWords].flatMap(listFormInitials)),
  }
}, 20)

/** Finds the words of the query `q` in `foldedText`. Positions may overlap. */
export function findQueryWords(foldedText: string, q: string): WordPosition[] {
  const { wholeWords, substrings, wordsByFormKey, formInitials } = listHighlightTerms(q)
  const positions: WordPosition[] = []
  for (const word of substrings) {
    let start = foldedText.indexOf(word)
    for (; start >= 0; start = foldedText.indexOf(word, start + word.length)) {
      positions.push({ word, start, end: start + word.length })
    }
  }
  if (![...formInitials].some((initial) => foldedText.includes(initial))) return positions

  const matchCandidate = (candidate: string, start: number): void => {
    if (!formInitials.has(candidate.charAt(0)) || candidate.length > MAX_WORD_LENGTH) return
    const word = wholeWords.has(candidate) ? candidate : wordsByFormKey.get(getFormKey(candidate))
    if (word) positions.push({ word, start, end: start + candidate.length })
  }
  let offset = 0
  // `match` with `indexOf` allocates far less than `matchAll`.
  for (const compound of foldedText.match(COMPOUND) ?? []) {
    const start = foldedText.indexOf(compound, offset)
    offset = start + compound.length
    matchCandidate(compound, start)
    if (!HYPHEN.test(compound)) continue
    for (const { 0: part, index } of compound.matchAll(WORD)) matchCandidate(part, start + index)
  }
  return positions
}
