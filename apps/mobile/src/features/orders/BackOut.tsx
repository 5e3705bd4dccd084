import { cancelOrder, cannotSupply, getOrder, listOrders, type Order } from '@tani/domain/api/orders'
import { PROBLEM_WINDOW_HOURS, stepsAhead } from '@tani/domain/order'
import ShieldCheck from 'lucide-react-native/icons/shield-check'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { useFailureToast } from '../../components/failures'
import { useWrite } from '../../data/write'
import { formatAed } from '../../text/format'
import { Button, Note, useConfirm, useToast } from '../../ui'

const WAYS_OUT = { cancel: cancelOrder, cannotSupply }

/** The ways out of an order that has not arrived. */
export function BackOut({ order }: { order: Order }): ReactElement {
  const { t } = useTranslation()
  const step = order.side === 'selling' ? 'cannotSupply' : 'cancel'
  return (
    <>
      {order.side === 'buying' && stepsAhead(order.status).includes('deliver') && (
        <Note icon={ShieldCheck} text={t('orders.protection', { hours: PROBLEM_WINDOW_HOURS })} />
      )}
      {order.steps.includes(step) && <BackOutButton order={order} step={step} />}
    </>
  )
}

function BackOutButton({ order, step }: { order: Order; step: keyof typeof WAYS_OUT }): ReactElement {
  const { t } = useTranslation()
  const confirm = useConfirm()
  const toast = useToast()
  const showFailure = useFailureToast()
  const write = useWrite(WAYS_OUT[step], {
    refreshes: [getOrder, listOrders],
    onSuccess: () => toast(t('orders.backOut.done')),
    onError: showFailure,
  })

  async function ask(): Promise<void> {
    const sure = await confirm({
      title: t(`orders.backOut.${step}.question`),
      message: t(`orders.backOut.${step}.message`, { total: formatAed(order.totalAed) }),
      confirmLabel: t(`orders.backOut.${step}.confirm`),
      cancelLabel: t('orders.backOut.keep'),
      danger: true,
    })
    if (sure) write.mutate({ id: order.id })
  }

  return (
    <Button
      small
      variant="danger"
      label={t(`orders.backOut.${step}.action`)}
      busy={write.isPending}
      onPress={() => void ask()}
    />
  )
}
