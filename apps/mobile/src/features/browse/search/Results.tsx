import { browseCategory } from '@tani/domain/api/discovery'
import type { SearchFilters } from '@tani/domain/api/saved'
import { searchListings, SORTS, type Sort } from '@tani/domain/api/search'
import { MINUTE_MS } from '@tani/domain/time'
import ArrowUpDown from 'lucide-react-native/icons/arrow-up-down'
import X from 'lucide-react-native/icons/x'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { usePages } from '../../../data/read'
import { isolate } from '../../../text/bidi'
import { Banner, EmptyState, PressChip, Row, Select, Text } from '../../../ui'
import { ListingGrid } from '../listings/ListingGrid'
import { describeFilters } from './filters'
import { SaveSearchButton } from './SaveSearchButton'

type Props = {
  filters: SearchFilters
  sort: Sort
  onFilter: (filters: SearchFilters) => void
  onSort: (sort: Sort) => void
}

export function Results({ filters, sort, onFilter, onSort }: Props): ReactElement {
  const { t } = useTranslation()
  const { q, category } = filters
  // Leaving out the usual sort makes a search for everything the same read as the feed, saved offline with it.
  const results = usePages(
    searchListings,
    { ...filters, sort: sort === 'newest' ? undefined : sort },
    { persist: true },
  )
  const hasFailed = results.data === undefined && results.errorUpdateCount > 0
  const fallback = usePages(browseCategory, hasFailed ? { q, category } : null, { freshMs: MINUTE_MS })
  const fallbackCategory = fallback.data?.first?.category
  const empty = <EmptyState title={t('browse.search.empty')} />

  if (fallbackCategory) {
    const banner = (
      <Banner
        tone="warn"
        title={t('browse.search.fallback')}
        message={t('browse.search.fallbackHint', { category: t(`shared.categories.${fallbackCategory}`) })}
        action={{ label: t('common.retry'), onPress: () => void results.refetch() }}
      />
    )
    return <ListingGrid query={fallback} header={banner} empty={empty} />
  }

  const chips = describeFilters(filters, t)
  const { correctedQuery: corrected, widerQuery } = results.data?.first ?? {}
  const shownFor = widerQuery ?? corrected
  const header = (
    <>
      {chips.length > 0 && (
        <Row wrap>
          {chips.map(({ name, label }) => (
            <PressChip
              key={name}
              selected
              label={label}
              spokenLabel={t('browse.filters.remove', { filter: label })}
              endIcon={X}
              onPress={() => onFilter({ ...filters, [name]: undefined })}
            />
          ))}
        </Row>
      )}
      <Row wrap justify="between">
        <Select
          inline
          icon={ArrowUpDown}
          label={t('browse.search.sort')}
          options={SORTS.map((value) => ({ value, label: t(`browse.search.sorts.${value}`) }))}
          value={sort}
          onChange={onSort}
        />
        <SaveSearchButton filters={{ ...filters, q: corrected ?? q }} />
      </Row>
      {shownFor !== undefined && (
        <Text role="status">
          {t(widerQuery === undefined ? 'browse.search.corrected' : 'browse.search.wider', {
            q: isolate(shownFor),
          })}
        </Text>
      )}
    </>
  )
  const clear = { label: t('browse.filters.clear'), onPress: () => onFilter(chips.length > 0 ? { q } : {}) }
  const nothing = (
    <EmptyState
      title={t('browse.search.empty')}
      message={t('browse.search.emptyHint')}
      action={chips.length > 0 || q !== undefined ? clear : undefined}
    />
  )
  return <ListingGrid query={results} header={header} empty={nothing} />
}
