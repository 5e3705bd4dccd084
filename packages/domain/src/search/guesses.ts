import { partClause, simplified, termClause, together, type Clause, type Part } from './clauses'
import { isInDictionary, namesStartingWith } from './dictionary'
import { likeliestMeant, type ListedWord } from './typos'
import { halvesOf, isArabic, joinedTerm, type Word } from './words'

// What a query may have meant besides its own words, judged by the words that listings use.

/** The listed words among those that `termsToLookUp` and `prefixesToLookUp` asked about. */
export type Vocabulary = ReadonlyMap<string, ListedWord>

/** From the listings' words, and as many again from the dictionary. Each is one more list to walk. */
export const MOST_COMPLETIONS = 20
// Before the last word, only one this long is taken for the start of another: "ergo carrier".
const SHORTEST_STEM = 4
// "blak" could be on its way to "blake", but a far commoner word one slip away is the better guess.
const TYPO_BEATS_COMPLETION = 5

const isPlain = (part: Part): boolean => part.meanings.length === 0
const isNumber = (word: Word): boolean => /\d/.test(word.term)
const lastWord = ({ words }: Part): Word => words.at(-1) ?? words[0]

const halfTerms = (word: Word): string[][] => halvesOf(word).map((halves) => halves.map(({ term }) => term))

function neighbours(parts: Part[]): [Part, Part][] {
  return parts.flatMap((part, n) => parts.slice(n + 1, n + 2).map((next): [Part, Part] => [part, next]))
}

const compoundOf = ([left, right]: [Part, Part]): string => joinedTerm([...left.words, ...right.words])

export function termsToLookUp(parts: Part[]): string[] {
  return [
    ...parts.flatMap(partClause).flat(),
    ...parts.filter(isPlain).flatMap((part) => halfTerms(part.words[0]).flat()),
    ...neighbours(parts).map(compoundOf),
  ]
}

// An Arabic term has lost its article, but an English one would make "caps" the start of "cape".
const prefixOf = (word: Word): string => (isArabic(word.folded) ? word.term : word.folded)

const isOneWord = (part: Part): boolean => part.words.length === 1 && !isNumber(part.words[0])

export function prefixesToLookUp(parts: Part[]): string[] {
  return parts.filter(isOneWord).map((part) => prefixOf(part.words[0]))
}

/** A name from the dictionary is whole: "cot" is not "cotton". */
function mayBeUnfinished(part: Part, isLast: boolean): boolean {
  return isPlain(part) && (isLast || part.words[0].term.length >= SHORTEST_STEM)
}

/** Names from the dictionary leave nothing to guess: a listing that joins two is filed under each. */
export function areAllNames(parts: Part[]): boolean {
  return !parts.some(isPlain)
}

function completionsOf(word: Word, listed: Vocabulary): Clause {
  const own = [...listed.keys()].filter((term) => term.startsWith(prefixOf(word))).map((term) => [term])
  const named = new Set(namesStartingWith([word]).map(({ meaning }) => meaning.terms))
  return [...own, ...[...named].slice(0, MOST_COMPLETIONS)]
}

function splitsOf(word: Word, listed: Vocabulary): Clause {
  return halfTerms(word)
    .filter((halves) => halves.every((term) => listed.has(term)))
    .flatMap((halves) => together(halves.map(termClause)))
}

/** Two neighbours as one word, and the last two as the start of one name: "كرسي طع" is a high chair. */
function compoundsOf(pair: [Part, Part], isLast: boolean, listed: Vocabulary): Clause {
  const compound = compoundOf(pair)
  const begun = isLast && isPlain(pair[1]) ? namesStartingWith([lastWord(pair[0]), ...pair[1].words]) : []
  return [...(listed.has(compound) ? [[compound]] : []), ...begun.map(({ meaning }) => meaning.terms)]
}

/**
 * A clause for each part, which also accepts the part finished, split in two or joined to its neighbour.
 * While `typing`, even a whole name may be the start of a longer one.
 */
export function generousClauses(parts: Part[], listed: Vocabulary, typing: boolean): Clause[] {
  const compounds = neighbours(parts).map((pair) => ({
    pair,
    ways: compoundsOf(pair, pair[1] === parts.at(-1), listed),
  }))
  return parts.map((part) => {
    const [word] = part.words
    const isLast = part === parts.at(-1)
    const unfinished = isOneWord(part) && ((typing && isLast) || mayBeUnfinished(part, isLast))
    return simplified([
      ...partClause(part),
      ...(unfinished ? completionsOf(word, listed) : []),
      ...(isPlain(part) ? splitsOf(word, listed) : []),
      ...compounds.filter(({ pair }) => pair.includes(part)).flatMap(({ ways }) => ways),
    ])
  })
}

/** Words that neither a listing nor the dictionary has, alone or joined to a neighbour. */
export function unknownWords(parts: Part[], listed: Vocabulary): Word[] {
  const joined = neighbours(parts)
    .filter((pair) => compoundsOf(pair, pair[1] === parts.at(-1), listed).length > 0)
    .flat()
  return parts
    .filter((part) => isPlain(part) && !joined.includes(part))
    .map((part) => part.words[0])
    .filter((word) => !isNumber(word) && !listed.has(word.term) && !isInDictionary(word.term))
}

/** What to search for in place of an unknown word, if anything. `near` holds the listed words that share a typo key. */
export function correctionOf(word: Word, listed: Vocabulary, near: ListedWord[]): string | undefined {
  const meant = likeliestMeant(word, near)
  if (meant === undefined) return undefined
  const completions = completionsOf(word, listed).flat()
  if (completions.every((term) => termClause(meant.term).flat().includes(term))) return meant.spelling
  const mostUses = Math.max(1, ...completions.map((term) => listed.get(term)?.uses ?? 0))
  return meant.uses > TYPO_BEATS_COMPLETION * mostUses && !meant.term.startsWith(word.term)
    ? meant.spelling
    : undefined
}
