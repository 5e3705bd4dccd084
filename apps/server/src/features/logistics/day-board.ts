import * as api from '@tani/domain/api/dispatch'
import type { Answer } from '@tani/domain/api/endpoint'
import { dayOf } from '@tani/domain/calendar'
import { EXCEPTION_KINDS, type ExceptionKind, legOf, stepProvedBy } from '@tani/domain/legs'
import { canTake } from '@tani/domain/order'
import { sql } from 'kysely'
import { type Call, route } from '../../http/route'
import { anyOf } from '../../platform/any-of'
import { isException } from '../../records/exceptions'
import { notPartyTo, readDayVisits } from './day-visits'
import { CAN_DRIVE } from './runs'

type Board = Answer<typeof api.getDayBoard>

async function readExceptions(
  { db, user }: Call,
  kind: ExceptionKind,
  now: Date,
): Promise<Board['exceptions']> {
  const since =
    kind === 'late' ? sql<Date>`coalesce(return_end, delivery_end, pickup_end)` : sql<Date>`moved_at`
  const orders = await db
    .selectFrom('orders')
    .select(['id', 'number', 'item', 'status', 'returnStatus', 'takenBackAt', since.as('since')])
    .where(isException(kind, now))
    .where(notPartyTo(user.id))
    .orderBy('since')
    .limit(api.MOST_EXCEPTIONS)
    .execute()
  return orders.flatMap(({ id, number, item, since, ...order }) => {
    const leg = legOf(order)
    return leg === null ? [] : [{ orderId: id, number, title: item.title, leg, kind, since }]
  })
}

async function readConflicts({ db, user }: Call, now: Date): Promise<Board['conflicts']> {
  const rows = await db
    .selectFrom('proofs')
    .innerJoin('visits', 'visits.id', 'proofs.visitId')
    .innerJoin('orders', 'orders.id', 'visits.orderId')
    .innerJoin('users', 'users.id', 'proofs.driverId')
    .selectAll('orders')
    .select(['proofs.id as proofId', 'proofs.outcome', 'takenAt', 'leg', 'users.name'])
    .where('settledAt', 'is', null)
    .where(notPartyTo(user.id))
    .orderBy('receivedAt')
    .limit(api.MOST_EXCEPTIONS)
    .execute()
  return rows.map(({ proofId, outcome, takenAt, leg, name, ...order }) => {
    const step = stepProvedBy(leg, outcome)
    return {
      id: proofId,
      orderId: order.id,
      number: order.number,
      title: order.item.title,
      leg,
      outcome,
      driverName: name ?? '',
      takenAt,
      canAccept: step !== null && canTake(step, order, ['logistics'], now),
    }
  })
}

async function readDrivers({ db }: Call, visits: Board['visits']): Promise<Board['drivers']> {
  const withStops = [...new Set(visits.flatMap(({ driverId }) => driverId ?? []))]
  return db
    .selectFrom('users')
    .select(['id', sql<string>`coalesce(name, '')`.as('name'), CAN_DRIVE.as('available')])
    .where((eb) => eb.or([CAN_DRIVE, eb('id', '=', anyOf(withStops))]))
    .orderBy('name')
    .execute()
}

export const getDayBoard = route(api.getDayBoard, async (call, input) => {
  const now = call.clock.now()
  const day = input.day ?? dayOf(now)
  const [visits, conflicts, ...exceptions] = await Promise.all([
    readDayVisits(call.db, { day, viewerId: call.user.id, onlyOwn: false }),
    readConflicts(call, now),
    ...EXCEPTION_KINDS.map((kind) => readExceptions(call, kind, now)),
  ])
  return { day, conflicts, exceptions: exceptions.flat(), visits, drivers: await readDrivers(call, visits) }
})
