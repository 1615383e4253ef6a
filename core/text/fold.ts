const PLAIN_FORMS: Record<string, string> = {
  // Letters that Unicode does not take apart into a base and an accent.
  ł: "l",
  ø: "o",
  ß: "ss",
  ı: "i",
  đ: "d",
  ð: "d",
  ħ: "h",
  æ: "ae",
  œ: "oe",
  þ: "th",
  ς: "σ",
  // The wildcards and escape of LIKE, which the two databases treat differently. Their
  // full-width twins mean nothing to SQL, and cannot otherwise occur in folded text.
  "%": "％",
  _: "＿",
  "\\": "＼",
}
const HAS_PLAIN_FORM = /[łøßıđðħæœþς%_\\]/g
const QUOTE = /["`‘’‚‛“”„‟«»‹›′ʼʻʹ]/g
// Accents, Hebrew and Arabic vowel points, and invisible characters. Marks that spell a word,
// as in Devanagari or kana, stay.
const DROPPED =
  /[\u0300-\u036F\u1AB0-\u1AFF\u1DC0-\u1DFF\u0591-\u05BD\u064B-\u065F]|\p{Default_Ignorable_Code_Point}/gu
// Normalising sorts a run of marks in quadratic time, and no language stacks more than 30.
const TOO_MANY_MARKS = /([\p{M}\p{DI}\uFF9E\uFF9F]{30})[\p{M}\p{DI}\uFF9E\uFF9F]+/gu

export function isAscii(text: string): boolean {
  return !/\P{ASCII}/u.test(text)
}

function foldUnicode(text: string): string {
  return text
    .replaceAll("´", "'")
    .replace(TOO_MANY_MARKS, "$1")
    .normalize("NFKD")
    .toLowerCase()
    .replace(DROPPED, "")
    .normalize("NFC")
}

/** Text without case, accents, ligatures, width or kind of quote, and safe in a LIKE pattern. */
export function foldText(text: string): string {
  // Most text is ASCII, which the Unicode steps leave as it is.
  const plainText = isAscii(text) ? text.toLowerCase() : foldUnicode(text)
  return plainText
    .replace(QUOTE, "'")
    .replace(HAS_PLAIN_FORM, (letter) => PLAIN_FORMS[letter] ?? letter)
}
