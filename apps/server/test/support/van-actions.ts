import * as api from '@tani/domain/api/index'
import { expect } from 'vitest'

const HOUR = 3_600_000
const DAY = 24 * HOUR
const uaeDay = (time) => Math.floor((new Date(time).getTime() + 4 * HOUR) / DAY)
/** 20:00 in the UAE, the evening before. */
const cutOff = (start) => uaeDay(start) * DAY - 8 * HOUR

/** Slots, runs and proofs, as actions of the same kind as `marketActions`. */
export function vanActions({ world: { db, clock }, model, staff, drivers, orders, send }) {
  /** What each phone holds: it goes on offering a stop long after the desk has changed it. */
  const held = []
  const visits = () => db.selectFrom('visits').innerJoin('orders', 'orders.id', 'orderId').selectAll('visits')
  const openVisits = () => visits().where('outcome', 'is', null).orderBy('number').execute()
  const eventsOf = ({ id }) =>
    db.selectFrom('orderEvents').select('step').where('orderId', '=', id).orderBy('id').execute()

  async function followCancellation(order) {
    const { status } = await db
      .selectFrom('orders')
      .select('status')
      .where('id', '=', order.id)
      .executeTakeFirstOrThrow()
    if (status === 'cancelled' && order.status !== 'cancelled') order.listing.state = 'withdrawn'
  }

  return {
    chooseSlot: {
      weight: 3,
      async run(pick) {
        const order = pick(orders.filter(({ status }) => /^(paid|pickupScheduled|pickedUp)$/.test(status)))
        if (!order) return
        const turn = order.status === 'pickedUp' ? order.buyer : order.listing.seller
        const parent = pick([turn, turn, order.buyer, order.listing.seller])
        const booked = (await openVisits()).find(({ orderId }) => orderId === order.id)
        const may = parent === turn && (!booked || clock.now().getTime() < cutOff(booked.startsAt))
        const { items } = await parent.call(api.listSlots, { id: order.id })
        expect(items.length > 0).toBe(may)
        const start = pick(items.slice(0, 2))?.start ?? clock.now().toISOString()
        const { outcome } = await send(parent, api.chooseSlot, { id: order.id, start })
        expect(outcome).toBe(may ? 'ok' : 'step_not_allowed')
        return outcome
      },
    },
    assign: {
      weight: 6,
      async run(pick) {
        const [visit, driver] = [pick(await openVisits()), pick(drivers)]
        if (!visit) return
        const { outcome } = await send(staff, api.assignVisits, { visitIds: [visit.id], driverId: driver.id })
        expect(outcome).toBe('ok')
        if (!held.some((stop) => stop.id === visit.id && stop.driver === driver))
          held.push({ id: visit.id, driver, order: orders.find(({ id }) => id === visit.orderId) })
        return outcome
      },
    },
    prove: {
      weight: 6,
      async run(pick) {
        const stop = pick(held.slice(-3))
        if (!stop) return
        const { id, driver, order } = stop
        const visit = await visits().where('visits.id', '=', id).executeTakeFirstOrThrow()
        const said = pick([
          'done',
          'done',
          'done',
          'nobodyHome',
          visit.leg === 'pickup' ? 'notAsListed' : 'done',
        ])
        const before = await eventsOf(order)
        const proof = { id, outcome: said, takenAt: clock.now().toISOString(), photoIds: driver.photoIds }
        const { outcome, body } = await send(driver, api.sendProof, proof)
        expect(outcome).toBe(uaeDay(visit.startsAt) > uaeDay(clock.now()) ? 'not_found' : 'ok')
        if (outcome !== 'ok') return outcome

        const first = stop.fitted === undefined
        const moves = first && visit.outcome === null && visit.driverId === driver.id
        stop.fitted ??= moves || visit.outcome === said
        expect(body.fitted).toBe(stop.fitted)
        const taken = (await eventsOf(order)).slice(before.length)
        expect(taken.filter(({ step }) => !first || step !== 'oweReturn')).toHaveLength(moves ? 1 : 0)
        if (taken.some(({ step }) => step === 'oweReturn') && order.listing.state === 'live') {
          const hold = model.holdOn(order.listing)
          if (hold) hold.ended = true
          order.listing.state = 'withdrawn'
        }
        await followCancellation(order)
        return first ? `fitted ${body.fitted}` : 'repeated'
      },
    },
    settleProof: {
      weight: 2,
      async run(pick) {
        const [conflict] = (await staff.call(api.getDayBoard, {})).conflicts
        if (!conflict) return
        const accept = pick([true, false])
        const { outcome } = await send(staff, api.settleProof, { id: conflict.id, accept })
        expect(outcome).toBe(accept && !conflict.canAccept ? 'step_not_allowed' : 'ok')
        await followCancellation(orders.find(({ id }) => id === conflict.orderId))
        return outcome
      },
    },
  }
}

/** A van is booked for exactly the orders that have a window ahead of their next step, and for that window. */
export async function checkVisits(db) {
  const startOf = (order) =>
    ({ pickupScheduled: order.pickupStart, pickedUp: order.deliveryStart })[order.status] ??
    (order.returnStatus === 'due' ? order.returnStart : null)
  const orders = await db.selectFrom('orders').selectAll().execute()
  const visits = await db.selectFrom('visits').selectAll().where('outcome', 'is', null).execute()
  expect(Object.fromEntries(visits.map((visit) => [visit.orderId, visit.startsAt]))).toEqual(
    Object.fromEntries(orders.filter(startOf).map((order) => [order.id, startOf(order)])),
  )
}
