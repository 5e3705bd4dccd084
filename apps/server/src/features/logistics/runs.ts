import * as api from '@tani/domain/api/index'
import { dayOf } from '@tani/domain/calendar'
import { AppError, invalidField } from '@tani/domain/errors'
import { addToRun } from '@tani/domain/runs'
import { sql } from 'kysely'
import { route } from '../../http/route'
import { write } from '../../http/write'
import { anyOf } from '../../platform/any-of'
import type { Tx } from '../../platform/db'
import { lockName } from '../../platform/locks'
import { type Order, refuseOwnOrder } from '../../records/orders'
import { toPhoto } from '../../records/photos'
import type { Visit } from '../../records/visits'
import { readDayVisits } from './day-visits'

/** An admin may open the driver's screen, but gets stops only if she is also named a driver. */
export const CAN_DRIVE = sql<boolean>`(
  roles <> '{}' and 'driver' = any(roles) and suspended_at is null and deletion_requested_at is null
)`

type Planned = Pick<Visit, 'id' | 'startsAt' | 'driverId' | 'position'> & Pick<Order, 'buyerId' | 'sellerId'>

/** Locks visits that are still to be made, and gives them in the order asked for. Runs change one at a time. */
async function lockVisits(tx: Tx, ids: string[], dispatcherId: string): Promise<Planned[]> {
  await lockName(tx, 'runs')
  const visits = await tx
    .selectFrom('visits')
    .innerJoin('orders', 'orders.id', 'visits.orderId')
    .select(['visits.id', 'startsAt', 'driverId', 'position', 'buyerId', 'sellerId'])
    .where('visits.id', '=', anyOf(ids))
    .where('outcome', 'is', null)
    .forNoKeyUpdate('visits')
    .execute()
  if (visits.length < ids.length) throw new AppError('run_changed')
  for (const visit of visits) refuseOwnOrder(visit, dispatcherId)
  return visits.sort((a, b) => ids.indexOf(a.id) - ids.indexOf(b.id))
}

function readRun(tx: Tx, driverId: string): Promise<Pick<Visit, 'id' | 'startsAt'>[]> {
  return tx
    .selectFrom('visits')
    .select(['id', 'startsAt'])
    .where('driverId', '=', driverId)
    .where('outcome', 'is', null)
    .orderBy('position')
    .execute()
}

async function saveRun(tx: Tx, driverId: string, visitIds: string[]): Promise<void> {
  await sql`
    update visits
    set driver_id = ${driverId}, position = run.place,
      given_to = array_append(array_remove(given_to, ${driverId}::uuid), ${driverId}::uuid)
    from unnest(${visitIds}::uuid[]) with ordinality as run (id, place)
    where visits.id = run.id`.execute(tx)
}

export const assignVisits = route(api.assignVisits, async (call, { visitIds, driverId }) => {
  await write(call, async (tx) => {
    const visits = await lockVisits(tx, visitIds, call.user.id)
    if (driverId === undefined) {
      await tx.updateTable('visits').set({ driverId: null }).where('id', '=', anyOf(visitIds)).execute()
      return
    }
    await tx
      .selectFrom('users')
      .select('id')
      .where('id', '=', driverId)
      .where(CAN_DRIVE)
      .executeTakeFirstOrThrow(() => invalidField('driverId', 'unknown'))
    if (visits.some(({ buyerId, sellerId }) => [buyerId, sellerId].includes(driverId)))
      throw new AppError('driver_is_party')
    const added = visits.filter((visit) => visit.driverId !== driverId)
    const run = addToRun(await readRun(tx, driverId), added)
    await saveRun(
      tx,
      driverId,
      run.map(({ id }) => id),
    )
  })
  return {}
})

export const orderRun = route(api.orderRun, async (call, { id: driverId, visitIds }) => {
  await write(call, async (tx) => {
    const visits = await lockVisits(tx, visitIds, call.user.id)
    if (visits.some((visit) => visit.driverId !== driverId)) throw new AppError('run_changed')
    // The named visits share out the places that they hold, so other days keep theirs.
    const queue = [...visitIds]
    const run = (await readRun(tx, driverId)).map(
      ({ id }) => (visitIds.includes(id) ? queue.shift() : null) ?? id,
    )
    await saveRun(tx, driverId, run)
  })
  return {}
})

export const getMyRun = route(api.getMyRun, async ({ db, clock, user }) => {
  const day = dayOf(clock.now())
  const rows = await readDayVisits(db, { day, viewerId: user.id, onlyOwn: true })
  const listed = await db
    .selectFrom('orders')
    .innerJoin('listingRevisions as sold', (join) =>
      join.onRef('sold.listingId', '=', 'orders.listingId').onRef('sold.revision', '=', 'orders.revision'),
    )
    .select(['orders.id', 'sold.content'])
    .where('orders.id', '=', anyOf(rows.map(({ orderId }) => orderId)))
    .execute()
  const visits = rows.flatMap((visit) =>
    listed
      .filter(({ id }) => id === visit.orderId)
      .map(({ content: { condition, description, pieces, photos, answers } }) => ({
        ...visit,
        item: {
          condition,
          description,
          pieces,
          parts: answers.includedParts,
          faults: answers.knownFaults,
          photos: photos.map(toPhoto),
        },
      })),
  )
  return { day, visits }
})
