import { after, HOUR_MS, MINUTE_MS } from '@tani/domain/time'
import type { Selectable } from 'kysely'
import { anyOf } from '../../platform/any-of'
import type { Deps } from '../../platform/deps'
import { NoSuchMailbox } from '../../platform/mail'
import type { Schema } from '../../platform/schema'
import { noticeMail } from './notice-mail'

/** Mail servers refuse a sender that opens many more connections. */
const AT_ONCE = 10
const ROUNDS_PER_RUN = 10
/** Longer than a send can take, so that no other worker starts on the same mail. */
const CLAIM_MS = 2 * MINUTE_MS
/** The wait doubles from a minute to an hour, so these last about three days. */
const MOST_TRIES = 75

type Claimed = Pick<Selectable<Schema['notices']>, 'id' | 'userId' | 'kind' | 'data' | 'mailTries'>

/** Moving the deadline is the claim. If this process dies, the mail falls due again. */
function claimDue({ db, clock }: Deps): Promise<Claimed[]> {
  const now = clock.now()
  return db.transaction().execute(async (tx) => {
    const due = await tx
      .selectFrom('notices')
      .select('id')
      .where('mailDueAt', '<=', now)
      .orderBy('mailDueAt')
      .limit(AT_ONCE)
      .forNoKeyUpdate()
      .skipLocked()
      .execute()
    if (due.length === 0) return []
    return tx
      .updateTable('notices')
      .set((eb) => ({ mailDueAt: after(now, CLAIM_MS), mailTries: eb('mailTries', '+', 1) }))
      .where('id', '=', anyOf(due.map(({ id }) => id)))
      .returning(['id', 'userId', 'kind', 'data', 'mailTries'])
      .execute()
  })
}

function nextTry(tries: number, now: Date): Date | null {
  return tries >= MOST_TRIES ? null : after(now, Math.min(MINUTE_MS * 2 ** (tries - 1), HOUR_MS))
}

/** False when the mail must be tried again. */
async function send({ db, clock, mail, config, log }: Deps, notice: Claimed): Promise<boolean> {
  const { email, language, purgedAt } = await db
    .selectFrom('users')
    .select(['email', 'language', 'purgedAt'])
    .where('id', '=', notice.userId)
    .executeTakeFirstOrThrow()
  let settled = true
  try {
    if (purgedAt === null) await mail.send({ to: email, ...noticeMail({ ...notice, language }, config) })
  } catch (error) {
    log.error({ err: error, id: notice.id, tries: notice.mailTries }, 'A notice could not be mailed')
    settled = error instanceof NoSuchMailbox
  }
  const mailDueAt = settled ? null : nextTry(notice.mailTries, clock.now())
  await db.updateTable('notices').set({ mailDueAt }).where('id', '=', notice.id).execute()
  return settled
}

export async function mailNotices(deps: Deps): Promise<void> {
  for (let round = 0; round < ROUNDS_PER_RUN; round++) {
    const claimed = await claimDue(deps)
    const settled = await Promise.all(claimed.map((notice) => send(deps, notice)))
    // Either nothing is due, or the mail server is down.
    if (!settled.includes(true)) return
  }
}
