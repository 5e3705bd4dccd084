import { type NoticeData, type NoticeKind, NOTICES } from '@tani/domain/notices'
import { sql } from 'kysely'
import type { Tx } from '../platform/db'

export type NewNotice = { userId: string; kind: NoticeKind; data: NoticeData }

/** A notice is a row written with its event, so it is delivered if and only if the event commits. */
export function notify(tx: Tx, userId: string, kind: NoticeKind, data: NoticeData, now: Date): Promise<void> {
  return notifyEach(tx, [{ userId, kind, data }], now)
}

/** The same notice for each of these users. */
export function notifyAll(
  tx: Tx,
  userIds: string[],
  kind: NoticeKind,
  data: NoticeData,
  now: Date,
): Promise<void> {
  return notifyEach(
    tx,
    userIds.map((userId) => ({ userId, kind, data })),
    now,
  )
}

/** Any number of notices in one statement. Inboxes are locked in one order, and each gets its own in the order given. */
export async function notifyEach(tx: Tx, notices: NewNotice[], now: Date): Promise<void> {
  if (notices.length === 0) return
  const rows = notices.map((notice, place) => ({ ...notice, place, urgent: NOTICES[notice.kind].urgent }))
  await sql`
    with given as (
      select * from json_to_recordset(${JSON.stringify(rows)})
        as given ("userId" uuid, kind text, data jsonb, place integer, urgent boolean)
    ), inbox as (
      insert into inboxes (user_id, last_position)
      select "userId", count(*) from given group by 1 order by 1
      on conflict (user_id) do update set last_position = inboxes.last_position + excluded.last_position
      returning user_id, last_position
    )
    insert into notices (user_id, position, kind, data, created_at, mail_due_at)
    select user_id, last_position + 1 - row_number() over (partition by user_id order by place desc),
      kind, data, ${now}, case when urgent then ${now}::timestamptz end
    from given join inbox on user_id = "userId"`.execute(tx)
}
