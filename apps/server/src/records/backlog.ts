import { type RawBuilder, sql } from 'kysely'
import type { Db } from '../platform/db'

/** Each kind of work that money or people wait on, as the times at which its undone records fall due. */
const DUE_TIMES = {
  unknownPayments: sql`select answer_due_at from payments where status = 'pending'`,
  refunds: sql`select created_at from refunds where made_at is null`,
  holds: sql`select expires_at from holds where ending is null`,
  completions: sql`select greatest(problem_deadline, moved_at) from orders where status = 'delivered'`,
  mail: sql`select created_at from notices where mail_due_at is not null`,
}
type Work = keyof typeof DUE_TIMES

type Backlog = { work: Work; count: number; oldest: Date | null }

/** The records of these kinds that were due by `time` and are still to be done, to follow `from`. */
export function dueBy(time: Date, ...kinds: Work[]): RawBuilder<unknown> {
  const times = kinds.map((work) => DUE_TIMES[work])
  return sql`(${sql.join(times, sql` union all `)}) due (at) where at <= ${time}`
}

export async function readBacklog(db: Db, now: Date): Promise<Backlog[]> {
  const counts = (Object.keys(DUE_TIMES) as Work[]).map(
    (work) => sql`select ${sql.lit(work)} as work, count(*), min(at) as oldest from ${dueBy(now, work)}`,
  )
  return (await sql<Backlog>`${sql.join(counts, sql` union all `)}`.execute(db)).rows
}
