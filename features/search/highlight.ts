import { memoizeRecent } from "@/core/memoize"
import { foldText, isAscii } from "@/core/text/fold"
import { findQueryWords } from "./findQueryWords"
import { listWords, parseQuery } from "./query/parseQuery"
import type { Difference } from "./searchHit"
import { getStem } from "./text/wordForms"

interface Span {
  start: number
  end: number
}

interface Match extends Span {
  word: string
}

// What joins the character before it: accents, the rest of a Hangul syllable, half-width voicing
// marks, the parts of an emoji. Intl.Segmenter is too slow to run over a whole abstract.
const JOINER = String.raw`(?:[\p{M}\u1160-\u11FF\uFF9E\uFF9F\p{EMod}]|\u200D\p{ExtPict})`
// A run of ASCII, which folds unit for unit, or else one character with its joiners.
const ASCII_RUN_OR_CHARACTER = new RegExp(String.raw`(\p{ASCII}+(?!${JOINER}))|[^]${JOINER}*`, "gu")
// With no space this near to a cut, the script is taken to have none.
const LONGEST_WORD = 30
const PART_LENGTH = 1_500
// Parts overlap, so that words on either side of a boundary are found together.
const PART_STEP = 1_200
// One character can fold to 18, so a scan stops once its text has grown by this factor.
const MAX_FOLD_GROWTH = 2
// Each mark is an element to render, and a short query can match every other character.
const MAX_MARK_COUNT = 40

const foldCharacter = memoizeRecent(foldText, 10_000)

/** The folded text, and for each of its units the start and end of the text that it came from. */
function foldWithSources(text: string): { folded: string; starts: number[]; ends: number[] } {
  const starts: number[] = []
  const ends: number[] = []
  let folded = ""
  for (const { 0: piece, 1: asciiRun, index } of text.matchAll(ASCII_RUN_OR_CHARACTER)) {
    if (folded.length > MAX_FOLD_GROWTH * Math.max(text.length, PART_LENGTH)) break
    folded += asciiRun ? foldText(piece) : foldCharacter(piece)
    for (let offset = 0; starts.length < folded.length; offset++) {
      starts.push(asciiRun ? index + offset : index)
      ends.push(asciiRun ? index + offset + 1 : index + piece.length)
    }
  }
  return { folded, starts, ends }
}

function findUnsortedMatches(text: string, q: string): Match[] {
  if (isAscii(text)) return findQueryWords(foldText(text), q)
  const { folded, starts, ends } = foldWithSources(text)
  return findQueryWords(folded, q).map(({ word, start, end }) => ({
    word,
    start: starts[start]!,
    end: ends[end - 1]!,
  }))
}

function findMatches(text: string, q: string): Match[] {
  return q ? findUnsortedMatches(text, q).sort((a, b) => a.start - b.start || a.end - b.end) : []
}

/** Extends `q` so that it also marks the words that close matches have in place of its own. */
export function addFoundWords(q: string, replacedWords: Difference["replacedWords"] = []): string {
  return [...new Set(replacedWords.map(({ found }) => found)), q].join(" ")
}

/** The whole text in pieces, with the first MAX_MARK_COUNT matches of the query marked. */
export function markMatches(text: string, q: string): { text: string; matched: boolean }[] {
  const edges: number[] = []
  for (const { start, end } of findMatches(text, q)) {
    const lastEnd = edges.at(-1) ?? -1
    if (start > lastEnd) edges.push(start, end)
    else edges[edges.length - 1] = Math.max(lastEnd, end)
  }
  edges.splice(2 * MAX_MARK_COUNT)
  return [0, ...edges]
    .map((start, at) => ({ text: text.slice(start, edges[at]), matched: at % 2 === 1 }))
    .filter((piece) => piece.text !== "")
}

/** The stretch within `length` that holds most of the query; of equals the tightest, then first. */
function bestSpan(matches: Match[], length: number): Span {
  let best = { start: 0, end: 0, score: 0 }
  const latest = new Map<string, Match>()
  let score = 0
  let from = 0
  for (const match of matches) {
    if (!latest.has(match.word)) score += match.word.length
    latest.set(match.word, match)
    let first = matches[from]!
    while (first !== match) {
      if (latest.get(first.word) === first) {
        if (match.end - first.start <= length) break
        latest.delete(first.word)
        score -= first.word.length
      }
      first = matches[++from]!
    }
    const isTighter = match.end - first.start < best.end - best.start
    if (score > best.score || (score === best.score && isTighter)) {
      best = { start: first.start, end: match.end, score }
    }
  }
  return best
}

/** The first place beside a space on the way from `from` to `to`, if one is within a word's reach. */
function findGap(text: string, from: number, to: number): number | undefined {
  for (let moved = 0; moved <= Math.min(Math.abs(to - from), LONGEST_WORD); moved++) {
    const at = from + moved * Math.sign(to - from)
    if (at === 0 || at >= text.length || /\s/.test(text.slice(at - 1, at + 1))) return at
  }
}

/** Where to look closely in a very long text: the start of the part with most of the query. */
function likeliestPart(text: string, q: string): number {
  if (text.length <= PART_LENGTH) return 0
  const words = [...new Set(listWords(parseQuery(q)))]
  let best = { start: 0, score: 0 }
  let foldedLength = 0
  for (let start = 0; start < text.length && best.score < words.length; start += PART_STEP) {
    const part = foldText(text.slice(start, start + PART_LENGTH))
    // The stem is the start of most forms, and far cheaper to find than the forms themselves.
    const score = words.filter((word) => part.includes(word) || part.includes(getStem(word))).length
    if (score > best.score) best = { start, score }
    foldedLength += part.length
    if (foldedLength > MAX_FOLD_GROWTH * text.length) break
  }
  return best.start
}

/** Moves a cut to a word's edge: inwards, or outwards if that would lose the match. */
function edgeNear(text: string, cut: number, inner: number, outer: number): number {
  return (
    findGap(text, cut, inner) ??
    findGap(text, cut, outer) ??
    new Intl.Segmenter().segment(text).containing(cut)!.index
  )
}

/** About `length` characters around the best match, or else from the start, with "…" where cut. */
export function excerptAround(text: string, q: string, length: number): string {
  if (text.length <= length) return text
  const from = likeliestPart(text, q)
  const inPart = bestSpan(findMatches(text.slice(from, from + PART_LENGTH), q), length)
  const span = { start: from + inPart.start, end: from + inPart.end }
  const lead = Math.max(0, Math.floor((length - (span.end - span.start)) / 3))
  const wanted = span.end <= length ? 0 : Math.min(span.start - lead, text.length - length)
  const start = edgeNear(text, wanted, span.start, 0)
  const cut = start + length
  const end = edgeNear(text, cut, Math.min(span.end, cut), text.length)
  return (start > 0 ? "…" : "") + text.slice(start, end).trim() + (end < text.length ? "…" : "")
}
