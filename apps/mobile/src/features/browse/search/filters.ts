import type { SavedSearch, SearchFilters } from '@tani/domain/api/saved'
import { searchFilters } from '@tani/domain/api/search'
import { check } from '@tani/domain/schema/check'
import { withTypedPrices } from '@tani/domain/search/typed-prices'
import type { TFunction } from 'i18next'
import type { SearchParams } from '../../../routes'
import { formatAed } from '../../../text/format'

export type FilterName = keyof SearchFilters
const FILTER_NAMES = Object.keys(searchFilters) as FilterName[]

/** Reads the filters from a URL. Anyone can edit one, so a value that makes no sense is left out. */
export function filtersFrom(params: SearchParams): SearchFilters {
  const values = FILTER_NAMES.map((name) => [name, check(searchFilters[name], params[name]).value])
  const given = values.filter(([, value]) => value !== undefined && value !== false)
  return withTypedPrices(Object.fromEntries(given) as SearchFilters)
}

/** Names every filter, so that those not given are cleared. */
export function paramsFrom(filters: SavedSearch['filters']): SearchParams {
  return Object.fromEntries(
    FILTER_NAMES.map((name) => [name, filters[name] ? String(filters[name]) : undefined]),
  )
}

/** Each filter that is set, in words. The search's own text is not among them. */
export function describeFilters(
  filters: SavedSearch['filters'],
  t: TFunction,
): { name: FilterName; label: string }[] {
  const { category, size, brand, condition, priceFrom, priceTo, emirate, negotiable } = filters
  const labels: [FilterName, string | false | 0 | undefined][] = [
    ['category', category && t(`shared.categories.${category}`)],
    ['size', size && t(`shared.sizes.${size}`)],
    ['brand', brand],
    ['condition', condition && t(`shared.conditions.${condition}`)],
    ['priceFrom', priceFrom && t('browse.filters.from', { price: formatAed(Number(priceFrom)) })],
    ['priceTo', priceTo !== undefined && t('browse.filters.upTo', { price: formatAed(Number(priceTo)) })],
    ['emirate', emirate && t(`shared.emirates.${emirate}`)],
    ['negotiable', negotiable && t('browse.negotiable')],
  ]
  return labels.flatMap(([name, label]) => (label ? [{ name, label }] : []))
}
