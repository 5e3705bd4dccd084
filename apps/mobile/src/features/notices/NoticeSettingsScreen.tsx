import { getMe, updateMe } from '@tani/domain/api/account'
import { NOTICE_TOPICS } from '@tani/domain/notices'
import Mail from 'lucide-react-native/icons/mail'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'
import { AllowNotifications } from '../../components/AllowNotifications'
import { FailureBanner } from '../../components/failures'
import { Rows } from '../../components/Rows'
import { remember } from '../../data/cache'
import { useMe } from '../../data/me'
import { useWrite } from '../../data/write'
import { Note, Screen, Section, space, SwitchRow, toggled } from '../../ui'

export function NoticeSettingsScreen(): ReactElement {
  const { t } = useTranslation()
  const saved = useMe()?.mutedTopics
  const save = useWrite(updateMe, { onSuccess: (me) => remember(getMe, {}, me) })
  // A switch moves at once, and moves back if the change is not saved.
  const muted = (save.isPending ? save.variables.mutedTopics : saved) ?? []
  return (
    <Screen title={t('notices.settings.title')}>
      <AllowNotifications explainDenial />
      <FailureBanner error={save.error} />
      <Section title={t('notices.settings.alertMe')}>
        <Rows>
          {NOTICE_TOPICS.map((topic) => (
            <View key={topic} style={{ paddingVertical: space.xs }}>
              <SwitchRow
                label={t(`notices.topics.${topic}.title`)}
                hint={t(`notices.topics.${topic}.hint`)}
                value={!muted.includes(topic)}
                onChange={() => save.mutate({ mutedTopics: toggled(muted, topic) })}
              />
            </View>
          ))}
        </Rows>
      </Section>
      <Note icon={Mail} text={t('notices.settings.always')} />
    </Screen>
  )
}
