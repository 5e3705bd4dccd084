import type { Answer } from '@tani/domain/api/endpoint'
import * as api from '@tani/domain/api/users'
import { BADGE_RECENT_SALES, type BadgeObstacle, badgeObstacles } from '@tani/domain/badge'
import { notFound } from '@tani/domain/errors'
import { object } from '@tani/domain/schema/schema'
import { id, whole } from '@tani/domain/schema/values'
import { sql } from 'kysely'
import { type Call, route } from '../../http/route'
import type { Db } from '../../platform/db'
import { PAGE_LIMIT, readCursor, toPage } from '../../records/paging'
import type { SignedInUser } from '../../records/sessions'
import type { User } from '../../records/users'
import { isLive } from '../../records/visibility'

type UserRecord = Answer<typeof api.getUser>

const KEY = object({ salesCompleted: whole(), id })

function seesEmails(viewer: SignedInUser): boolean {
  return viewer.roles.includes('admin')
}

function toRow(user: User, viewer: SignedInUser): Omit<UserRecord, 'liveListings' | 'badgeObstacles'> {
  return {
    id: user.id,
    name: user.name,
    email: seesEmails(viewer) ? user.email : undefined,
    emirate: user.emirate,
    roles: user.roles,
    categories: user.reviewCategories,
    verified: user.verifiedAt !== null,
    suspended: user.suspendedAt !== null,
    salesCompleted: user.salesCompleted,
    salesDisputedUpheld: user.salesDisputedUpheld,
    createdAt: user.createdAt,
  }
}

export const listUsers = route(api.listUsers, async ({ db, user }, { q, staff, cursor }) => {
  let query = db.selectFrom('users').selectAll().where('purgedAt', 'is', null)
  if (staff === true) query = query.where(sql<boolean>`roles <> '{}'`)
  if (q !== undefined) {
    const containing = `%${q.replace(/[\\%_]/g, '\\$&')}%`
    const inName = sql<boolean>`name ilike ${containing}`
    // Addresses are stored in lower case, and `like` is several times as fast as `ilike`.
    const inEither = sql<boolean>`(email like ${containing.toLowerCase()} or ${inName})`
    query = query.where(seesEmails(user) ? inEither : inName)
  }
  const last = readCursor(KEY, cursor)
  if (last !== undefined)
    query = query.where((eb) =>
      eb(eb.refTuple('salesCompleted', 'id'), '<', eb.tuple(last.salesCompleted, last.id)),
    )
  const rows = await query.orderBy('salesCompleted', 'desc').orderBy('id', 'desc').limit(PAGE_LIMIT).execute()
  return toPage(
    rows,
    (row) => ({ salesCompleted: row.salesCompleted, id: row.id }),
    (row) => toRow(row, user),
  )
})

export async function readBadgeObstacles(db: Db, seller: User): Promise<BadgeObstacle[]> {
  const endings = await db
    .selectFrom('orders')
    .innerJoin('orderEvents', 'orderEvents.orderId', 'orders.id')
    .select('step')
    .where('sellerId', '=', seller.id)
    .where('step', 'in', ['complete', 'upholdDispute'])
    .orderBy('orderEvents.id', 'desc')
    .limit(BADGE_RECENT_SALES)
    .execute()
  const bank = await db
    .selectFrom('bankAccounts')
    .select('userId')
    .where('userId', '=', seller.id)
    .executeTakeFirst()
  return badgeObstacles({
    salesCompleted: seller.salesCompleted,
    recentUpheldDisputes: endings.filter(({ step }) => step === 'upholdDispute').length,
    hasBankAccount: bank !== undefined,
  })
}

export async function readUserRecord({ db, user: viewer }: Call, userId: string): Promise<UserRecord> {
  const user = await db
    .selectFrom('users')
    .selectAll()
    .where('id', '=', userId)
    .where('purgedAt', 'is', null)
    .executeTakeFirstOrThrow(notFound)
  const { liveListings } = await db
    .selectFrom('listings')
    .select((eb) => eb.fn.countAll<number>().as('liveListings'))
    .where('sellerId', '=', userId)
    .where(isLive)
    .executeTakeFirstOrThrow()
  return { ...toRow(user, viewer), liveListings, badgeObstacles: await readBadgeObstacles(db, user) }
}

export const getUser = route(api.getUser, (call, input) => readUserRecord(call, input.id))
