import { AppError, type ErrorCode, notFound } from '@tani/domain/errors'
import type { TransferFacts } from '@tani/domain/payout'
import { type RawBuilder, type Selectable, type SelectQueryBuilder, sql } from 'kysely'
import { anyOf } from '../../platform/any-of'
import type { Db, Tx } from '../../platform/db'
import type { Schema } from '../../platform/schema'

export type Transfer = Selectable<Schema['transfers']> & TransferFacts

/** For a query that has `transfers`. */
export const transferPartyIds = sql<string[]>`array(
  select unnest(array[orders.seller_id, orders.buyer_id])::text
  from transfer_payouts join payouts carried on carried.id = payout_id join orders on orders.id = carried.order_id
  where transfer_id = transfers.id
)`

export function selectTransfers(db: Db): SelectQueryBuilder<Schema, 'transfers', Transfer> {
  return db.selectFrom('transfers').selectAll().select(transferPartyIds.as('partyIds'))
}

/** A seller's lock guards her bank details, her payouts and her transfers alike. Read them after taking it. */
export async function lockSellers(tx: Tx, sellerIds: string[]): Promise<void> {
  await tx
    .selectFrom('users')
    .select('id')
    .where('id', '=', anyOf(sellerIds))
    .orderBy('id')
    .forNoKeyUpdate()
    .execute()
}

export async function lockTransfers(tx: Tx, which: RawBuilder<boolean>): Promise<Transfer[]> {
  const found = await tx.selectFrom('transfers').select('sellerId').where(which).execute()
  const sellerIds = found.map(({ sellerId }) => sellerId)
  await lockSellers(tx, sellerIds)
  return selectTransfers(tx).where(which).where('sellerId', '=', anyOf(sellerIds)).execute()
}

export async function lockTransfer(tx: Tx, id: string): Promise<Transfer> {
  const [transfer] = await lockTransfers(tx, sql`id = ${id}`)
  if (transfer === undefined) throw notFound()
  return transfer
}

export function refuse(refusal: ErrorCode | null): void {
  if (refusal !== null) throw new AppError(refusal)
}
