import type { BoardOrder } from '@tani/domain/api/logistics'
import { LEGS } from '@tani/domain/legs'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { PhotoStrip } from '../../../components/PhotoStrip'
import { formatDateTime } from '../../../text/format'
import { Card, Row, Section, Stack, Text } from '../../../ui'

/** The latest step first. */
export function OrderHistory({ events }: Pick<BoardOrder, 'events'>): ReactElement {
  const { t } = useTranslation()
  return (
    <Section title={t('logistics.order.history')}>
      <Card>
        {[...events].reverse().map(({ step, at, note }, index) => (
          <Stack key={index} gap="none">
            <Row justify="between" wrap>
              <Text>{t(`orders.events.${step}`)}</Text>
              <Text variant="small" tone="muted">
                {formatDateTime(at)}
              </Text>
            </Row>
            {note !== null && (
              <Text variant="small" tone="muted">
                {note}
              </Text>
            )}
          </Stack>
        ))}
      </Card>
    </Section>
  )
}

export function ProofPhotos({ photos }: Pick<BoardOrder, 'photos'>): ReactElement | null {
  const { t } = useTranslation()
  if (photos.length === 0) return null
  return (
    <Section title={t('logistics.order.photos')}>
      <Row wrap align="start" gap="xl">
        {LEGS.filter((leg) => photos.some(({ kind }) => kind === leg)).map((leg) => (
          <PhotoStrip
            key={leg}
            title={t(`logistics.legs.${leg}`)}
            photos={photos.filter(({ kind }) => kind === leg).map(({ photo }) => photo)}
          />
        ))}
      </Row>
    </Section>
  )
}
