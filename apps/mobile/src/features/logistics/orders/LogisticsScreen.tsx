import { countBoardOrders, listBoardOrders, type BoardOrder } from '@tani/domain/api/logistics'
import { type Lane, LANES } from '@tani/domain/legs'
import { toLatinDigits } from '@tani/domain/typing'
import { useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { DeskSearch } from '../../../components/DeskSearch'
import { Photo } from '../../../components/Photo'
import { QueryList } from '../../../components/QueryList'
import { useNow } from '../../../data/clock'
import { LIVE, usePages, useRead } from '../../../data/read'
import type { ScreenProps } from '../../../routes'
import { isolate } from '../../../text/bidi'
import { ChoiceChips, EmptyState, ListRow, Screen, space, SplitView, Stack } from '../../../ui'
import { OrderPane } from './OrderPane'
import { WindowLine } from './WindowLine'

const THUMB = 56
const LONGEST_NUMBER = 9

export function LogisticsScreen({ route, navigation }: ScreenProps<'Logistics'>): ReactElement {
  const { t } = useTranslation()
  const openId = route.params?.id
  const [lane, setLane] = useState<Lane>('paid')
  const [typed, setTyped] = useState('')
  const number = toLatinDigits(typed).replace(/\D/g, '').slice(0, LONGEST_NUMBER)
  const counts = useRead(countBoardOrders, {}, LIVE).data
  const orders = usePages(listBoardOrders, number === '' ? { lane } : { number }, LIVE)
  const open = (id: string | undefined): void => navigation.setParams({ id })

  const nameOf = (step: Lane): string =>
    step === 'returnDue' ? t('logistics.board.returns') : t(`orders.status.${step}`)
  const filters = (
    <Stack style={{ paddingBottom: space.md }}>
      <DeskSearch
        label={t('logistics.board.find')}
        inputMode="numeric"
        value={typed}
        onChangeText={setTyped}
      />
      <ChoiceChips
        hideLabel
        label={t('logistics.board.step')}
        options={LANES.map((value) => ({
          value,
          label: [nameOf(value), counts?.[value]].filter(Boolean).join(' · '),
        }))}
        value={number === '' ? lane : null}
        onChange={(value) => {
          setTyped('')
          setLane(value)
        }}
      />
    </Stack>
  )
  const list = (
    <Screen title={t('common.desks.Logistics')} leading="none" scroll={false}>
      <QueryList
        query={orders}
        gap="xs"
        header={filters}
        empty={
          <EmptyState
            art="deliveryVan"
            title={number === '' ? t('logistics.board.empty') : t('logistics.board.notFound')}
          />
        }
        renderItem={(order) => (
          <OrderRow order={order} selected={order.id === openId} onPress={() => open(order.id)} />
        )}
      />
    </Screen>
  )
  return (
    <SplitView
      list={list}
      detail={
        openId === undefined ? null : <OrderPane key={openId} id={openId} onClose={() => open(undefined)} />
      }
      placeholder={<EmptyState art="deliveryVan" title={t('logistics.board.choose')} />}
    />
  )
}

function OrderRow({
  order,
  ...row
}: {
  order: BoardOrder
  selected: boolean
  onPress: () => void
}): ReactElement {
  const { t } = useTranslation()
  const now = useNow()
  const { pickupAddress: from, deliveryAddress: to } = order
  const way = from && to && t('logistics.board.way', { from: isolate(from.area), to: isolate(to.area) })
  return (
    <ListRow
      {...row}
      title={order.item.title}
      subtitle={[t('logistics.number', { number: order.number }), way].filter(Boolean).join(' · ')}
      leading={<Photo photo={order.item.photo} size={THUMB} />}
    >
      <WindowLine order={order} now={now} />
    </ListRow>
  )
}
