import { findOrders } from '@tani/domain/api/today'
import { useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { DeskSearch } from '../../../components/DeskSearch'
import { OrderStatusChip } from '../../../components/OrderStatusChip'
import { QueryList } from '../../../components/QueryList'
import { useSettled } from '../../../components/useSettled'
import { usePages } from '../../../data/read'
import type { ScreenProps } from '../../../routes'
import { formatAed, formatDay } from '../../../text/format'
import { EmptyState, ListRow, Screen, space, SplitView, Stack, useWide } from '../../../ui'
import { OrderRecordPane } from './OrderRecordPane'
import { Overview } from './Overview'

/** When wide, orders stand beside the overview. A phone shows the overview until something is typed. */
export function TodayScreen({ route, navigation }: ScreenProps<'Today'>): ReactElement {
  const { t } = useTranslation()
  const wide = useWide()
  const openId = route.params?.id
  const [typed, setTyped] = useState('')
  const q = useSettled(typed).trim()
  const showsOrders = wide || q !== ''
  const orders = usePages(findOrders, showsOrders ? { q: q || undefined } : null, { keepPrevious: true })
  const open = (id: string | undefined): void => navigation.setParams({ id })

  const search = (
    <Stack style={{ paddingHorizontal: space.lg, paddingBottom: space.sm }}>
      <DeskSearch label={t('finance.today.find')} value={typed} onChangeText={setTyped} />
    </Stack>
  )
  const list = (
    <Screen
      title={wide ? t('common.tabs.Orders') : t('common.desks.Today')}
      leading="none"
      banner={search}
      scroll={!showsOrders}
    >
      {showsOrders ? (
        <QueryList
          query={orders}
          gap="xs"
          empty={<EmptyState title={q ? t('finance.today.notFound') : t('finance.today.noOrders')} />}
          renderItem={(order) => (
            <ListRow
              title={order.title}
              subtitle={[
                t('orders.numbered', { number: order.number }),
                formatDay(order.createdAt),
                formatAed(order.totalAed),
              ].join(' · ')}
              selected={order.id === openId}
              onPress={() => open(order.id)}
            >
              <OrderStatusChip order={order} />
            </ListRow>
          )}
        />
      ) : (
        <Overview />
      )}
    </Screen>
  )
  return (
    <SplitView
      list={list}
      detail={openId && <OrderRecordPane key={openId} id={openId} onClose={() => open(undefined)} />}
      placeholder={
        <Screen title={t('common.desks.Today')} leading="none" width="page">
          <Overview />
        </Screen>
      }
    />
  )
}
