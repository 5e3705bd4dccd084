import * as api from '@tani/domain/api/today'
import { before } from '@tani/domain/time'
import { sql } from 'kysely'
import { route } from '../../http/route'
import { dueBy } from '../../records/backlog'
import { readBalances } from '../../records/balances'
import { counted } from '../../records/counted'
import { isException } from '../../records/exceptions'
import { OVERDUE_MS, readWorkers } from '../../records/workers'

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
      counted(dueBy(late, 'completions', 'holds', 'unknownPayments', 'refunds')).as('overdue'),
      counted(dueBy(late, 'mail')).as('lateMail'),
    ])
    .executeTakeFirstOrThrow()
  const jobs = { ...(await readWorkers(db, now)), overdue }
  return { oldestReviewAt, waiting, balances: await readBalances(db), jobs, lateMail }
})
