import { CATEGORIES, CONDITIONS, EMIRATES, SIZES } from '../enums'
import { QUERY_LENGTH } from '../finding'
import { BRAND_LENGTH } from '../listing'
import { list, nullable, object, oneOf, optional, withDefault } from '../schema/schema'
import { boolean, line, string, whole } from '../schema/values'
import { endpoint } from './endpoint'
import { cursor, listingCard } from './shapes'

export const SORTS = ['newest', 'priceAsc', 'priceDesc'] as const
export type Sort = (typeof SORTS)[number]

const query = line(QUERY_LENGTH)

export const searchFilters = {
  q: optional(query),
  category: optional(oneOf(CATEGORIES)),
  condition: optional(oneOf(CONDITIONS)),
  emirate: optional(oneOf(EMIRATES)),
  size: optional(oneOf(SIZES)),
  brand: optional(line(BRAND_LENGTH)),
  priceFrom: optional(whole()),
  priceTo: optional(whole()),
  negotiable: optional(boolean),
}

export const searchListings = endpoint({
  summary: 'The feed and search: visible listings only. Price bounds are inclusive',
  method: 'GET',
  path: '/listings',
  access: 'public',
  input: object({ ...searchFilters, sort: withDefault(oneOf(SORTS), 'newest'), cursor }),
  output: object({
    items: list(listingCard),
    nextCursor: nullable(string),
    /** What was searched for in place of a misspelt `q`, for "Showing results for…". */
    correctedQuery: optional(string),
    /** Set when nothing matched every word: the fewer words that these results match. */
    widerQuery: optional(string),
  }),
})

export const suggestSearches = endpoint({
  summary: 'Ways to finish what has been typed. Each finds a visible listing',
  method: 'GET',
  path: '/search/suggestions',
  access: 'public',
  input: object({ q: query }),
  output: object({ suggestions: list(string) }),
})

export const suggestBrands = endpoint({
  summary: 'Brands that begin with what has been typed, in English or Arabic letters',
  method: 'GET',
  path: '/search/brands',
  access: 'public',
  input: object({ q: line(BRAND_LENGTH) }),
  output: object({ brands: list(string) }),
})
