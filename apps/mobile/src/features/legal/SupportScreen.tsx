import { getSettings } from '@tani/domain/api/system'
import Mail from 'lucide-react-native/icons/mail'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { useOpenLink } from '../../components/useOpenLink'
import { useRead } from '../../data/read'
import { Button, Screen, Text } from '../../ui'
import { Operator } from './Operator'

export function SupportScreen(): ReactElement {
  const { t } = useTranslation()
  const openLink = useOpenLink()
  const address = useRead(getSettings, {}, { persist: true }).data?.operator.supportEmail
  return (
    <Screen
      title={t('legal.support.title')}
      footer={
        address && (
          <Button
            icon={Mail}
            label={t('legal.support.write')}
            onPress={() => openLink(`mailto:${address}`)}
          />
        )
      }
    >
      <Text>{t('legal.support.lead')}</Text>
      <Operator />
    </Screen>
  )
}
