import { stopwords } from "@orama/stopwords/english"
import { stemmer } from "stemmer"
import { memoizeRecent } from "@/core/memoize"

const CACHED_WORD_COUNT = 20_000
const FUNCTION_WORDS = new Set<string>(stopwords)
// These are also names or acronyms, so they are ranked.
const AMBIGUOUS_FUNCTION_WORDS = new Set(["do", "he", "it", "us", "who", "will"])

// Papers and queries pass through the same rules, so a result need not be a real word.
const BRITISH_TO_AMERICAN: [RegExp, string][] = [
  [/(?<=.{3})is(?=(e[sdr]?|ers|ing|able|ability|ations?|ational)$)/, "iz"],
  [/lys(?=(e[sdr]?|ers|ing|is)$)/, "lyz"],
  [/(?<=.{2})our(?=(s|ed|ing|al|ally|able|ite|ites|hoods?|ful|less|is[mt]s?)?$)/, "or"],
  [/(?<=.[a-z][tb])re(?=s?$)/, "er"],
  [/(?<=cen)tr(?=ed$|ing$)/, "ter"],
  [/(?<=log)ue(?=s?$)/, ""],
  [/(?<=(def|off|lic)en)c(?=e[sd]?$)/, "s"],
  [/(?<=gram)me(?=s?$)/, ""],
  [/(?<=dg)e(?=ments?$)/, ""],
  [/(?<=^|h|an|k|c|p|gyn)ae(?=m[aio]|sth|di|ol|col|tiol)/, "e"],
  [/(?<=^|^f|rrh)oe(?=[a-z])/, "e"],
  [/^artefact/, "artifact"],
  [/^sceptic/, "skeptic"],
  [/^ageing$/, "aging"],
  [/^grey/, "gray"],
  [/sulph/, "sulf"],
]

// Each word with the forms that the stemmer does not reduce to it.
const IRREGULAR_FORMS = {
  add: ["added", "adding"],
  agree: ["agreed", "agreeing"],
  analysis: ["analyses"],
  appendix: ["appendices"],
  bias: ["biases", "biased", "biasing"],
  child: ["children"],
  corpus: ["corpora"],
  crisis: ["crises"],
  criterion: ["criteria"],
  curriculum: ["curricula"],
  diagnosis: ["diagnoses"],
  embedding: ["embed", "embeds"],
  fly: ["flies"],
  focus: ["focuses", "focused", "focusing"],
  formula: ["formulae"],
  gas: ["gases"],
  hypothesis: ["hypotheses"],
  index: ["indices"],
  lexicon: ["lexica"],
  man: ["men"],
  matrix: ["matrices"],
  mouse: ["mice"],
  phenomenon: ["phenomena"],
  schema: ["schemata"],
  status: ["statuses"],
  stimulus: ["stimuli"],
  thesis: ["theses"],
  try: ["tries", "tried"],
  vertex: ["vertices"],
  virus: ["viruses"],
  woman: ["women"],
}
const BASE_WORDS = new Map(
  Object.entries(IRREGULAR_FORMS).flatMap(([base, forms]) => forms.map((form) => [form, base]))
)

// These only look inflected: "news" is no form of "new".
const UNINFLECTED_WORDS = new Set(["news", "evening", "united", "series", "species"])

export function isStopWord(word: string): boolean {
  return FUNCTION_WORDS.has(word) && !AMBIGUOUS_FUNCTION_WORDS.has(word)
}

/** One or two Latin letters, which are part of some word in nearly every paper. */
export function isUbiquitousPart(word: string): boolean {
  return /^[a-z]{1,2}$/.test(word)
}

function normalizeSpelling(word: string): string {
  const joined = word.replace(/['\-\u2010\n]/g, "") || word
  return BRITISH_TO_AMERICAN.reduce(
    (spelling, [pattern, replacement]) => spelling.replace(pattern, replacement),
    BASE_WORDS.get(joined) ?? joined
  )
}

/** Equal for related words, such as "translate" and "translation". Ranking groups words by it. */
export const getStem = memoizeRecent((word) => stemmer(normalizeSpelling(word)), CACHED_WORD_COUNT)

/**
 * Equal for the forms of one folded word: plural and verb endings, British and American spelling,
 * with or without a hyphen or apostrophe. Matching needs this narrower key, because "generation"
 * and "general" share a stem.
 */
export const getFormKey = memoizeRecent((word) => {
  const spelling = normalizeSpelling(word)
  if (FUNCTION_WORDS.has(spelling) || UNINFLECTED_WORDS.has(spelling)) return spelling
  const root = spelling
    .replace(/s$/, "")
    .replace(/(ing|(?<!e)ed|e)$/, "")
    .replace(/y$/, "i")
    .replace(/([a-z])\1$/, "$1")
  return `${stemmer(spelling)} ${root}`
}, CACHED_WORD_COUNT)

/** The letters that a form of `word` can start with. Only "ae" and "oe" lose theirs in a spelling. */
export function listFormInitials(word: string): string[] {
  return /^[ao]?e/.test(word) ? ["a", "e", "o"] : [word.charAt(0)]
}
