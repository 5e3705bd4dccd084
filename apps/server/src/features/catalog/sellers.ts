import * as api from '@tani/domain/api/sellers'
import { AppError, notFound } from '@tani/domain/errors'
import { MAX_BLOCKED_SELLERS } from '@tani/domain/finding'
import { isAlive } from '@tani/domain/time'
import { route } from '../../http/route'
import { write } from '../../http/write'
import type { Db } from '../../platform/db'
import { selectVisibleCards } from '../../records/listing-cards'
import { lockUser, shownName, type User } from '../../records/users'
import { readNewestPage } from './newest-page'

type Seller = Pick<User, 'id' | 'name' | 'verifiedAt' | 'salesCompleted' | 'createdAt' | 'awayUntil'>
type PublicUser = { id: string; name: string; verified: boolean; salesCompleted: number }

function toPublicUser(user: Omit<Seller, 'createdAt' | 'awayUntil'>): PublicUser {
  const { id, name, verifiedAt, salesCompleted } = user
  return { id, name: shownName(name), verified: verifiedAt !== null, salesCompleted }
}

/** Someone who has only ever bought has no public face. */
function readSeller(db: Db, id: string): Promise<Seller> {
  return db
    .selectFrom('users')
    .select(['id', 'name', 'verifiedAt', 'salesCompleted', 'createdAt', 'awayUntil'])
    .where('id', '=', id)
    .where('suspendedAt', 'is', null)
    .where('purgedAt', 'is', null)
    .where((eb) =>
      eb.exists(
        eb.selectFrom('listings').select('id').where('sellerId', '=', id).where('liveAt', 'is not', null),
      ),
    )
    .executeTakeFirstOrThrow(notFound)
}

async function readBlockedIds(db: Db, userId: string): Promise<string[]> {
  const rows = await db.selectFrom('blocks').select('sellerId').where('userId', '=', userId).execute()
  return rows.map((row) => row.sellerId)
}

export const getSeller = route(api.getSeller, async ({ db, clock, user }, { id }) => {
  const seller = await readSeller(db, id)
  return {
    seller: toPublicUser(seller),
    joinedAt: seller.createdAt,
    awayUntil: isAlive(seller.awayUntil, clock.now()) ? seller.awayUntil : null,
    blocked: user !== null && (await readBlockedIds(db, user.id)).includes(id),
  }
})

export const listSellerListings = route(api.listSellerListings, ({ db, clock, user }, { id, cursor }) => {
  const now = clock.now()
  return readNewestPage(selectVisibleCards(db, user, now).where('listings.sellerId', '=', id), cursor)
})

export const blockSeller = route(api.blockSeller, (call, { id }) =>
  write(call, async (tx) => {
    const userId = call.user.id
    if (id === userId) throw new AppError('step_not_allowed')
    await readSeller(tx, id)
    await lockUser(tx, userId)
    const blocked = await readBlockedIds(tx, userId)
    if (blocked.includes(id)) return {}
    if (blocked.length >= MAX_BLOCKED_SELLERS) throw new AppError('list_full')
    await tx.insertInto('blocks').values({ userId, sellerId: id, createdAt: call.clock.now() }).execute()
    return {}
  }),
)

export const unblockSeller = route(api.unblockSeller, (call, { id }) =>
  write(call, async (tx) => {
    await tx.deleteFrom('blocks').where('userId', '=', call.user.id).where('sellerId', '=', id).execute()
    return {}
  }),
)

export const listBlockedSellers = route(api.listBlockedSellers, async ({ db, user }) => {
  const sellers = await db
    .selectFrom('blocks')
    .innerJoin('users', 'users.id', 'blocks.sellerId')
    .select(['id', 'name', 'verifiedAt', 'salesCompleted'])
    .where('blocks.userId', '=', user.id)
    .where('purgedAt', 'is', null)
    .orderBy('blocks.createdAt', 'desc')
    .execute()
  return { items: sellers.map(toPublicUser), nextCursor: null }
})
