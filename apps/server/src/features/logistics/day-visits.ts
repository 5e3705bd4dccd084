import type { getDayBoard } from '@tani/domain/api/dispatch'
import type { Answer } from '@tani/domain/api/endpoint'
import { addDays, type Day, momentOf } from '@tani/domain/calendar'
import { LEG_RULES, LEGS } from '@tani/domain/legs'
import { isAnotherWindow } from '@tani/domain/order'
import { type RawBuilder, sql } from 'kysely'
import { anyOf } from '../../platform/any-of'
import type { Db } from '../../platform/db'
import { shownName } from '../../records/users'

type DayVisit = Answer<typeof getDayBoard>['visits'][number]

const AT_SELLER = sql<boolean>`leg = ${anyOf(LEGS.filter((leg) => LEG_RULES[leg].door === 'seller'))}`

/** Null once the visit is over. */
function atDoor<T>(seller: RawBuilder<unknown>, buyer: RawBuilder<unknown>): RawBuilder<T | null> {
  return sql`case when outcome is not null then null when ${AT_SELLER} then ${seller} else ${buyer} end`
}

/** Staff neither see nor act on an order in which they are a party. */
export function notPartyTo(userId: string): RawBuilder<boolean> {
  return sql`${userId} not in (orders.buyer_id, orders.seller_id)`
}

type Asked = { day: Day; viewerId: string; onlyOwn: boolean }

/** The visits whose window touches a day, in the order of their runs. A day may have a thousand, so rows are kept narrow. */
export async function readDayVisits(db: Db, { day, viewerId, onlyOwn }: Asked): Promise<DayVisit[]> {
  const rows = await db
    .selectFrom('visits')
    .innerJoin('orders', 'orders.id', 'visits.orderId')
    .select(['visits.id', 'orderId', 'number', 'leg', 'startsAt', 'endsAt', 'outcome', 'driverId'])
    .select([
      sql<string>`item ->> 'title'`.as('title'),
      sql<string | null>`(select name from users where id = ${atDoor(sql`seller_id`, sql`buyer_id`)})`.as(
        'name',
      ),
      atDoor<DayVisit['address']>(sql`pickup_address`, sql`delivery_address`).as('address'),
      sql<Date | null>`case leg when 'pickup' then missed_pickup_start when 'delivery' then missed_delivery_start end`.as(
        'missedStart',
      ),
    ])
    .where('endsAt', '>', momentOf(day))
    .where('startsAt', '<', momentOf(addDays(day, 1)))
    .where('outcome', 'is distinct from', 'dropped')
    .where(notPartyTo(viewerId))
    .$if(onlyOwn, (query) => query.where('driverId', '=', viewerId))
    .orderBy('position')
    .orderBy('number')
    .execute()
  return rows.map((row) => {
    const { id, orderId, number, title, leg, outcome, driverId, address } = row
    const open = outcome === null
    const window = { start: row.startsAt, end: row.endsAt }
    const lastTry = open && isAnotherWindow(row.missedStart, row.startsAt)
    const name = open ? shownName(row.name) : null
    return { id, orderId, number, title, leg, window, outcome, driverId, lastTry, name, address }
  })
}
