import { exportMyData } from '@tani/domain/api/account'
import { useMutation } from '@tanstack/react-query'
import Download from 'lucide-react-native/icons/download'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { useFailureToast } from '../../components/failures'
import { download } from '../../data/call'
import { ListRow } from '../../ui'

export function DownloadMyData(): ReactElement {
  const { t } = useTranslation()
  const showFailure = useFailureToast()
  const { mutate, isPending } = useMutation({
    mutationFn: () => download(exportMyData, {}, 'tani-my-data.json'),
    onError: showFailure,
  })
  return (
    <ListRow
      icon={Download}
      title={t('profile.myData.download')}
      subtitle={isPending ? t('common.loading') : t('profile.myData.hint')}
      onPress={() => {
        if (!isPending) mutate()
      }}
    />
  )
}
