import type { BoardOrder } from '@tani/domain/api/logistics'
import { LEG_RULES } from '@tani/domain/legs'
import { isAlive } from '@tani/domain/time'
import type { ComponentProps, ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { formatWindow } from '../../../text/format'
import { Text } from '../../../ui'

type Props = { order: BoardOrder; now: Date; variant?: ComponentProps<typeof Text>['variant'] }

/** When the order's next trip is due, or else where the order stands. */
export function WindowLine({ order, now, variant = 'label' }: Props): ReactElement {
  const { t } = useTranslation()
  if (order.leg === null) return <Text variant={variant}>{t(`orders.status.${order.status}`)}</Text>
  const window = order[LEG_RULES[order.leg].window]
  if (window === null) {
    return (
      <Text variant={variant} tone="warn">
        {t('logistics.order.noWindow')}
      </Text>
    )
  }
  const when = formatWindow(window, now)
  const onTime = isAlive(new Date(window.end), now)
  return (
    <Text variant={variant} tone={onTime ? 'ink' : 'danger'}>
      {onTime ? when : t('logistics.order.late', { when })}
    </Text>
  )
}
