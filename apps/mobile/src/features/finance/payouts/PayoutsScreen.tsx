import { listPayouts, type PayoutRow } from '@tani/domain/api/payouts'
import BookOpen from 'lucide-react-native/icons/book-open'
import { useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { QueryList } from '../../../components/QueryList'
import { ShortcutKeys } from '../../../components/ShortcutKeys'
import { useShortcuts } from '../../../components/useShortcuts'
import { useNow } from '../../../data/clock'
import { LIVE, usePages } from '../../../data/read'
import type { ScreenProps } from '../../../routes'
import { formatAed, formatAgo } from '../../../text/format'
import {
  Button,
  EmptyState,
  ListRow,
  Row,
  Screen,
  space,
  SplitView,
  Stack,
  Tabs,
  Text,
  useHasKeyboard,
} from '../../../ui'
import { BooksPane } from '../books/BooksPane'
import { PayoutFlags } from './PayoutFlags'
import { PayoutPane } from './PayoutPane'

const QUERIES = {
  due: { status: 'due', claimed: false },
  claimed: { status: 'due', claimed: true },
  sent: { status: 'sent' },
  failed: { status: 'failed' },
} as const
type Tab = keyof typeof QUERIES
const TABS = Object.keys(QUERIES) as Tab[]

/** Stands in the address where a payout's id would. */
const BOOKS = 'books'

export function PayoutsScreen({ route, navigation }: ScreenProps<'Payouts'>): ReactElement {
  const { t } = useTranslation()
  const openId = route.params?.id
  const [tab, setTab] = useState<Tab>('due')
  const payouts = usePages(listPayouts, QUERIES[tab], LIVE)
  const open = (id: string | undefined): void => navigation.setParams({ id })
  const close = (): void => open(undefined)

  const rows = payouts.data?.items ?? []
  const step = (by: number) => (): void => {
    const row = rows[rows.findIndex(({ id }) => id === openId) + by]
    if (row) open(row.id)
  }
  useShortcuts({ KeyJ: step(1), KeyK: step(-1) })
  const hasKeyboard = useHasKeyboard()

  const list = (
    <Screen
      title={t('common.desks.Payouts')}
      leading="none"
      scroll={false}
      trailing={
        <Button
          small
          variant="quiet"
          icon={BookOpen}
          label={t('finance.books.title')}
          onPress={() => open(BOOKS)}
        />
      }
      footer={
        hasKeyboard && <ShortcutKeys keys={{ J: t('review.keys.next'), K: t('review.keys.previous') }} />
      }
    >
      <Stack style={{ paddingHorizontal: space.lg, paddingBottom: space.sm }}>
        <Tabs
          options={TABS.map((value) => ({ value, label: t(`finance.states.${value}`) }))}
          value={tab}
          onChange={setTab}
        />
      </Stack>
      <QueryList
        query={payouts}
        gap="xs"
        empty={<EmptyState title={t(`finance.desk.empty.${tab}`)} />}
        renderItem={(payout) => (
          <PayoutLine payout={payout} selected={payout.id === openId} onPress={() => open(payout.id)} />
        )}
      />
    </Screen>
  )
  const books = <BooksPane onClose={close} />
  const detail = openId === BOOKS ? books : openId && <PayoutPane key={openId} id={openId} onClose={close} />
  return <SplitView list={list} detail={detail} placeholder={books} />
}

type LineProps = { payout: PayoutRow; selected: boolean; onPress: () => void }

function PayoutLine({ payout, ...row }: LineProps): ReactElement {
  const { t } = useTranslation()
  const now = useNow()
  const order = t('orders.numbered', { number: payout.orderNumber })
  return (
    <ListRow
      {...row}
      title={payout.sellerName ?? t('orders.deletedUser')}
      subtitle={`${order} · ${formatAgo(payout.sentAt ?? payout.createdAt, now)}`}
      trailing={
        <Stack gap="none" align="end">
          <Text variant="strong">{formatAed(payout.amountAed)}</Text>
          {payout.test && (
            <Text variant="small" tone="muted">
              {t('finance.test')}
            </Text>
          )}
        </Stack>
      }
    >
      <Row wrap gap="xs">
        <PayoutFlags payout={payout} />
      </Row>
    </ListRow>
  )
}
