import { meetsClauses, queryWords, textClauses } from './clauses'
import { meaningsOf, namesStartingWith, phrasesIn, readWords } from './dictionary'
import { listingWords, type SearchableListing } from './listing-terms'
import { likeliestMeant } from './typos'
import { joinedTerm, type Word } from './words'

const MOST_SUGGESTIONS = 8

const spelled = (words: Word[]): string => words.map((word) => word.spelling).join(' ')

/** The first of each group of texts that have the same key. */
function distinct(texts: string[], keyOf: (text: string) => string): string[] {
  const keys = texts.map(keyOf)
  return texts.filter((_, n) => keys.findIndex((key) => key === keys[n]) === n)
}

/** The query with this ending in place of its last `count` words. */
function finished(words: Word[], count: number, ending: string): string {
  return `${spelled(words.slice(0, -count))} ${ending}`.trim()
}

/** The query with its last `count` words finished as a name from the dictionary. */
function nameEndings(words: Word[], count: number): string[] {
  if (words.length < count) return []
  return namesStartingWith(words.slice(-count)).map(({ name }) => finished(words, count, name.toLowerCase()))
}

/** The query with its last word finished as a title's word, alone and with the one after it. */
function titleEndings(words: Word[], titles: Word[][]): string[] {
  const last = words.at(-1)
  if (last === undefined) return []
  return titles.flatMap((title) => {
    const at = title.findIndex((word) => word.term.startsWith(last.term))
    if (at < 0) return []
    const nextName = phrasesIn(title).find(({ start }) => start === at + 1)
    const next = /^\d/.test(title[at + 1]?.term ?? '') ? 0 : (nextName?.length ?? 1)
    return [1, 1 + next].map((count) => finished(words, 1, spelled(title.slice(at, at + count))))
  })
}

/** Those that find a listing, the one that finds most first. */
function ranked(queries: string[], termSets: Set<string>[]): string[] {
  return [...new Set(queries)]
    .map((text) => {
      const clauses = textClauses(text)
      return { text, finds: termSets.filter((terms) => meetsClauses(terms, clauses)).length }
    })
    .filter(({ finds }) => finds > 0)
    .sort((a, b) => b.finds - a.finds || a.text.length - b.text.length)
    .map(({ text }) => text)
}

/** Queries that begin as this one does, the one that finds most of these listings first. Each finds at least one. */
export function likelyQueries(q: string, found: SearchableListing[]): string[] {
  const words = queryWords(q)
  const termSets = found.map((listing) => new Set(listingWords(listing).keys()))
  const titles = found.flatMap(({ title, brand }) => [readWords(title), readWords(brand ?? '')])
  const begun = ranked(nameEndings(words, 2), termSets)
  // "Car s" is on its way to a car seat, not to "car swivel".
  const likely = ranked(
    [...begun, ...nameEndings(words, 1), ...titleEndings(words, titles)],
    termSets,
  ).filter((text) => begun.length === 0 || begun.some((name) => text.startsWith(name)))
  return distinct(likely, (text) => JSON.stringify(textClauses(text))).slice(0, MOST_SUGGESTIONS)
}

/** Brands for what a seller has typed so far, in either script: the dictionary's, then those of other listings. */
export function likelyBrands(typed: string, listedBrands: string[]): string[] {
  const words = queryWords(typed)
  const [first] = words
  if (first === undefined) return []
  const begins = (brand: string): boolean => {
    const own = readWords(brand)
    return own.some((_, n) => joinedTerm(own.slice(n)).startsWith(joinedTerm(words)))
  }
  const meanings = [
    ...namesStartingWith(words).map(({ meaning }) => meaning),
    ...meaningsOf(likeliestMeant(first, [])?.term ?? ''),
  ]
  const known = meanings.filter((meaning) => meaning.isBrand).map((meaning) => meaning.names[0])
  const brands = [...known, ...new Set(listedBrands.filter(begins))]
  return distinct(brands, (brand) => joinedTerm(readWords(brand))).slice(0, MOST_SUGGESTIONS)
}
