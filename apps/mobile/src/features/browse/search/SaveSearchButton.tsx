import {
  deleteSavedSearch,
  listSavedSearches,
  sameFilters,
  saveSearch,
  type SearchFilters,
} from '@tani/domain/api/saved'
import BellPlus from 'lucide-react-native/icons/bell-plus'
import Check from 'lucide-react-native/icons/check'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { useFailureToast } from '../../../components/failures'
import { useRequireSignIn } from '../../../components/useRequireSignIn'
import { useRead } from '../../../data/read'
import { useWrite } from '../../../data/write'
import { Button, useToast } from '../../../ui'

/** Saves the search on screen, or forgets it if it is saved already. */
export function SaveSearchButton({ filters }: { filters: SearchFilters }): ReactElement {
  const { t } = useTranslation()
  const toast = useToast()
  const showFailure = useFailureToast()
  const requireSignIn = useRequireSignIn()
  const saved = useRead(listSavedSearches, {}, { persist: true }).data?.items.find((search) =>
    sameFilters(search.filters, filters),
  )
  const options = {
    refreshes: [listSavedSearches],
    onError: showFailure,
  }
  const save = useWrite(saveSearch, { ...options, onSuccess: () => toast(t('browse.search.savedHint')) })
  const forget = useWrite(deleteSavedSearch, options)
  return (
    <Button
      small
      variant="quiet"
      icon={saved ? Check : BellPlus}
      label={saved ? t('browse.search.isSaved') : t('browse.search.save')}
      busy={save.isPending || forget.isPending}
      onPress={() => requireSignIn(() => (saved ? forget.mutate({ id: saved.id }) : save.mutate(filters)))}
    />
  )
}
