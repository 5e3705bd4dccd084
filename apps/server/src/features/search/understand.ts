import {
  type Clause,
  filterClauses,
  leadingTerms,
  partsOf,
  queryWords,
  searchClauses,
  type SearchTerms,
} from '@tani/domain/search/clauses'
import {
  correctionOf,
  generousClauses,
  areAllNames,
  prefixesToLookUp,
  termsToLookUp,
  unknownWords,
  type Vocabulary,
} from '@tani/domain/search/guesses'
import { keysToCorrect } from '@tani/domain/search/typos'
import type { Word } from '@tani/domain/search/words'
import type { Db } from '../../platform/db'
import { findNearWords, lookUpWords, usesOfFixedTerms } from './vocabulary'

export type Understood = { clauses: Clause[]; leading: string[]; correctedQuery?: string }

async function correct(db: Db, words: Word[], listed: Vocabulary): Promise<string | undefined> {
  const unknown = unknownWords(partsOf(words), listed)
  const keys = unknown.flatMap(keysToCorrect)
  if (keys.length === 0) return undefined
  const near = await findNearWords(db, keys)
  const corrections = words.map((word) =>
    unknown.includes(word) ? correctionOf(word, listed, near) : undefined,
  )
  if (corrections.every((correction) => correction === undefined)) return undefined
  return words.map((word, n) => corrections[n] ?? word.spelling).join(' ')
}

/** Turns a search into clauses, mending its typos and finishing its last word from the words that listings use. */
export async function understand(
  db: Db,
  search: SearchTerms,
  { typing, now }: { typing: boolean; now: Date },
): Promise<Understood> {
  const typed = queryWords(search.q ?? '')
  if (typed.length === 0 || (!typing && areAllNames(partsOf(typed)))) {
    const clauses = searchClauses(search)
    const uses = await usesOfFixedTerms(db, now)
    return { clauses, leading: leadingTerms(clauses, (term) => uses.get(term) ?? 0) }
  }
  const filters = filterClauses(search)

  const lookUp = (words: Word[]): Promise<Vocabulary> => {
    const parts = partsOf(words)
    return lookUpWords(db, [...termsToLookUp(parts), ...filters.flat(2)], prefixesToLookUp(parts))
  }
  const asTyped = await lookUp(typed)
  const correctedQuery = await correct(db, typed, asTyped)
  const words = correctedQuery === undefined ? typed : queryWords(correctedQuery)
  const listed = correctedQuery === undefined ? asTyped : await lookUp(words)

  const clauses = [...generousClauses(partsOf(words), listed, typing), ...filters]
  return { clauses, leading: leadingTerms(clauses, (term) => listed.get(term)?.uses ?? 0), correctedQuery }
}
