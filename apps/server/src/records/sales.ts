import { notFound } from '@tani/domain/errors'
import { hasLeftSeller, UNDOING_STEPS, type UndoingStep } from '@tani/domain/order'
import { sql } from 'kysely'
import type { Clock } from '../platform/clock'
import type { Tx } from '../platform/db'
import { type LockedListing, lockListing, moveListing } from './listings'
import { type Actor, lockOrder, moveOrder, type Order, tell } from './orders'
import { oweRefund } from './refunds'
import { closeVisit, hasUnsettledPickup } from './visits'

export type LockedSale = LockedListing & { order: Order }

/** Locks an order's listing and then the order, which is the one order in which locks are taken. */
export async function lockSale(tx: Tx, orderId: string, clock: Clock): Promise<LockedSale> {
  const { listingId } = await tx
    .selectFrom('orders')
    .select('listingId')
    .where('id', '=', orderId)
    .executeTakeFirstOrThrow(notFound)
  const locked = await lockListing(tx, listingId, clock)
  return { ...locked, order: await lockOrder(tx, orderId) }
}

async function isDueBack(tx: Tx, listingId: string): Promise<boolean> {
  const order = await tx
    .selectFrom('orders')
    .select('id')
    .where('returnStatus', '=', sql.lit('due' as const))
    .where('listingId', '=', listingId)
    .executeTakeFirst()
  return order !== undefined
}

/** Every way of undoing a paid sale: the refund, the listing, the item's way back and, for a cancellation, the notices. */
export async function undoSale(
  tx: Tx,
  sale: LockedSale,
  step: UndoingStep,
  by: Actor,
  note?: string,
): Promise<Order> {
  const { now } = sale
  const collected = hasLeftSeller(sale.order.status) || (await hasUnsettledPickup(tx, sale.order.id))
  const returnStatus = collected ? 'due' : null
  const order = await moveOrder(tx, sale.order, { step, by, now, note, set: { returnStatus } })
  await closeVisit(tx, order.id, 'dropped')
  await oweRefund(tx, order, now)
  const usual = UNDOING_STEPS[step]
  // An item in our van is not at its seller's door for the next buyer.
  const listingStep = usual === 'putBack' && (await isDueBack(tx, order.listingId)) ? 'retire' : usual
  if (listingStep !== null) await moveListing(tx, sale, listingStep)
  if (order.status === 'cancelled') await tell(tx, order, 'both', 'orderCancelled', now)
  return order
}
