import { deleteSavedSearch, listSavedSearches, type SavedSearch } from '@tani/domain/api/saved'
import Search from 'lucide-react-native/icons/search'
import X from 'lucide-react-native/icons/x'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { useFailureToast } from '../../../components/failures'
import { QueryList } from '../../../components/QueryList'
import { usePages } from '../../../data/read'
import { useWrite } from '../../../data/write'
import { useAppNavigation } from '../../../routes'
import { EmptyState, IconButton, ListRow, Row, Stack } from '../../../ui'
import { describeFilters, paramsFrom } from '../search/filters'

export function SavedSearches(): ReactElement {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const showFailure = useFailureToast()
  const searches = usePages(listSavedSearches, {}, { persist: true })
  const forget = useWrite(deleteSavedSearch, {
    refreshes: [listSavedSearches],
    onError: showFailure,
  })

  const renderSearch = ({ id, filters }: SavedSearch): ReactElement => {
    const labels = describeFilters(filters, t).map(({ label }) => label)
    const [title = t('browse.saved.everything'), ...rest] =
      filters.q === undefined ? labels : [filters.q, ...labels]
    return (
      <Row>
        <Stack grow>
          <ListRow
            icon={Search}
            title={title}
            subtitle={rest.join(' · ') || undefined}
            trailing={false}
            onPress={() => navigation.navigate('Search', paramsFrom(filters))}
          />
        </Stack>
        <IconButton
          icon={X}
          tone="muted"
          label={t('browse.saved.deleteSearch', { search: title })}
          onPress={() => forget.mutate({ id })}
        />
      </Row>
    )
  }
  const empty = (
    <EmptyState
      art="stackingRings"
      title={t('browse.saved.noSearches')}
      message={t('browse.saved.noSearchesHint')}
      action={{
        label: t('browse.search.title'),
        onPress: () => navigation.navigate('Search', { open: 'keyboard' }),
      }}
    />
  )
  return <QueryList query={searches} gap="none" renderItem={renderSearch} empty={empty} />
}
