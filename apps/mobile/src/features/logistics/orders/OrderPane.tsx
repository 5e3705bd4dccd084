import { getBoardOrder, type BoardOrder } from '@tani/domain/api/logistics'
import { type Leg, LEG_RULES } from '@tani/domain/legs'
import CalendarClock from 'lucide-react-native/icons/calendar-clock'
import Camera from 'lucide-react-native/icons/camera'
import { useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { Door } from '../../../components/Door'
import { Photo } from '../../../components/Photo'
import { QueryScreen } from '../../../components/QueryScreen'
import { Rows } from '../../../components/Rows'
import { useNow } from '../../../data/clock'
import { LIVE, useRead } from '../../../data/read'
import { isolate } from '../../../text/bidi'
import { formatParty } from '../../../text/party'
import { Banner, Button, Card, Chip, ListRow, Note, Row, Section, Stack, Text, useWide } from '../../../ui'
import { type Exit, openExits } from './actions'
import { OrderHistory, ProofPhotos } from './OrderHistory'
import { ExitSheet, ProofSheet } from './step-sheets'
import { WindowLine } from './WindowLine'
import { WindowSheet } from './WindowSheet'

const PHOTO = 88
const HALF = { flexGrow: 1, flexBasis: 320 }

/** One order, with every step that Logistics can take on it. */
export function OrderPane({ id, onClose }: { id: string; onClose: () => void }): ReactElement {
  const { t } = useTranslation()
  const query = useRead(getBoardOrder, { id }, LIVE)
  const number = query.data?.number
  return (
    <QueryScreen
      query={query}
      width="page"
      title={number === undefined ? t('common.loading') : t('orders.numbered', { number })}
      leading={useWide() ? 'close' : 'back'}
      onBack={onClose}
      footer={(order) =>
        order.leg !== null && order.side === null && <NextSteps order={order} leg={order.leg} />
      }
    >
      {(order) => (
        <>
          {order.side !== null && <Banner tone="warn" title={t('logistics.order.own')} />}
          <Summary order={order} />
          <Row wrap align="stretch" gap="md">
            <DoorCard order={order} door="seller" />
            <DoorCard order={order} door="buyer" />
          </Row>
          <ProofPhotos photos={order.photos} />
          <Row wrap align="start" gap="lg">
            {order.side === null && <Exits order={order} />}
            <Stack style={HALF}>
              <OrderHistory events={order.events} />
            </Stack>
          </Row>
        </>
      )}
    </QueryScreen>
  )
}

function Summary({ order }: { order: BoardOrder }): ReactElement {
  const { t } = useTranslation()
  const now = useNow()
  return (
    <Row gap="lg">
      <Photo photo={order.item.photo} size={PHOTO} round="card" />
      <Stack grow gap="xs">
        <Text variant="heading" heading={2}>
          {order.item.title}
        </Text>
        <Row wrap>
          {order.leg !== null && <Chip label={t(`logistics.legs.${order.leg}`)} />}
          <WindowLine order={order} now={now} variant="strong" />
        </Row>
        {order.driverName !== null && (
          <Text tone="muted">{t('logistics.order.driver', { name: isolate(order.driverName) })}</Text>
        )}
      </Stack>
    </Row>
  )
}

function DoorCard({ order, door }: { order: BoardOrder; door: 'seller' | 'buyer' }): ReactElement {
  const { t } = useTranslation()
  const address = door === 'seller' ? order.pickupAddress : order.deliveryAddress
  const name = door === 'seller' ? order.sellerName : order.buyerName
  const isNext = order.leg !== null && LEG_RULES[order.leg].door === door
  return (
    <Card gap="sm" style={HALF}>
      <Stack gap="none">
        <Text variant="label" tone={isNext ? 'brand' : 'muted'}>
          {[t(`logistics.door.${door}`), isNext && t('logistics.order.nextStop')].filter(Boolean).join(' · ')}
        </Text>
        <Text variant="heading">{formatParty(name)}</Text>
      </Stack>
      {address ? <Door address={address} /> : <Note text={t('logistics.door.hidden')} />}
    </Card>
  )
}

function NextSteps({ order, leg }: { order: BoardOrder; leg: Leg }): ReactElement {
  const { t } = useTranslation()
  const wide = useWide('tablet')
  const [sheet, setSheet] = useState<{ kind: 'window' | 'proof'; leg: Leg }>()
  const close = (): void => setSheet(undefined)
  const booked = order[LEG_RULES[leg].window] !== null
  return (
    <Stack gap="sm" justify="end" style={wide && { flexDirection: 'row' }}>
      <Button
        variant={booked ? 'outline' : 'filled'}
        icon={CalendarClock}
        label={booked ? t('logistics.window.move') : t(`logistics.window.set.${leg}`)}
        onPress={() => setSheet({ kind: 'window', leg })}
      />
      {order.steps.includes(LEG_RULES[leg].finish) && (
        <Button
          variant={booked ? 'filled' : 'outline'}
          icon={Camera}
          label={t(`logistics.proof.mark.${leg}`)}
          onPress={() => setSheet({ kind: 'proof', leg })}
        />
      )}
      {sheet?.kind === 'window' && <WindowSheet order={order} leg={sheet.leg} onClose={close} />}
      {sheet?.kind === 'proof' && <ProofSheet order={order} leg={sheet.leg} onClose={close} />}
    </Stack>
  )
}

function Exits({ order }: { order: BoardOrder }): ReactElement | null {
  const { t } = useTranslation()
  const [chosen, setChosen] = useState<Exit>()
  const exits = openExits(order)
  if (exits.length === 0) return null
  return (
    <Stack style={HALF}>
      <Section title={t('logistics.order.exits')}>
        <Rows>
          {exits.map((exit) => (
            <ListRow key={exit} title={t(`logistics.exits.${exit}.title`)} onPress={() => setChosen(exit)} />
          ))}
        </Rows>
      </Section>
      {chosen !== undefined && <ExitSheet order={order} exit={chosen} onClose={() => setChosen(undefined)} />}
    </Stack>
  )
}
