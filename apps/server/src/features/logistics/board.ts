import type { Answer } from '@tani/domain/api/endpoint'
import * as api from '@tani/domain/api/logistics'
import { notFound } from '@tani/domain/errors'
import { type Lane, LANES, legOf } from '@tani/domain/legs'
import { object } from '@tani/domain/schema/schema'
import { whole } from '@tani/domain/schema/values'
import { type RawBuilder, sql } from 'kysely'
import { type Call, route } from '../../http/route'
import { counted } from '../../records/counted'
import { type OrderRow, selectOrders, toOrderView } from '../../records/order-views'
import { PAGE_LIMIT, readCursor, toPage } from '../../records/paging'

type BoardOrder = Answer<typeof api.getBoardOrder>

const KEY = object({ number: whole() })

const DRIVER_NAME = sql<string | null>`(
  select users.name from visits join users on users.id = visits.driver_id
  where visits.order_id = orders.id and visits.outcome is null
)`.as('driverName')

function inLane(lane: Lane): RawBuilder<boolean> {
  return lane === 'returnDue' ? sql`orders.return_status = 'due'` : sql`orders.status = ${sql.lit(lane)}`
}

function toBoardOrder(row: OrderRow & { driverName: string | null }, { user, clock }: Call): BoardOrder {
  return { ...toOrderView(row, user, clock.now()), leg: legOf(row), driverName: row.driverName }
}

export async function readBoardOrder(call: Call, id: string): Promise<BoardOrder> {
  const order = selectOrders(call.db).select(DRIVER_NAME).where('orders.id', '=', id)
  return toBoardOrder(await order.executeTakeFirstOrThrow(notFound), call)
}

export const getBoardOrder = route(api.getBoardOrder, (call, { id }) => readBoardOrder(call, id))

export const listBoardOrders = route(api.listBoardOrders, async (call, { lane = 'paid', number, cursor }) => {
  const orders = selectOrders(call.db).select(DRIVER_NAME)
  const rows = await (
    number === undefined
      ? orders.where(inLane(lane))
      : orders.where('number', '=', number).where('paidAt', 'is not', null)
  )
    .where('number', '>', readCursor(KEY, cursor)?.number ?? 0)
    .orderBy('number')
    .limit(PAGE_LIMIT)
    .execute()
  return toPage(
    rows,
    (row) => ({ number: row.number }),
    (row) => toBoardOrder(row, call),
  )
})

export const countBoardOrders = route(api.countBoardOrders, ({ db }) =>
  db
    .selectNoFrom(LANES.map((lane) => counted(sql`orders where ${inLane(lane)}`).as(lane)))
    .executeTakeFirstOrThrow(),
)
