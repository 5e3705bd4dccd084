import type { Order } from '@tani/domain/api/orders'
import ReceiptText from 'lucide-react-native/icons/receipt-text'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { useAppNavigation } from '../../routes'
import { leftToRight } from '../../text/bidi'
import { formatAddress } from '../../text/contact'
import { formatAed, formatDay, formatNumber } from '../../text/format'
import { Button, Card, Divider, KeyValue, Note, space } from '../../ui'
import { ItemRow } from './ItemRow'

export function MoneyCard({ order }: { order: Order }): ReactElement {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const { deliveryAddress, pickupAddress } = order
  return (
    <Card gap="sm" style={{ paddingTop: space.sm }}>
      <ItemRow order={order} />
      <Divider />
      {pickupAddress ? (
        <KeyValue label={t('orders.money.pickUpFrom')} value={formatAddress(pickupAddress)} />
      ) : (
        <KeyValue label={t('orders.money.from')} value={t(`shared.emirates.${order.pickupEmirate}`)} />
      )}
      {deliveryAddress && (
        <KeyValue label={t('orders.money.deliverTo')} value={formatAddress(deliveryAddress)} />
      )}
      <Divider />
      <KeyValue label={t('checkout.price')} value={formatAed(order.priceAed)} />
      {order.side === 'selling' ? <Earned order={order} /> : <Paid order={order} />}
      {(order.refund ?? order.events.some(({ step }) => step === 'pay')) && (
        <Button
          small
          variant="quiet"
          icon={ReceiptText}
          label={t('finance.receipt.title')}
          onPress={() => navigation.navigate('Receipt', { id: order.id })}
        />
      )}
      {order.testPayment && <Note text={t('orders.money.test')} />}
    </Card>
  )
}

function Paid({ order: { deliveryFeeAed, totalAed, card, refund } }: { order: Order }): ReactElement {
  const { t } = useTranslation()
  return (
    <>
      <KeyValue label={t('checkout.delivery')} value={formatAed(deliveryFeeAed)} />
      <KeyValue strong label={t('checkout.total')} value={formatAed(totalAed)} />
      {card && (
        <KeyValue label={t('orders.money.card')} value={t('orders.money.ending', { last4: card.last4 })} />
      )}
      {refund && (
        <KeyValue
          label={
            refund.madeAt === null
              ? t('orders.money.refundDue')
              : t('orders.money.refundedOn', { day: formatDay(refund.madeAt) })
          }
          value={formatAed(refund.amountAed)}
        />
      )}
    </>
  )
}

function Earned({ order: { status, earnings, payout } }: { order: Order }): ReactElement | null {
  const { t } = useTranslation()
  if (earnings === undefined || status === 'cancelled' || status === 'refunded') return null
  const fee = `${leftToRight(`−${formatNumber(earnings.commissionAed)}`)} ${t('common.aed')}`
  return (
    <>
      <KeyValue label={t('orders.money.commission')} value={fee} />
      <KeyValue strong label={t('orders.money.youReceive')} value={formatAed(earnings.payoutAed)} />
      {payout && (
        <KeyValue
          label={t('orders.money.payout')}
          value={t(`orders.money.payouts.${payout.status}`, {
            day: payout.sentAt ? formatDay(payout.sentAt) : '',
          })}
        />
      )}
      {payout?.status === 'sent' && payout.bankRef !== null && (
        <KeyValue ltr label={t('finance.bankRef')} value={payout.bankRef} />
      )}
    </>
  )
}
