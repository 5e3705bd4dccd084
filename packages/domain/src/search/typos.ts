import editDistance from 'damerau-levenshtein'
import { DICTIONARY_WORDS } from './dictionary'
import { fold, isArabic, type Word } from './words'

type Spelled = { term: string; spelling: string }

/** A word that listings use, and how many have used it. */
export type ListedWord = Spelled & { uses: number }

const SHORTEST_CORRECTED = 4
const SHORTEST_WITH_TWO_SLIPS = 8
const LONGEST_CORRECTED = 20
const SHORTEST_SOUND = 3
// Foreign names are spelled out with long vowels; a shorter Arabic word is most likely a word of its own.
const SHORTEST_TRANSLITERATION = 5

const SOUNDS: [RegExp, string][] = [
  [/[cs]h|تش|ش/g, '$'],
  [/ph|[vف]/g, 'f'],
  [/x/g, 'ks'],
  [/c(?=[eiy])|[zزسص]/g, 's'],
  [/[cqقكخ]/g, 'k'],
  [/[pب]/g, 'b'],
  [/[gجغ]/g, 'j'],
  [/[تطث]/g, 't'],
  [/[دضذ]/g, 'd'],
  [/ر/g, 'r'],
  [/ل/g, 'l'],
  [/م/g, 'm'],
  [/ن/g, 'n'],
  [/[^$bdfjklmnrst]/g, ''],
  [/(.)\1+/g, '$1'],
  [/s$/, ''],
]

/** The consonants of a word, alike in both scripts: "playtex" and "بلايتكس" give the same. */
function soundOf(term: string): string | null {
  if (isArabic(term) && (term.length < SHORTEST_TRANSLITERATION || DICTIONARY_WORDS.has(term))) return null
  const sound = SOUNDS.reduce((text, [letters, heard]) => text.replace(letters, heard), term)
  return sound.length >= SHORTEST_SOUND ? `~${sound}` : null
}

function withOneLetterLess(term: string): string[] {
  return Array.from(term).map((_, gap, letters) => letters.toSpliced(gap, 1).join(''))
}

// A slip in the ending hides it from the stemmer, so words are compared both with and without.
const formsOf = ({ term, spelling }: Spelled): string[] => [...new Set([term, fold(spelling)])]

/** What a word is filed under. Two words a slip apart share a key, so an index finds the candidates. */
export function typoKeys(word: Spelled): string[] {
  if (word.spelling.length > LONGEST_CORRECTED || /\d/.test(word.term)) return []
  const sound = soundOf(word.term)
  const forms = formsOf(word)
  return [...new Set([...forms, ...forms.flatMap(withOneLetterLess), ...(sound === null ? [] : [sound])])]
}

function slipsAllowed(word: Word): number {
  return word.folded.length >= SHORTEST_WITH_TWO_SLIPS ? 2 : 1
}

/** The keys under which to look for what a misspelt word meant. None when it is too short to guess. */
export function keysToCorrect(word: Word): string[] {
  if (word.folded.length < SHORTEST_CORRECTED) return []
  const keys = typoKeys(word)
  return [...new Set(slipsAllowed(word) === 1 ? keys : [...keys, ...keys.flatMap(withOneLetterLess)])]
}

/** Edits between the two, less a half when they sound alike. Infinity when one is not a slip for the other. */
function distance(typed: Word, meant: Spelled): number {
  const { term } = meant
  const sound = soundOf(typed.term)
  const soundsAlike = sound !== null && sound === soundOf(term)
  if (isArabic(typed.term) !== isArabic(term)) return soundsAlike ? slipsAllowed(typed) + 1 : Infinity
  const edits = Math.min(
    ...formsOf(typed).flatMap((a) => formsOf(meant).map((b) => editDistance(a, b).steps)),
  )
  if (soundsAlike && typed.term[0] === term[0])
    return edits <= slipsAllowed(typed) + 1 ? edits - 0.5 : Infinity
  return edits <= slipsAllowed(typed) ? edits : Infinity
}

const dictionaryByKey = new Map<string, ListedWord[]>()
for (const { term, spelling } of DICTIONARY_WORDS.values()) {
  for (const key of typoKeys({ term, spelling })) {
    dictionaryByKey.set(key, [...(dictionaryByKey.get(key) ?? []), { term, spelling, uses: 0 }])
  }
}

/** Letters are more often dropped, doubled or swapped than mistaken for others. */
function hasStrayLetter(typed: Word, meant: Spelled): boolean {
  return Array.from(typed.folded).some((letter) => !fold(meant.spelling).includes(letter))
}

/** The nearest word among these and the dictionary's, and of two as near the more used. */
export function likeliestMeant(typed: Word, listed: ListedWord[]): ListedWord | undefined {
  const keys = keysToCorrect(typed)
  if (keys.length === 0) return undefined
  return [...listed, ...new Set(keys.flatMap((key) => dictionaryByKey.get(key) ?? []))]
    .map((word) => ({ word, away: distance(typed, word) + (hasStrayLetter(typed, word) ? 0.25 : 0) }))
    .filter(({ away }) => away < Infinity)
    .sort((a, b) => a.away - b.away || b.word.uses - a.word.uses)[0]?.word
}
