import { getNextBatch, listBatches } from '@tani/domain/api/batches'
import { type Balances, getBalances, listPendingRefunds } from '@tani/domain/api/books'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { QueryBanner } from '../../../components/query-states'
import { QueryBody } from '../../../components/QueryScreen'
import { Rows } from '../../../components/Rows'
import { LIVE, type Pages, usePages, useRead } from '../../../data/read'
import { formatAed, formatDateTime } from '../../../text/format'
import {
  Button,
  Card,
  Divider,
  KeyValue,
  ListRow,
  Note,
  Row,
  Screen,
  Section,
  Stack,
  Text,
  useWide,
} from '../../../ui'
import { CardSkeleton } from '../CardSkeleton'
import { BatchCard } from './BatchCard'
import { ImportResults } from './ImportResults'
import { NextBatch } from './NextBatch'

const OWED = ['held', 'payoutsOwed', 'refundsOwed', 'commission', 'deliveryFees'] as const

const COLUMN = { flexShrink: 1, flexBasis: 320 }

/** What a wide desk shows while no payout is open. A phone reaches it from the list. */
export function BooksPane({ onClose }: { onClose: () => void }): ReactElement {
  const { t } = useTranslation()
  const balances = useRead(getBalances, {}, LIVE)
  return (
    <Screen
      title={t('finance.books.title')}
      leading={useWide() ? 'none' : 'back'}
      onBack={onClose}
      width="page"
      banner={<QueryBanner query={balances} />}
    >
      <Row wrap align="start" gap="xl">
        <Stack gap="lg" style={[COLUMN, { flexGrow: 4 }]}>
          <Batches />
        </Stack>
        <Stack gap="lg" style={[COLUMN, { flexGrow: 1 }]}>
          <Section title={t('finance.books.balances')}>
            <QueryBody query={balances} skeleton={<CardSkeleton height={220} />}>
              {(found) => <Accounts balances={found} />}
            </QueryBody>
          </Section>
          <PendingRefunds />
        </Stack>
      </Row>
    </Screen>
  )
}

function Batches(): ReactElement {
  const { t } = useTranslation()
  const next = useRead(getNextBatch, {}, LIVE)
  const batches = usePages(listBatches, {}, LIVE)
  const awaitsDownload = batches.data?.items.some(
    ({ steps, downloadedAt }) => steps.includes('download') && downloadedAt === null,
  )
  return (
    <>
      <QueryBody query={next} skeleton={<CardSkeleton height={140} />}>
        {(found) => <NextBatch {...found} isNextStep={!awaitsDownload} />}
      </QueryBody>
      <Section title={t('finance.batch.title')} trailing={<ImportResults />}>
        <QueryBody query={batches} skeleton={<CardSkeleton height={120} />}>
          {({ items }) =>
            items.length === 0 ? (
              <Note text={t('finance.batch.none')} />
            ) : (
              items.map((batch) => <BatchCard key={batch.id} batch={batch} />)
            )
          }
        </QueryBody>
        <More pages={batches} />
      </Section>
    </>
  )
}

function Accounts({ balances }: { balances: Balances }): ReactElement {
  const { t } = useTranslation()
  return (
    <Card gap="sm">
      {OWED.map((account) => (
        <KeyValue
          key={account}
          label={t(`finance.accounts.${account}`)}
          value={formatAed(balances[account])}
        />
      ))}
      <Divider />
      <KeyValue strong label={t('finance.accounts.cash')} value={formatAed(balances.cash)} />
    </Card>
  )
}

function PendingRefunds(): ReactElement {
  const { t } = useTranslation()
  const refunds = usePages(listPendingRefunds, {}, LIVE)
  return (
    <Section title={t('finance.books.refunds')}>
      <QueryBody query={refunds} skeleton={<CardSkeleton height={56} />}>
        {({ items }) =>
          items.length === 0 ? (
            <Note text={t('finance.books.noRefunds')} />
          ) : (
            <Rows>
              {items.map(({ id, orderNumber, amountAed, tries, nextTryAt }) => (
                <ListRow
                  key={id}
                  title={t('orders.numbered', { number: orderNumber })}
                  subtitle={t('finance.books.refundTries', { tries, time: formatDateTime(nextTryAt) })}
                  trailing={<Text variant="strong">{formatAed(amountAed)}</Text>}
                />
              ))}
            </Rows>
          )
        }
      </QueryBody>
      <More pages={refunds} />
    </Section>
  )
}

function More({ pages }: { pages: Pages<unknown> }): ReactElement | null {
  const { t } = useTranslation()
  if (!pages.hasNextPage) return null
  return (
    <Button
      small
      variant="quiet"
      label={t('finance.books.more')}
      busy={pages.isFetchingNextPage}
      onPress={() => void pages.fetchNextPage()}
    />
  )
}
