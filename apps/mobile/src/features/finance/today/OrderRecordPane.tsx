import { getOrderRecord, type OrderRecord } from '@tani/domain/api/today'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { Columns } from '../../../components/Columns'
import { DisputeThread } from '../../../components/DisputeThread'
import { OrderStatusChip } from '../../../components/OrderStatusChip'
import { Photo } from '../../../components/Photo'
import { QueryScreen } from '../../../components/QueryScreen'
import { useRead } from '../../../data/read'
import { leftToRight } from '../../../text/bidi'
import { formatAddress, formatPhone } from '../../../text/contact'
import { formatAed, formatDateTime } from '../../../text/format'
import { formatParty } from '../../../text/party'
import { Card, Divider, Note, Row, Section, Stack, Text, useWide } from '../../../ui'

const PHOTO = 64

export function OrderRecordPane({ id, onClose }: { id: string; onClose: () => void }): ReactElement {
  const { t } = useTranslation()
  const query = useRead(getOrderRecord, { id })
  const number = query.data?.order.number
  return (
    <QueryScreen
      query={query}
      width="page"
      title={number === undefined ? t('common.desks.Today') : t('orders.numbered', { number })}
      leading={useWide() ? 'close' : 'back'}
      onBack={onClose}
      trailing={({ order }) => <OrderStatusChip order={order} />}
    >
      {(record) => <Record record={record} />}
    </QueryScreen>
  )
}

function Record({ record }: { record: OrderRecord }): ReactElement {
  const { t } = useTranslation()
  const history = record.history.map(({ step, at, note, by, bySystem }) => ({
    title: t(`orders.events.${step}`),
    at,
    by: bySystem ? t('finance.record.system') : formatParty(by),
    detail: note,
  }))
  const ledger = record.ledger.map(({ event, at, amountAed }) => ({
    title: t(`finance.record.events.${event}`),
    at,
    figure: formatAed(amountAed),
  }))
  const transfers = record.transfers.map(({ reference, status, at, by, bankRef }) => ({
    title: reference,
    at,
    by: formatParty(by),
    figure: t(`finance.states.${status}`),
    detail: bankRef && t('finance.earnings.bankRef', { bankRef: leftToRight(bankRef) }),
  }))
  const audit = record.audit.map(({ action, at, by }) => ({
    title: leftToRight(action),
    at,
    by: formatParty(by),
  }))
  return (
    <Columns
      first={
        <>
          <Parties record={record} />
          <DisputeThread order={record.order} />
          <Entries title={t('finance.record.history')} entries={history} />
        </>
      }
      second={
        <>
          <Entries title={t('finance.today.money')} entries={ledger} />
          <Entries title={t('finance.record.transfers')} entries={transfers} />
          <Entries title={t('finance.record.audit')} entries={audit} />
        </>
      }
    />
  )
}

function Parties({ record: { order, buyerEmail, sellerEmail } }: { record: OrderRecord }): ReactElement {
  const { t } = useTranslation()
  const parties = [
    { side: 'seller', name: order.sellerName, email: sellerEmail, address: order.pickupAddress },
    { side: 'buyer', name: order.buyerName, email: buyerEmail, address: order.deliveryAddress },
  ] as const
  return (
    <Card>
      <Row gap="md">
        <Photo photo={order.item.photo} size={PHOTO} />
        <Stack grow gap="none">
          <Text variant="heading">{order.item.title}</Text>
          <Text variant="small" tone="muted">
            {[
              formatAed(order.totalAed),
              formatDateTime(order.createdAt),
              order.testPayment && t('finance.test'),
            ]
              .filter(Boolean)
              .join(' · ')}
          </Text>
        </Stack>
      </Row>
      <Divider />
      {parties.map(({ side, name, email, address }) => (
        <Stack key={side} gap="none">
          <Text variant="label" tone="muted">
            {t(`logistics.door.${side}`)}
          </Text>
          <Text variant="strong">{name ?? t('orders.deletedUser')}</Text>
          {email !== null && <Text selectable>{email}</Text>}
          {address && (
            <Text selectable>{`${formatAddress(address)} · ${leftToRight(formatPhone(address.phone))}`}</Text>
          )}
        </Stack>
      ))}
      {parties.some(({ address }) => !address) && <Note text={t('finance.record.hidden')} />}
    </Card>
  )
}

type Entry = { title: string; at: string; by?: string; figure?: string; detail?: string | null }

function Entries({ title, entries }: { title: string; entries: Entry[] }): ReactElement | null {
  if (entries.length === 0) return null
  return (
    <Section title={title}>
      <Card>
        {entries.map(({ title, at, by, figure, detail }, index) => (
          <Stack key={index} gap="none">
            <Row justify="between" align="start">
              <Text selectable>{title}</Text>
              {figure !== undefined && <Text variant="strong">{figure}</Text>}
            </Row>
            <Text variant="small" tone="muted">
              {[formatDateTime(at), by].filter(Boolean).join(' · ')}
            </Text>
            {Boolean(detail) && <Text variant="small">{detail}</Text>}
          </Stack>
        ))}
      </Card>
    </Section>
  )
}
