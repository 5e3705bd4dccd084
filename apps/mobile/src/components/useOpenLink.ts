import { useTranslation } from 'react-i18next'
import { Linking } from 'react-native'
import { useToast } from '../ui'

/** Opens a link in the app for its kind, and says so where there is none, as for a call from a tablet. */
export function useOpenLink(): (url: string) => void {
  const { t } = useTranslation()
  const toast = useToast()
  return (url) => void Linking.openURL(url).catch(() => toast(t('common.noApp'), { tone: 'warn' }))
}
