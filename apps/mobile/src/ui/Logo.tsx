import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import mark from '../../assets/logo.svg'
import { Drawing } from './images'
import { Row } from './layout'
import { Text } from './Text'

/** The mark and the name. `heading` makes the name its screen's title. */
export function Logo({ large, heading }: { large?: boolean; heading?: boolean }): ReactElement {
  const { t } = useTranslation()
  const size = large ? 48 : 32
  return (
    <Row>
      <Drawing asset={mark} size={size} radius={size * 0.28} />
      <Text
        variant={large ? 'display' : 'title'}
        tone="brand"
        heading={heading ? 1 : undefined}
        maxFontSizeMultiplier={1.3}
      >
        {t('common.appName')}
      </Text>
    </Row>
  )
}
