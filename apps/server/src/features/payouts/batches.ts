import * as api from '@tani/domain/api/batches'
import type { Answer } from '@tani/domain/api/endpoint'
import { AppError, notFound } from '@tani/domain/errors'
import { IBAN_CHANGE_HOLD_MS } from '@tani/domain/iban'
import { TRANSFER_STATUSES, transferRefusal, type TransferStatus } from '@tani/domain/payout'
import { hasRole } from '@tani/domain/people'
import { object } from '@tani/domain/schema/schema'
import { whole } from '@tani/domain/schema/values'
import { before } from '@tani/domain/time'
import { type RawBuilder, type Selectable, type SelectQueryBuilder, sql } from 'kysely'
import { type Call, route } from '../../http/route'
import { write } from '../../http/write'
import { anyOf } from '../../platform/any-of'
import type { Db } from '../../platform/db'
import type { Schema } from '../../platform/schema'
import { PAGE_LIMIT, readCursor, toPage } from '../../records/paging'
import { shownName } from '../../records/users'
import { markReleased } from './close-transfers'
import { type Claimed, openTransfers, type Payouts, toOwnAccount } from './open-transfers'
import { isClaimed } from './payout-records'
import { lockSellers, lockTransfers } from './transfers'

type BatchView = Answer<typeof api.createBatch>
type BatchRow = Selectable<Schema['batches']> &
  Record<TransferStatus, number> & { operatorName: string | null; amountAed: number; test: boolean }

const pageKey = object({ number: whole() })

/** The oldest that are open to this operator, as `payoutRefusal` has it. No real money was taken for a test payout. */
function selectClaimable(
  db: Db,
  { user, clock, config }: Call,
): SelectQueryBuilder<Schema, 'payouts' | 'bankAccounts', Pick<Claimed, 'id' | 'sellerId' | 'amountAed'>> {
  return db
    .selectFrom('payouts')
    .innerJoin('orders', 'orders.id', 'payouts.orderId')
    .innerJoin('bankAccounts', 'bankAccounts.userId', 'payouts.sellerId')
    .select(['payouts.id', 'payouts.sellerId', 'amountAed'])
    .where('payouts.status', '=', sql.lit('due' as const))
    .where(sql<boolean>`not ${isClaimed}`)
    .where(sql<boolean>`${user.id} not in (orders.seller_id, orders.buyer_id)`)
    .where(sql<boolean>`(iban_changed_at > ${before(clock.now(), IBAN_CHANGE_HOLD_MS)}) is not true`)
    .$if(config.mode === 'production', (query) => query.where('test', '=', false))
    .orderBy('payouts.createdAt')
    .orderBy('payouts.id')
    .limit(api.MOST_PAYOUTS_IN_BATCH)
}

/** Test and real money never share a transfer. */
function bySeller(payouts: Claimed[]): Payouts[] {
  const groups = new Map<string, Payouts>()
  for (const payout of payouts) {
    const key = `${payout.sellerId} ${String(payout.test)}`
    groups.set(key, [payout, ...(groups.get(key) ?? [])])
  }
  return [...groups.values()]
}

function selectBatches(db: Db): SelectQueryBuilder<Schema, 'batches', BatchRow> {
  const count = (status: TransferStatus): RawBuilder<number> =>
    sql`count(*) filter (where status = ${sql.lit(status)})`
  return db
    .selectFrom('batches')
    .innerJoin('users', 'users.id', 'batches.claimedBy')
    .crossJoinLateral((eb) =>
      eb
        .selectFrom('transfers')
        .select(TRANSFER_STATUSES.map((status) => count(status).as(status)))
        .select([sql<number>`sum(amount_aed)`.as('amountAed'), sql<boolean>`bool_or(test)`.as('test')])
        .whereRef('batchId', '=', 'batches.id')
        .as('totals'),
    )
    .selectAll(['batches', 'totals'])
    .select('users.name as operatorName')
}

function toBatch({ user }: Call, row: BatchRow): BatchView {
  const { id, number, createdAt, downloadedAt, test, amountAed, claimed, sent, failed, released } = row
  const steps: BatchView['steps'] = []
  if (claimed > 0 && row.claimedBy === user.id) steps.push('download')
  if (claimed > 0 && hasRole(user.roles, 'admin')) steps.push('release')
  const transfers = { claimed, sent, failed, released }
  const operatorName = shownName(row.operatorName)
  return { id, number, operatorName, createdAt, downloadedAt, test, amountAed, transfers, steps }
}

async function readBatch(call: Call, id: string): Promise<BatchView> {
  return toBatch(
    call,
    await selectBatches(call.db).where('batches.id', '=', id).executeTakeFirstOrThrow(notFound),
  )
}

export const getNextBatch = route(api.getNextBatch, async (call) => {
  const payouts = await selectClaimable(call.db, call).execute()
  return {
    sellers: new Set(payouts.map(({ sellerId }) => sellerId)).size,
    payouts: payouts.length,
    amountAed: payouts.reduce((sum, { amountAed }) => sum + amountAed, 0),
  }
})

export const createBatch = route(api.createBatch, async (call) => {
  const { user, clock, cipher } = call
  const batchId = await write(call, async (tx) => {
    const found = await selectClaimable(tx, call).execute()
    await lockSellers(
      tx,
      found.map(({ sellerId }) => sellerId),
    )
    // Read again, now that nothing about them can change.
    const open = await selectClaimable(tx, call)
      .select(['test', 'sealedIban', 'accountName', 'version as bankVersion'])
      .where('payouts.id', '=', anyOf(found.map(({ id }) => id)))
      .execute()
    if (open.length === 0) throw new AppError('nothing_to_claim')
    const { id } = await tx
      .insertInto('batches')
      .values({ claimedBy: user.id, createdAt: clock.now() })
      .returning('id')
      .executeTakeFirstOrThrow()
    await openTransfers(
      tx,
      call,
      bySeller(open).map((payouts) => toOwnAccount(cipher, payouts)),
      id,
    )
    return id
  })
  return readBatch(call, batchId)
})

export const listBatches = route(api.listBatches, async (call, { cursor }) => {
  const last = readCursor(pageKey, cursor)
  const batches = selectBatches(call.db).orderBy('number', 'desc').limit(PAGE_LIMIT)
  const rows = await (last === undefined ? batches : batches.where('number', '<', last.number)).execute()
  return toPage(
    rows,
    ({ number }) => ({ number }),
    (row) => toBatch(call, row),
  )
})

export const releaseBatch = route(api.releaseBatch, async (call, { id }) => {
  await write(call, async (tx) => {
    const transfers = await lockTransfers(tx, sql`batch_id = ${id}`)
    if (transfers.length === 0) throw notFound()
    const claimed = transfers.filter(({ status }) => status === 'claimed')
    const open = claimed.filter((transfer) => transferRefusal('release', transfer, call.user) === null)
    if (open.length === 0) throw new AppError(claimed.length === 0 ? 'step_not_allowed' : 'own_record')
    await markReleased(tx, open, { by: call.user.id, now: call.clock.now() })
  })
  return readBatch(call, id)
})
