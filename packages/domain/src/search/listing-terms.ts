import type { Category, Condition, Emirate, Size } from '../enums'
import { ar } from '../text/ar'
import { en } from '../text/en'
import { filedWords, isInDictionary, meaningsOf, phrasesIn, readWords } from './dictionary'
import synonyms from './synonyms.json' with { type: 'json' }
import { halvesOf, respellings, type Word } from './words'

/** What search knows of a listing, its price aside. */
export type SearchableListing = {
  title: string
  brand: string | null
  category: Category
  condition: Condition
  emirate: Emirate
  size: Size | null
  negotiable: boolean
}

/** All that decides a listing's terms. Raise the version with any change to the code that makes them. */
export const TERM_RULES = { version: 2, synonyms, names: [en.categories, ar.categories, en.sizes] }

// Filters are terms too, marked with a sign that no word can hold.
export const facetTerm = (value: Category | Condition | Emirate | Size | 'negotiable' | 'all'): string =>
  `#${value}`
export const brandTerm = (term: string): string => `@${term}`

/** Every listing has this term, so a search with nothing narrower to go by reads its list. */
export const EVERY_LISTING = facetTerm('all')

function withSynonyms(words: Word[]): Word[] {
  return [...words, ...phrasesIn(words).flatMap(({ meanings }) => meanings.flatMap(filedWords))]
}

/** The known words inside one that the dictionary lacks: "breastmilk", "monitoring". */
function partsInside(word: Word): Word[] {
  if (isInDictionary(word.term)) return []
  const isName = ({ term }: Word): boolean => meaningsOf(term).length > 0
  return halvesOf(word)
    .filter(([start, end]) => isName(start) && (isName(end) || end.term === 'ing'))
    .flatMap((halves) => halves.filter(isName))
}

// Twice over, because a main name can hold a word that has a main name of its own.
function wordsFindingText(text: string): Word[] {
  const own = readWords(text)
  const words = [own, respellings(text), own.flatMap(partsInside)].flatMap(withSynonyms)
  return [...new Map(words.map((word) => [word.spelling, word])).values()].flatMap((word) =>
    withSynonyms([word]),
  )
}

const labelWords = new Map<string, Word[]>()

/** For the few fixed names of categories and sizes, which every listing repeats. */
function wordsFindingLabel(label: string): Word[] {
  const words = labelWords.get(label) ?? wordsFindingText(label)
  labelWords.set(label, words)
  return words
}

/** The words that find this listing, each with a spelling to show: its own, and the main name of each synonym. */
export function listingWords({ title, brand, category, size }: SearchableListing): Map<string, string> {
  const labels = [en.categories[category], ar.categories[category], size === null ? '' : en.sizes[size]]
  const words = [
    ...wordsFindingText(title),
    ...labels.flatMap(wordsFindingLabel),
    ...wordsFindingText(brand ?? ''),
  ]
  return new Map(words.reverse().map((word) => [word.term, word.spelling]))
}

/** The terms that the listing is filed under. A search starts from the rarest of these that it needs. */
export function filedTerms(listing: SearchableListing): string[] {
  const sizes = listing.size === null ? [] : [facetTerm(listing.size)]
  return [EVERY_LISTING, facetTerm(listing.category), ...sizes, ...listingWords(listing).keys()]
}

/** Terms too common to file under, or implied by a word. They are checked on the listings that a search reads. */
export function checkedTerms({ condition, emirate, negotiable, brand }: SearchableListing): string[] {
  const brands = new Set(wordsFindingText(brand ?? '').map((word) => brandTerm(word.term)))
  return [
    facetTerm(condition),
    facetTerm(emirate),
    ...(negotiable ? [facetTerm('negotiable')] : []),
    ...brands,
  ]
}

/** All that a search can ask of this listing, its price aside. */
export function listingTerms(listing: SearchableListing): string[] {
  return [...filedTerms(listing), ...checkedTerms(listing)]
}
