import type { Amounts } from '@tani/domain/money'
import type { PayoutStatus } from '@tani/domain/payout'
import { sql } from 'kysely'
import { anyOf } from '../../platform/any-of'
import type { Tx } from '../../platform/db'
import { bookAll } from '../../records/ledger'
import { type NewNotice, notifyEach } from '../../records/notices'
import type { Transfer } from './transfers'

// Each takes transfers that were read under their sellers' locks, and on which the step has been checked.
// A bank's file may name thousands, so none of them runs a statement for each.

type Ending = { by: string; now: Date }

type CarriedOrder = Amounts & { id: string; transferId: string }

/** Gives the orders whose payouts these transfers carry. */
async function movePayouts(
  tx: Tx,
  moves: { transferId: string; status: PayoutStatus; bankRef: string | null }[],
  sentAt: Date | null,
): Promise<CarriedOrder[]> {
  const { rows } = await sql<CarriedOrder>`
    update payouts set status = moves.status, bank_ref = moves.bank_ref, sent_at = ${sentAt}
    from unnest(
      ${moves.map(({ transferId }) => transferId)}::uuid[],
      ${moves.map(({ status }) => status)}::text[],
      ${moves.map(({ bankRef }) => bankRef)}::text[]
    ) as moves (transfer_id, status, bank_ref) join transfer_payouts using (transfer_id), orders
    where payouts.id = payout_id and orders.id = payouts.order_id
    returning transfer_id, orders.id, price_aed, delivery_fee_aed, total_aed, commission_aed, payout_aed`.execute(
    tx,
  )
  return rows
}

/** A seller who has been erased has none. */
async function readBankVersions(tx: Tx, sellerIds: string[]): Promise<Map<string, number>> {
  const banks = await tx
    .selectFrom('bankAccounts')
    .select(['userId', 'version'])
    .where('userId', '=', anyOf(sellerIds))
    .execute()
  return new Map(banks.map(({ userId, version }) => [userId, version]))
}

/** Each with the bank's reference for it. */
export async function markSent(tx: Tx, sent: (Transfer & { bankRef: string })[], now: Date): Promise<void> {
  if (sent.length === 0) return
  await sql`
    update transfers set status = 'sent', bank_ref = sent.bank_ref, sent_at = ${now}, sealed_destination = null
    from unnest(${sent.map(({ id }) => id)}::uuid[], ${sent.map(({ bankRef }) => bankRef)}::text[]) as sent (id, bank_ref)
    where transfers.id = sent.id`.execute(tx)
  const moves = sent.map(({ id, bankRef }) => ({ transferId: id, status: 'sent' as const, bankRef }))
  await bookAll(tx, 'payoutSent', await movePayouts(tx, moves, now), now)
  const notices = sent
    .filter(({ bankVersion }) => bankVersion !== null)
    .map(({ sellerId, amountAed, bankRef }): NewNotice => ({
      userId: sellerId,
      kind: 'payoutSent',
      data: { amountAed, note: bankRef },
    }))
  await notifyEach(tx, notices, now)
}

/**
 * Each with the reason as its `note`.
 * Details that were corrected while the transfer was under way need no second correction.
 * A bank's reason may name the seller, so none is kept once she has been erased.
 */
export async function markFailed(tx: Tx, transfers: Transfer[], { by, now }: Ending): Promise<void> {
  if (transfers.length === 0) return
  const versions = await readBankVersions(
    tx,
    transfers.map(({ sellerId }) => sellerId),
  )
  const failed = transfers.map((transfer) => {
    const version = versions.get(transfer.sellerId)
    const erased = version === undefined
    return { ...transfer, erased, corrected: !erased && version !== transfer.bankVersion }
  })
  await sql`
    update transfers
    set status = 'failed', ended_by = ${by}, ended_at = ${now}, note = failed.note, sealed_destination = null
    from unnest(
      ${failed.map(({ id }) => id)}::uuid[],
      ${failed.map(({ erased, note }) => (erased ? null : note))}::text[]
    ) as failed (id, note)
    where transfers.id = failed.id`.execute(tx)
  const orders = await movePayouts(
    tx,
    failed.map(({ id, corrected }) => ({
      transferId: id,
      status: corrected ? 'due' : 'failed',
      bankRef: null,
    })),
    null,
  )
  const bounced = new Set(failed.filter(({ status }) => status === 'sent').map(({ id }) => id))
  await bookAll(
    tx,
    'payoutBounced',
    orders.filter(({ transferId }) => bounced.has(transferId)),
    now,
  )
  const notices = failed
    .filter(({ erased }) => !erased)
    .map(({ sellerId, amountAed, corrected }): NewNotice => ({
      userId: sellerId,
      kind: corrected ? 'payoutRetried' : 'payoutFailed',
      data: { amountAed },
    }))
  await notifyEach(tx, notices, now)
}

export async function markReleased(tx: Tx, transfers: Transfer[], { by, now }: Ending): Promise<void> {
  await tx
    .updateTable('transfers')
    .set({ status: 'released', endedBy: by, endedAt: now, sealedDestination: null })
    .where('id', '=', anyOf(transfers.map(({ id }) => id)))
    .execute()
}
