import { MOST_COUNTED } from '@tani/domain/api/staff'
import * as api from '@tani/domain/api/today'
import { before } from '@tani/domain/time'
import { type RawBuilder, sql } from 'kysely'
import { route } from '../../http/route'
import { readBalances } from '../../records/balances'
import { isException } from '../../records/exceptions'
import { OVERDUE_MS, readWorkers } from '../../records/workers'

function counted(rows: RawBuilder<unknown>): RawBuilder<number> {
  return sql`(select count(*) from (select from ${rows} limit ${MOST_COUNTED}) waiting)`
}

export const getToday = route(api.getToday, async ({ db, clock }) => {
  const now = clock.now()
  const late = before(now, OVERDUE_MS)
  const { oldestReviewAt, overdue, lateMail, ...waiting } = await db
    .selectNoFrom([
      sql<Date | null>`(select min(submitted_at) from listings where state = 'inReview')`.as(
        'oldestReviewAt',
      ),
      counted(sql`listings where state = 'inReview'`).as('review'),
      counted(sql`orders where ${isException('unscheduled', now)}`).as('unscheduled'),
      counted(sql`orders where ${isException('failedOnce', now)} or ${isException('late', now)}`).as(
        'failedStops',
      ),
      counted(sql`orders where status = 'disputed'`).as('disputes'),
      counted(sql`reports where outcome is null`).as('reports'),
      counted(sql`payouts where status = 'failed'`).as('failedPayouts'),
      // A job logs a row that fails and goes on, so only the row itself shows that it is stuck.
      counted(sql`(
        select from orders where status = 'delivered' and problem_deadline <= ${late} and moved_at <= ${late}
        union all select from holds where ending is null and expires_at <= ${late}
        union all select from payments where status = 'pending' and answer_due_at <= ${late}
        union all select from refunds where made_at is null and created_at <= ${late}
      ) stuck`).as('overdue'),
      counted(sql`notices where mail_due_at is not null and created_at <= ${late}`).as('lateMail'),
    ])
    .executeTakeFirstOrThrow()
  const jobs = { ...(await readWorkers(db, now)), overdue }
  return { oldestReviewAt, waiting, balances: await readBalances(db), jobs, lateMail }
})
