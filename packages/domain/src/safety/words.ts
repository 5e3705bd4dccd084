import { toLatinDigits } from '../typing'

const JOINERS = new Set(['n', 'and'])

/** Lower case without accents, marks or the Arabic spellings that people use interchangeably. */
export function fold(text: string): string {
  return toLatinDigits(text)
    .replace(/[™®©]|\((?:tm|r)\)/gi, ' ')
    .normalize('NFKD')
    .replace(/[\p{M}\p{Cf}\u0640]/gu, '')
    .toLowerCase()
    .replace(/ة/g, 'ه')
    .replace(/ى/g, 'ي')
    .replace(/[’‘`]/g, "'")
}

function singular(word: string): string {
  if (!word.endsWith('s')) return word
  return word
    .replace(/(?<=..)ies$/, 'y')
    .replace(/(?<=ch|sh|ss|x)es$/, '')
    .replace(/(?<=..[^s])s$/, '')
}

/** One spelling for a word, its plural and its commonest slips ("Bugabo", "Click" for "Clikk"). */
function stem(word: string): string {
  return singular(word.replace(/^(?:وال|بال|لل|ال)(?=...)/, ''))
    .replaceAll('ck', 'k')
    .replace(/(\p{L})\1+/gu, '$1')
}

/** The stems of a text, in order. "Rock 'n Play" and "rock & play" give the same two. */
export function wordsOf(text: string): string[] {
  const plain = fold(text)
    .replace(/'s\b/g, '')
    .replace(/\b\d+[- ]?in[- ]?(?:1|one)\b/g, ' ')
  return (plain.match(/\p{L}+|\d+/gu) ?? []).filter((word) => !JOINERS.has(word)).map(stem)
}

/** Words run together, so that "Skip Hop" meets "SkipHop". */
export function joined(words: readonly string[]): string {
  return stem(words.join(''))
}

export function keyOf(name: string): string {
  return joined(wordsOf(name))
}

const LONGEST_NAME_WORDS = 3

/** Every word, and every short run of words joined: all the names that a text could hold. */
export function termsOf(words: readonly string[]): Set<string> {
  const terms = new Set<string>()
  words.forEach((_, start) => {
    for (let length = 1; length <= Math.min(LONGEST_NAME_WORDS, words.length - start); length++) {
      terms.add(joined(words.slice(start, start + length)))
    }
  })
  return terms
}

/** A set of stems from a list written with spaces. */
export function stemSet(list: string): ReadonlySet<string> {
  return new Set(wordsOf(list))
}
