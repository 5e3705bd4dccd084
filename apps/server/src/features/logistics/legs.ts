// What can happen to a leg. The board, a parent choosing a slot and a driver's proof all come through here.
import type { Address } from '@tani/domain/api/shapes'
import { dayOf } from '@tani/domain/calendar'
import type { Emirate } from '@tani/domain/enums'
import { invalidField } from '@tani/domain/errors'
import { type Leg, LEG_RULES } from '@tani/domain/legs'
import type { NoticeKind } from '@tani/domain/notices'
import { canTake, problemDeadlineFor } from '@tani/domain/order'
import { reminderFor } from '@tani/domain/slots'
import { isAlive, type TimeWindow } from '@tani/domain/time'
import type { Tx } from '../../platform/db'
import { type Actor, type Move, moveOrder, type Order, partiesIn, tell } from '../../records/orders'
import { type LockedSale, undoSale } from '../../records/sales'
import { closeVisit } from '../../records/visits'

type Told = [who: 'buyer' | 'seller' | 'both', kind: NoticeKind]
type Doors = Pick<Order, 'pickupAddress' | 'deliveryAddress'>

const SCHEDULED: Record<Leg, Told> = {
  pickup: ['both', 'pickupScheduled'],
  delivery: ['buyer', 'deliveryScheduled'],
  takeBack: ['buyer', 'takeBackScheduled'],
  return: ['seller', 'returnScheduled'],
}
const FINISHED: Partial<Record<Leg, Told>> = {
  pickup: ['both', 'pickedUp'],
  delivery: ['both', 'delivered'],
  return: ['seller', 'itemReturned'],
}

function addressOf(order: Doors, leg: Leg): Address | null {
  return LEG_RULES[leg].door === 'seller' ? order.pickupAddress : order.deliveryAddress
}

export function emirateOf(order: Order, leg: Leg): Emirate {
  return addressOf(order, leg)?.emirate ?? order.pickupEmirate
}

function windowColumns(leg: Leg, window: TimeWindow | null): Move['set'] {
  const { start = null, end = null } = window ?? {}
  if (leg === 'pickup') return { pickupStart: start, pickupEnd: end }
  if (leg === 'delivery') return { deliveryStart: start, deliveryEnd: end }
  return { returnStart: start, returnEnd: end }
}

export async function scheduleLeg(
  tx: Tx,
  { order, now }: LockedSale,
  leg: Leg,
  by: Actor,
  window: TimeWindow,
): Promise<void> {
  const { start, end } = window
  if (!isAlive(end, now)) throw invalidField('end', 'in_the_past')
  await moveOrder(tx, order, { step: LEG_RULES[leg].schedule, by, now, set: windowColumns(leg, window) })
  const moved = await closeVisit(tx, order.id, 'dropped')
  const sameRun = moved !== undefined && dayOf(moved.startsAt) === dayOf(start)
  const remindAt = reminderFor(start)
  await tx
    .insertInto('visits')
    .values({
      orderId: order.id,
      leg,
      emirate: emirateOf(order, leg),
      startsAt: start,
      endsAt: end,
      remindAt: isAlive(remindAt, now) ? remindAt : null,
      ...(sameRun && { driverId: moved.driverId, position: moved.position, givenTo: moved.givenTo }),
    })
    .execute()
  await tell(tx, order, ...SCHEDULED[leg], now, { start: start.toISOString(), end: end.toISOString() })
}

export async function finishLeg(tx: Tx, { order, now }: LockedSale, leg: Leg, by: Actor): Promise<void> {
  const changes: Record<Leg, Move['set']> = {
    pickup: {},
    delivery: { problemDeadline: problemDeadlineFor(now) },
    takeBack: { takenBackAt: now, ...windowColumns(leg, null) },
    return: { returnStatus: 'done' },
  }
  await moveOrder(tx, order, { step: LEG_RULES[leg].finish, by, now, set: changes[leg] })
  await closeVisit(tx, order.id, 'done')
  const told = FINISHED[leg]
  if (told !== undefined) await tell(tx, order, ...told, now)
}

/** Nobody was home. A sale survives that once at each door, and a return any number of times. */
export async function missLeg(tx: Tx, sale: LockedSale, leg: Leg, by: Actor): Promise<void> {
  const { order, now } = sale
  const unbooked = windowColumns(leg, null)
  await closeVisit(tx, order.id, 'nobodyHome')
  const last = leg === 'pickup' ? 'giveUpPickup' : leg === 'delivery' ? 'giveUpDelivery' : null
  if (last !== null && canTake(last, order, partiesIn(order, by), now)) {
    await undoSale(tx, sale, last, by)
  } else if (leg === 'pickup') {
    const set = { ...unbooked, missedPickupStart: order.pickupStart }
    await moveOrder(tx, order, { step: 'missPickup', by, now, set })
    await tell(tx, order, 'buyer', 'pickupDelayed', now)
    await tell(tx, order, 'seller', 'pickupMissed', now)
  } else if (leg === 'delivery') {
    const set = { ...unbooked, missedDeliveryStart: order.deliveryStart }
    await moveOrder(tx, order, { step: 'missDelivery', by, now, set })
    await tell(tx, order, 'buyer', 'deliveryMissed', now)
  } else {
    await moveOrder(tx, order, { step: 'missReturn', by, now, set: unbooked })
    await tell(tx, order, LEG_RULES[leg].door, 'returnMissed', now)
  }
}

export async function refuseItem(tx: Tx, sale: LockedSale, by: Actor, note?: string): Promise<void> {
  await closeVisit(tx, sale.order.id, 'notAsListed')
  await undoSale(tx, sale, 'refuseAtDoor', by, note)
}
