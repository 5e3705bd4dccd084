import type { RunVisit } from '@tani/domain/api/run'
import type { Stop } from '@tani/domain/runs'
import { useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { Door } from '../../components/Door'
import { Photo, photoSource } from '../../components/Photo'
import { Rows } from '../../components/Rows'
import { formatHours } from '../../text/format'
import {
  Banner,
  Card,
  Chip,
  ListRow,
  PhotoViewer,
  Row,
  Section,
  Stack,
  StatusChip,
  Text,
  Touchable,
} from '../../ui'

const THUMB = 88

type Props = { stop: Stop<RunVisit>; visit: RunVisit; isNext: boolean; onChoose: (visitId: string) => void }

/** The door, then the item to hand over there. */
export function StopCard({ stop, visit, isNext, onChoose }: Props): ReactElement {
  const { t } = useTranslation()
  const others = stop.visits.filter((other) => other !== visit)
  return (
    <>
      <Card gap="sm">
        <Row justify="between" wrap>
          <Text variant="label" tone="brand">
            {isNext ? t('driver.next') : t('driver.chosen')}
          </Text>
          <Text variant="strong">{formatHours(stop.window)}</Text>
        </Row>
        <Text variant="title" heading={2}>
          {visit.name}
        </Text>
        <Door address={stop.address} />
      </Card>
      {visit.lastTry && <Banner tone="warn" title={t('driver.lastTry')} />}
      <ItemCard visit={visit} />
      {others.length > 0 && (
        <Section title={t('driver.alsoHere')}>
          <Rows>
            {others.map(({ id, title, leg, number }) => (
              <ListRow
                key={id}
                title={title}
                subtitle={`${t(`logistics.legs.${leg}`)} · ${t('logistics.number', { number })}`}
                onPress={() => onChoose(id)}
              />
            ))}
          </Rows>
        </Section>
      )}
    </>
  )
}

function ItemCard({ visit: { title, leg, number, item } }: { visit: RunVisit }): ReactElement {
  const { t } = useTranslation()
  const [shown, setShown] = useState<number>()
  return (
    <Card>
      <Text variant="heading" heading={3}>
        {title}
      </Text>
      <Row wrap>
        <StatusChip tone="brand" label={t(`logistics.legs.${leg}`)} />
        <Chip label={t('logistics.number', { number })} />
        <Chip label={t(`shared.conditions.${item.condition}`)} />
        {item.pieces !== null && <Chip label={t('browse.pieces', { count: item.pieces })} />}
      </Row>
      <Row wrap>
        {item.photos.map((photo, index) => (
          <Touchable
            key={photo.id}
            aria-label={t('driver.photo', { number: index + 1 })}
            onPress={() => setShown(index)}
          >
            <Photo photo={photo} size={THUMB} />
          </Touchable>
        ))}
      </Row>
      {(['parts', 'faults', 'description'] as const).map(
        (fact) =>
          item[fact] && (
            <Stack key={fact} gap="none">
              <Text variant="label" tone="muted">
                {t(`driver.facts.${fact}`)}
              </Text>
              <Text>{item[fact]}</Text>
            </Stack>
          ),
      )}
      {shown !== undefined && (
        // The size that was fetched ahead, so that it opens with no signal too.
        <PhotoViewer
          photos={item.photos.map((photo) => photoSource(photo))}
          start={shown}
          onClose={() => setShown(undefined)}
        />
      )}
    </Card>
  )
}
