import { toLatinDigits } from '../typing'

/** One word of a title or a query. */
export type Word = {
  /** As written, in lower case: what a suggestion shows. */
  spelling: string
  /** With the letters that people interchange made alike. */
  folded: string
  /** Folded, without plural or article: what is indexed and compared. */
  term: string
}

// Unicode can expand one character to eighteen; this keeps a listing's terms within an index row.
const MAX_TEXT_LENGTH = 200

const SHORTEST_HALF = 3
const LONGEST_COMPOUND = 20

const SAME_LETTER: Record<string, string> = {
  ٱ: 'ا',
  ى: 'ي',
  ی: 'ي',
  ة: 'ه',
  ک: 'ك',
  // Gulf speech has one sound for both, so حفاضات is often written حفاظات.
  ظ: 'ض',
  ڤ: 'ف',
  پ: 'ب',
  چ: 'ج',
  گ: 'ج',
  ø: 'o',
  æ: 'ae',
  ß: 'ss',
}
const VARIANT_LETTER = new RegExp(`[${Object.keys(SAME_LETTER).join('')}]`, 'g')

/** Decomposing leaves accents, vowel signs and the hamza of أ إ آ ؤ ئ as marks, so all go at once. */
export function fold(spelling: string): string {
  return spelling
    .normalize('NFD')
    .replace(/\p{M}/gu, '')
    .replace(VARIANT_LETTER, (letter) => SAME_LETTER[letter] ?? letter)
}

export function isArabic(text: string): boolean {
  return /[\u0621-\u064a]/.test(text)
}

function englishTerm(word: string): string {
  if (word.length <= 3) return word
  return word
    .replace(/(ss|sh|ch|x)es$/, '$1')
    .replace(/([^su])s$/, '$1')
    .replace(/(...)ie$/, '$1y')
    .replace(/(....)is(e|er|ed|ing)$/, '$1iz$2')
}

// The article may be stripped twice, because ألعاب folds to a word that seems to begin with one.
// يه stays, so that an adjective such as عربية is never taken for the noun عربة.
function arabicTerm(word: string): string {
  return word
    .replace(/^(?:[وبفك]ال|ولل)(?=...)|^(?:ال|لل)(?=..)/, '')
    .replace(/^ال(?=..)/, '')
    .replace(/(?<=...)ات$/, 'ه')
    .replace(/(?<=..[^ي])ه$/, '')
}

export function termOf(folded: string): string {
  return isArabic(folded) ? arabicTerm(folded) : englishTerm(folded)
}

function toWord(spelling: string): Word {
  const folded = fold(spelling)
  return { spelling, folded, term: termOf(folded) }
}

function tidy(text: string): string {
  return toLatinDigits(text.replace(/[™®]/g, ' ').normalize('NFKC').slice(0, MAX_TEXT_LENGTH))
    .toLowerCase()
    .replace(/[\u064b-\u0652]|\u0670|\u0640|\p{Cf}/gu, '')
    .replace(/['’`]n\b/g, ' n')
    .replace(/['’`]/g, '')
    .replace(/\b([a-z]) ?& ?([a-z])\b/g, '$1$2')
    .replace(/(\d) ?(?:m|mos?)\b/g, '$1 months')
}

/** Every word of the text, in order. Letters and digits part, so "8oz" reads as "8 oz". */
export function allWords(text: string): Word[] {
  return (tidy(text).match(/\p{L}[\p{L}\p{M}]*|\p{N}+/gu) ?? []).map(toWord)
}

const JOINING_WORDS = new Set(
  allWords('a an and by for from in n of or the to w with و مع من في على الى او ل ب اند').map(
    (word) => word.folded,
  ),
)

/** The words that carry meaning. */
export function wordsOf(text: string): Word[] {
  return allWords(text).filter((word) => !JOINING_WORDS.has(word.folded))
}

/** The term that these words make when written as one. */
export function joinedTerm(words: Word[]): string {
  return termOf(words.map((word) => word.folded).join(''))
}

/** Each way to cut a word into two of three letters or more. */
export function halvesOf({ folded }: Word): [Word, Word][] {
  const cuts = folded.length > LONGEST_COMPOUND ? 0 : Math.max(0, folded.length - 2 * SHORTEST_HALF + 1)
  return Array.from({ length: cuts }, (_, n) => [
    toWord(folded.slice(0, SHORTEST_HALF + n)),
    toWord(folded.slice(SHORTEST_HALF + n)),
  ])
}

/** Other ways to write a title's compound names: "SwaddleMe" apart, and "Fisher-Price" as one word. */
export function respellings(text: string): Word[] {
  const apart = (text.match(/\b[A-Z]*[a-z]+(?:[A-Z][a-z]+)+\b/g) ?? []).flatMap((name) =>
    wordsOf(name.replace(/(?<=[a-z])(?=[A-Z])/g, ' ')),
  )
  const joined = (text.match(/\b[a-z]+(?:-[a-z]+)+\b/gi) ?? []).flatMap((name) =>
    wordsOf(name.replaceAll('-', '')),
  )
  return [...apart, ...joined]
}
