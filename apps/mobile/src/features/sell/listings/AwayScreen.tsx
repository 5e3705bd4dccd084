import { setAway } from '@tani/domain/api/selling'
import { AWAY_DAYS, backFromAway } from '@tani/domain/selling'
import { DAYS_IN_WEEK } from '@tani/domain/time'
import Minus from 'lucide-react-native/icons/minus'
import Plus from 'lucide-react-native/icons/plus'
import { useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { FailureBanner } from '../../../components/failures'
import { useNow } from '../../../data/clock'
import { useWrite } from '../../../data/write'
import type { ScreenProps } from '../../../routes'
import { formatDay } from '../../../text/format'
import { Button, Card, IconButton, Note, PressChip, Row, SheetScreen, Stack, Text } from '../../../ui'
import { LISTING_READS } from '../listing-reads'

const USUAL_DAYS = [3, DAYS_IN_WEEK, 2 * DAYS_IN_WEEK, 30]

export function AwayScreen({ navigation }: ScreenProps<'Away'>): ReactElement {
  const { t } = useTranslation()
  const [days, setDays] = useState(DAYS_IN_WEEK)
  const until = backFromAway(days, useNow())
  const away = useWrite(setAway, { refreshes: LISTING_READS, onSuccess: () => navigation.goBack() })
  const footer = (
    <>
      <FailureBanner error={away.error} />
      <Button
        label={t('sell.away.start', { day: formatDay(until) })}
        busy={away.isPending}
        onPress={() => away.mutate({ until: until.toISOString() })}
      />
    </>
  )
  return (
    <SheetScreen title={t('sell.away.title')} footer={footer}>
      <Text>{t('sell.away.what')}</Text>
      <Card tone="neutral" padding="md">
        <Row>
          <IconButton
            raised
            icon={Minus}
            label={t('sell.away.earlier')}
            disabled={days === AWAY_DAYS.min}
            onPress={() => setDays(days - 1)}
          />
          <Stack grow gap="none" aria-live="polite">
            <Text variant="small" tone="muted" align="center">
              {t('sell.away.backOn')}
            </Text>
            <Text variant="title" align="center">
              {formatDay(until)}
            </Text>
          </Stack>
          <IconButton
            raised
            icon={Plus}
            label={t('sell.away.later')}
            disabled={days === AWAY_DAYS.max}
            onPress={() => setDays(days + 1)}
          />
        </Row>
      </Card>
      <Row wrap justify="center">
        {USUAL_DAYS.map((count) => (
          <PressChip
            key={count}
            label={t('sell.away.days', { count })}
            selected={count === days}
            onPress={() => setDays(count)}
          />
        ))}
      </Row>
      <Note text={t('sell.away.ordersGoOn')} />
    </SheetScreen>
  )
}
