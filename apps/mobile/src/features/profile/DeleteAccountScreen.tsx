import { PURGE_DELAY_MS } from '@tani/domain/account'
import { getDeletionBlockers, requestDeletion } from '@tani/domain/api/deletion'
import { DAY_MS } from '@tani/domain/time'
import Archive from 'lucide-react-native/icons/archive'
import Eraser from 'lucide-react-native/icons/eraser'
import LogOut from 'lucide-react-native/icons/log-out'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { FailureBanner } from '../../components/failures'
import { Rows } from '../../components/Rows'
import { deleteAllDrafts } from '../../data/drafts'
import { signOut, useMe } from '../../data/me'
import { useRead } from '../../data/read'
import { useWrite } from '../../data/write'
import type { ScreenProps } from '../../routes'
import { leftToRight } from '../../text/bidi'
import { formatDate } from '../../text/format'
import { Banner, Button, EmptyState, ListRow, Screen, Text, useConfirm } from '../../ui'
import { DownloadMyData } from './DownloadMyData'

function WhatHappens(): ReactElement {
  const { t } = useTranslation()
  const later = t('profile.deletion.later', { days: PURGE_DELAY_MS / DAY_MS })
  return (
    <Rows>
      <ListRow icon={LogOut} title={t('profile.deletion.now')} subtitle={t('profile.deletion.nowText')} />
      <ListRow icon={Eraser} title={later} subtitle={t('profile.deletion.laterText')} />
      <ListRow icon={Archive} title={t('profile.deletion.kept')} subtitle={t('profile.deletion.keptText')} />
    </Rows>
  )
}

export function DeleteAccountScreen({ navigation }: ScreenProps<'DeleteAccount'>): ReactElement {
  const { t } = useTranslation()
  const confirm = useConfirm()
  const me = useMe()
  const blockers = useRead(getDeletionBlockers, {}).data?.blockers ?? []
  const deletion = useWrite(requestDeletion, {
    refreshes: [getDeletionBlockers],
    onSuccess: () => void Promise.all([deleteAllDrafts(), signOut()]),
  })
  const title = t('profile.deletion.title')

  if (deletion.data) {
    return (
      <Screen title={title}>
        <EmptyState
          art="teddy"
          title={t('profile.deletion.done')}
          message={t('shared.notices.deletionRequested.body', { date: formatDate(deletion.data.purgeAt) })}
          action={{ label: t('common.goHome'), onPress: () => navigation.navigate('Home') }}
        />
      </Screen>
    )
  }

  const blocked = blockers.length > 0
  const ask = async (email: string): Promise<void> => {
    const question = t('profile.deletion.question', { email: leftToRight(email) })
    if (
      await confirm({ title, message: question, confirmLabel: t('profile.deletion.confirm'), danger: true })
    )
      deletion.mutate({})
  }
  const footer = me ? (
    <>
      {!blocked && <FailureBanner error={deletion.error} />}
      <Button
        variant="danger"
        label={t('profile.deletion.delete')}
        disabled={blocked}
        busy={deletion.isPending}
        onPress={() => void ask(me.email)}
      />
    </>
  ) : (
    <Button label={t('profile.deletion.signIn')} onPress={() => navigation.navigate('SignIn')} />
  )
  return (
    <Screen title={title} footer={footer}>
      {blocked && (
        <Banner tone="warn" title={t('profile.deletion.blocked')}>
          {blockers.map((blocker) => (
            <Text key={blocker}>{t(`profile.deletion.blockers.${blocker}`)}</Text>
          ))}
        </Banner>
      )}
      <WhatHappens />
      {me && (
        <Rows>
          <DownloadMyData />
        </Rows>
      )}
    </Screen>
  )
}
