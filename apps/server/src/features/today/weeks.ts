import * as api from '@tani/domain/api/today'
import { dayOf, momentOf, mondayOf } from '@tani/domain/calendar'
import { FILS_PER_AED } from '@tani/domain/money'
import { after, before, MINUTE_MS, WEEK_MS } from '@tani/domain/time'
import { type RawBuilder, sql } from 'kysely'
import { route } from '../../http/route'
import type { Deps } from '../../platform/deps'

/** Far longer than a transaction, so no row is still to be committed with a time this far back. */
const SETTLED_MS = 5 * MINUTE_MS

/** Each charted week: its stored totals, plus what happened in it from there to `until`. */
function weeksUntil(until: Date, now: Date): RawBuilder<unknown> {
  const first = before(momentOf(mondayOf(dayOf(now))), (api.CHARTED_WEEKS - 1) * WEEK_MS)
  const weeks = Array.from({ length: api.CHARTED_WEEKS }, (_, week) => ({
    start: after(first, week * WEEK_MS),
    end: after(first, (week + 1) * WEEK_MS),
  }))
  const uncounted = (column: string): RawBuilder<boolean> =>
    sql`${sql.ref(column)} >= since and ${sql.ref(column)} < until`
  return sql`(
    select start, since, until,
      coalesce(listings, 0) + (select count(*) from listings where ${uncounted('created_at')}) as listings,
      coalesce(sales, 0) + (select count(*) from orders where ${uncounted('paid_at')}) as sales,
      coalesce(revenue_fils, 0) + (
        select coalesce(sum(amount_fils), 0) from ledger
        where credit in ('commission', 'deliveryFees') and ${uncounted('at')}
      ) as revenue_fils
    from json_to_recordset(${JSON.stringify(weeks)}) as charted (start timestamptz, "end" timestamptz)
    left join week_totals using (start),
    lateral (select coalesce(counted_until, start) as since, least("end", ${until}) as until) span
  ) weeks`
}

export const getWeeks = route(api.getWeeks, async ({ db, clock }) => {
  const now = clock.now()
  const { rows } = await sql<{ start: Date; listings: number; sales: number; revenueAed: number }>`
    select start, listings, sales, revenue_fils / ${sql.lit(FILS_PER_AED)} as revenue_aed
    from ${weeksUntil(after(now, WEEK_MS), now)} order by start`.execute(db)
  return { weeks: rows }
})

/** Stores whole totals and never an increase, so two processes that count the same rows do no harm. */
export async function totalWeeks({ db, clock }: Deps): Promise<void> {
  const now = clock.now()
  // Rounded down, so that most runs find nothing to write.
  const settled = before(now, SETTLED_MS + (now.getTime() % SETTLED_MS))
  await sql`
    insert into week_totals (start, counted_until, listings, sales, revenue_fils)
    select start, until, listings, sales, revenue_fils from ${weeksUntil(settled, now)}
    where since < until order by start
    on conflict (start) do update
    set (counted_until, listings, sales, revenue_fils)
      = (excluded.counted_until, excluded.listings, excluded.sales, excluded.revenue_fils)
    where week_totals.counted_until < excluded.counted_until`.execute(db)
}
