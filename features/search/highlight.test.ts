import fc from "fast-check"
import { expect, test } from "vitest"
import { excerptAround, markMatches } from "./highlight"

test.each([
  ["On [Émergence]", "emergence"],
  ["[Cafe\u0301s]", "CAFÉ"],
  ["[uniﬁed] ﬁeld", "unified"],
  ["[uniﬁ]ed", "unif"],
  ["[Straße] in [Łódź]", "lodz, strasse"],
  ["[ＡＩ] 与人工[意识]研究", "意识 ai"],
  ["[의식]의 과학".normalize("NFD"), "의식"],
  ["[ｶﾞｽ]", "ガス"],
  ["the [observer’s] [100%]", "observer's 100%"],
  ["[Neural]–[Cognitive]", "neural-cognitive"],
  ["[mindset]s", "minds dset"],
  ["[Minds]: [a] partial [survey]", "Minds: a survey"],
  ["Tr[ai]ning", "AI"],
  ["[10.5555]/[Ab1]", "https://doi.org/10.5555/ab1"],
  ["Nothing (at all)", ".*"],
  ["[Fine-tuned] [ontologies]", "finetuning ontology"],
  ["An [urn] for burning", '"urn"'],
  ["Neural [translation]", "title:translation -neural"],
  ["Nothing", ""],
])("marks %s for %s", (expected, q) => {
  const pieces = markMatches(expected.replace(/[[\]]/g, ""), q)
  expect(pieces.map(({ text, matched }) => (matched ? `[${text}]` : text)).join("")).toBe(expected)
})

const COUNTING = "one two three four five six seven eight nine ten eleven twelve"

test.each([
  ["", 100, COUNTING],
  ["", 21, "one two three four…"],
  ["absent", 18, "one two three four…"],
  ["fi", 21, "one two three four five…"],
  ["three", 21, "one two three four…"],
  ["séven", 21, "…six seven eight nine…"],
  ["twelve", 21, "…ten eleven twelve"],
])("the excerpt for %j in %i characters", (q, length, expected) => {
  expect(excerptAround(COUNTING, q, length)).toBe(expected)
})

test("an excerpt is of the place where most of the query meets", () => {
  const filler = " and so on".repeat(2_400)
  const text = `Tidal${filler} waves${filler} tidal waves at last${filler.slice(0, 200)}`
  expect(excerptAround(text, "waves tidal", 60)).toMatch(/^….* tidal waves at last .*…$/)
})

test("a script without spaces is cut between characters", () => {
  const text = `${"研".repeat(100)}意识${"究".repeat(100)}`
  expect(excerptAround(text, "意识", 8)).toBe("…研研意识究究究究…")
})

test.each(["𠮷", "e\u0301", "👩🏽‍🔬", "🇵🇹"])("no cut falls inside %s", (character) => {
  const text = `${character.repeat(90)}x${character.repeat(90)}`
  for (let length = 20; length < 40; length++) {
    expect(excerptAround(text, "x", length).replaceAll(character, "")).toBe("…x…")
  }
})

test("any text comes back whole from marking, and in part from an excerpt", () => {
  const unit = fc.constantFrom(..."ab É\u0301ßﬁ𠮷意-.%\u200D\n")
  const text = fc.string({ unit, maxLength: 80, size: "max" })
  fc.assert(
    fc.property(text, fc.string({ unit }), (text, q) => {
      expect(
        markMatches(text, q)
          .map((piece) => piece.text)
          .join("")
      ).toBe(text)
      const excerpt = excerptAround(text, q, 20).replaceAll("…", "")
      expect(text).toContain(excerpt)
      expect(excerpt.isWellFormed()).toBe(true)
    }),
    { seed: 27, numRuns: 1000 }
  )
})

test("an excerpt finds the words at the far end of a very long text", () => {
  const text = `Memory first. ${"Filler text. ".repeat(3_000)}On collective mémoire and memory.`
  expect(excerptAround(text, "memoire memory", 100)).toMatch(/^….*mémoire and memory\.$/)
})

test("only the first 40 matches are marked", () => {
  const pieces = markMatches("ab".repeat(500), "a")
  expect(pieces.filter(({ matched }) => matched)).toHaveLength(40)
  expect(pieces.at(-1)).toEqual({ text: `b${"ab".repeat(460)}`, matched: false })
})

test.each([
  ["estrogen", "oestrogens"],
  ["aesthetics", "esthetic"],
])("%s marks %s, which starts with another letter", (q, text) => {
  expect(markMatches(text, q)).toEqual([{ text, matched: true }])
})
