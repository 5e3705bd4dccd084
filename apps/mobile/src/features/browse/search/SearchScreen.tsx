import type { SearchFilters } from '@tani/domain/api/saved'
import { SORTS } from '@tani/domain/api/search'
import { QUERY_LENGTH } from '@tani/domain/finding'
import { cleanLine } from '@tani/domain/typing'
import Search from 'lucide-react-native/icons/search'
import SlidersHorizontal from 'lucide-react-native/icons/sliders-horizontal'
import X from 'lucide-react-native/icons/x'
import { useRef, useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import type { TextInput } from 'react-native'
import { useRecentSearches } from '../../../data/filters'
import type { ScreenProps } from '../../../routes'
import { BackButton, Field, IconButton, Row, Screen, space, Stack, useWide } from '../../../ui'
import { describeFilters, filtersFrom, paramsFrom } from './filters'
import { FilterSheet } from './FilterSheet'
import { Results } from './Results'
import { Suggestions } from './Suggestions'

/** The search itself lives in the route's params, so a results page can be linked to and survives a reload. */
export function SearchScreen({ route: { params = {} }, navigation }: ScreenProps<'Search'>): ReactElement {
  const { t } = useTranslation()
  const { recent, remember } = useRecentSearches()
  const wide = useWide()
  const input = useRef<TextInput>(null)
  const filters = filtersFrom(params)
  const sort = SORTS.find((known) => known === params.sort) ?? 'newest'
  // Undefined except while she is typing.
  const [typed, setTyped] = useState<string>()
  const text = typed ?? filters.q ?? ''

  const show = (next: SearchFilters): void => {
    setTyped(undefined)
    navigation.setParams({ ...paramsFrom(next), open: undefined })
  }
  const search = (words: string): void => {
    const q = cleanLine(words)
    if (q !== '') remember(q)
    input.current?.blur()
    show({ ...filters, q })
  }
  const clear = (): void => {
    show({ ...filters, q: undefined })
    setTyped('')
    input.current?.focus()
  }

  const header = (
    <Row
      gap="xs"
      style={{
        paddingStart: space.xs,
        paddingEnd: space.md,
        paddingTop: wide ? space.lg : space.md,
        paddingBottom: space.sm,
      }}
    >
      <BackButton />
      <Stack grow>
        <Field
          ref={input}
          round
          hideLabel
          icon={Search}
          role="searchbox"
          label={t('browse.search.title')}
          placeholder={t('browse.home.search')}
          autoFocus={params.open === 'keyboard'}
          autoCapitalize="none"
          autoCorrect={false}
          enterKeyHint="search"
          maxLength={QUERY_LENGTH.max}
          value={text}
          onFocus={() => setTyped((current) => current ?? text)}
          onChangeText={setTyped}
          onSubmitEditing={() => search(text)}
          suffix={
            text !== '' && <IconButton small icon={X} label={t('browse.search.clear')} onPress={clear} />
          }
        />
      </Stack>
      <IconButton
        icon={SlidersHorizontal}
        label={t('browse.filters.title')}
        count={describeFilters(filters, t).length}
        onPress={() =>
          navigation.setParams({ ...paramsFrom({ ...filters, q: cleanLine(text) }), open: 'filters' })
        }
      />
    </Row>
  )
  const suggesting = typed !== undefined && (cleanLine(typed) !== '' || recent.length > 0)
  return (
    <Screen scroll={false} width="page" header={header}>
      {suggesting ? (
        <Suggestions text={text} onPick={search} />
      ) : (
        <Results
          filters={filters}
          sort={sort}
          onFilter={show}
          onSort={(next) => navigation.setParams({ sort: next })}
        />
      )}
      {params.open === 'filters' && (
        <FilterSheet filters={filters} onApply={show} onClose={() => show(filters)} />
      )}
    </Screen>
  )
}
