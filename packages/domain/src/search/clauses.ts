import { CATEGORIES, SIZES, type Category, type Condition, type Emirate, type Size } from '../enums'
import { DICTIONARY_WORDS, meaningsOf, phrasesIn, readWords, type Meaning } from './dictionary'
import { brandTerm, EVERY_LISTING, facetTerm } from './listing-terms'
import { allWords, wordsOf, type Word } from './words'

/** One thing that a search asks for, as the ways to meet it: a listing needs all the terms of any one way. */
export type Clause = string[][]

export type SearchTerms = {
  q?: string
  brand?: string
  category?: Category
  condition?: Condition
  emirate?: Emirate
  size?: Size
  negotiable?: boolean
}

/** A word of a query, or several that the dictionary knows as one name. */
export type Part = { words: [Word, ...Word[]]; meanings: Meaning[] }

const MOST_WORDS = 12

// True of everything on sale here, so a title seldom says them.
const GOES_WITHOUT_SAYING = new Set(
  [
    'baby kids child children used secondhand preloved sale cheap old age',
    'طفل أطفال بيبي مستعمل للبيع رخيص عمر أبغى أبي أريد',
  ].flatMap((line) => wordsOf(line).map((word) => word.term)),
)

// Arabic names the thing first. Later in a query these mean only "Arabic" and "wheel".
const THING_WHEN_FIRST = new Map([
  ['عربيه', 'stroller'],
  ['عجله', 'bike'],
])

export function queryWords(q: string): Word[] {
  const words = readWords(q.replace(/second[ -]hand/gi, 'secondhand'))
  return (words.length > 0 ? words : allWords(q)).slice(0, MOST_WORDS)
}

function allParts(words: Word[]): Part[] {
  const [first, ...rest] = words
  if (first === undefined) return []
  const { length = 1, meanings = [] } = phrasesIn(words).find(({ start }) => start === 0) ?? {}
  return [{ words: [first, ...rest.slice(0, length - 1)], meanings }, ...allParts(words.slice(length))]
}

function asFirstPart(part: Part): Part {
  const thing = part.words.length === 1 ? THING_WHEN_FIRST.get(part.words[0].folded) : undefined
  return thing === undefined ? part : { ...part, meanings: [...part.meanings, ...meaningsOf(thing)] }
}

/** The parts that a listing must match. "Baby stroller" asks only for a stroller. */
export function partsOf(words: Word[]): Part[] {
  const parts = allParts(words)
  const telling = parts.filter((part) => part.words.some((word) => !GOES_WITHOUT_SAYING.has(word.term)))
  return (telling.length > 0 ? telling : parts).map((part, n) => (n === 0 ? asFirstPart(part) : part))
}

export function termClause(term: string): Clause {
  const meanings = meaningsOf(term)
  return meanings.length > 0 ? meanings.map((meaning) => meaning.terms) : [[term]]
}

/** The ways to meet all these clauses at once. */
export function together(clauses: Clause[]): Clause {
  return clauses.reduce(
    (ways, clause) => ways.flatMap((way) => clause.map((more) => [...way, ...more])),
    [[]],
  )
}

/** Drops each way that asks for all that another does. */
export function simplified(clause: Clause): Clause {
  const kept: Clause = []
  for (const way of clause.map((terms) => [...new Set(terms)]).sort((a, b) => a.length - b.length)) {
    if (!kept.some((shorter) => shorter.every((term) => way.includes(term)))) kept.push(way)
  }
  return kept
}

/** A name is met by its synonyms, or by its own words anywhere in a listing. */
export function partClause({ words, meanings }: Part): Clause {
  const ownWords = together(words.map((word) => termClause(word.term)))
  return simplified([...meanings.map((meaning) => meaning.terms), ...ownWords])
}

/** Text with no word in it, such as "%", finds nothing. */
const NOTHING: Clause = []

export function textClauses(text: string): Clause[] {
  const parts = partsOf(queryWords(text))
  return parts.length > 0 ? parts.map(partClause) : [NOTHING]
}

export function filterClauses({
  brand,
  category,
  condition,
  emirate,
  size,
  negotiable,
}: SearchTerms): Clause[] {
  const facets = [
    size,
    category,
    condition,
    emirate,
    negotiable === true ? ('negotiable' as const) : undefined,
  ]
  // The plain word comes along because listings are filed under it.
  const inBrand = (way: string[]): string[] => [...way, ...way.map(brandTerm)]
  return [
    ...(brand === undefined ? [] : textClauses(brand).map((clause) => clause.map(inBrand))),
    ...facets.flatMap((value) => (value === undefined ? [] : [[[facetTerm(value)]]])),
  ]
}

/** What a search asks for, as typed: with synonyms, but no guess at typos or unfinished words. */
export function searchClauses(search: SearchTerms): Clause[] {
  return [...(search.q === undefined ? [] : textClauses(search.q)), ...filterClauses(search)]
}

export function meetsClauses(terms: ReadonlySet<string>, clauses: Clause[]): boolean {
  return clauses.every((clause) => clause.some((way) => way.every((term) => terms.has(term))))
}

const FILED_FACETS = new Set([...CATEGORIES, ...SIZES].map(facetTerm))

/** The terms that a search made only of names and filters can start from. */
export const FIXED_TERMS = [...DICTIONARY_WORDS.keys(), ...FILED_FACETS]

function isFiled(term: string): boolean {
  return FILED_FACETS.has(term) || /^[\p{L}\p{N}]/u.test(term)
}

/** By default a word is taken to be rarer than a filter. */
const guessUses = (term: string): number => (FILED_FACETS.has(term) ? 100 : 1)

/** The fewest listings to look through: each match is filed under at least one of these terms. */
export function leadingTerms(clauses: Clause[], uses: (term: string) => number = guessUses): string[] {
  const total = (terms: string[]): number => terms.reduce((sum, term) => sum + uses(term), 0)
  const rarest = (way: string[]): string[] =>
    way
      .filter(isFiled)
      .sort((a, b) => uses(a) - uses(b))
      .slice(0, 1)
  const choices = clauses
    .filter((clause) => clause.every((way) => way.some(isFiled)))
    .map((clause) => [...new Set(clause.flatMap(rarest))])
  return choices.sort((a, b) => total(a) - total(b))[0] ?? [EVERY_LISTING]
}
