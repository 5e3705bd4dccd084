import { AppError } from '@tani/domain/errors'
import { type OfferStanding, offerStanding } from '@tani/domain/offer'
import { hasExpired } from '@tani/domain/safety/answers'
import type { Clock } from '../platform/clock'
import type { Db, Tx } from '../platform/db'
import { type Listing, type LockedListing, lockListing } from './listings'
import { lockTrader } from './users'
import { sellerIsTrading } from './visibility'

type Approach = { listingId: string; revision: number; buyerId: string }

/**
 * Locks the listing and then the buyer, for an offer or a payment, and refuses unless she may deal for
 * the revision that she saw. A hold that comes back is her own.
 */
export async function lockForBuyer(
  tx: Tx,
  { listingId, revision, buyerId }: Approach,
  clock: Clock,
): Promise<LockedListing> {
  const locked = await lockListing(tx, listingId, clock)
  const { listing, hold, now } = locked
  if (listing.sellerId === buyerId) throw new AppError('own_item')
  const edited = listing.revision !== revision
  if (listing.state === 'inReview' && edited) throw new AppError('listing_changed')
  if (listing.state !== 'live' || hasExpired(listing, now) || !(await sellsTo(tx, locked, buyerId)))
    throw new AppError('item_unavailable')
  if (hold !== null && hold.buyerId !== buyerId) throw new AppError('item_reserved')
  if (edited) throw new AppError('listing_changed')
  await lockTrader(tx, buyerId)
  return locked
}

/** A seller cannot withdraw a reserved item, so going away does not take it from its holder either. */
async function sellsTo(db: Db, { listing, hold, now }: LockedListing, buyerId: string): Promise<boolean> {
  const { trading, suspendedAt } = await db
    .selectFrom('users as sellers')
    .select([sellerIsTrading(now).as('trading'), 'suspendedAt'])
    .where('id', '=', listing.sellerId)
    .executeTakeFirstOrThrow()
  return hold?.buyerId === buyerId ? suspendedAt === null : trading
}

export async function readStanding(
  db: Db,
  listing: Pick<Listing, 'id' | 'revision' | 'pricedRevision'>,
  buyerId: string,
  now: Date,
): Promise<OfferStanding> {
  const offers = await db
    .selectFrom('offers')
    .select(['id', 'amountAed', 'revision', 'createdAt', 'validUntil'])
    .where('listingId', '=', listing.id)
    .where('buyerId', '=', buyerId)
    .orderBy('position')
    .execute()
  return offerStanding(offers, listing, now)
}
