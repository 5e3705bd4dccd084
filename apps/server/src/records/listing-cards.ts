import type { ListingCard } from '@tani/domain/api/shapes'
import { AppError, notFound } from '@tani/domain/errors'
import { listingStateAt, type StoredListingState } from '@tani/domain/listing'
import { photoUrl } from '@tani/domain/photo'
import { type SelectQueryBuilder, sql } from 'kysely'
import type { Db } from '../platform/db'
import type { Schema } from '../platform/schema'
import { heldUntil, isNotBlockedBy, isPublic, isVisible } from './visibility'

/** A listing that is visible, and so Live and not reserved. */
export type VisibleRow = Omit<ListingCard, 'state' | 'thumbUrl' | 'thumbhash'> & {
  coverId: string | null
  thumbhash: string | null
  liveAt: Date | null
}

export type CardRow = VisibleRow & { state: StoredListingState; heldUntil: Date | null }

export type CardQuery<Row> = SelectQueryBuilder<
  Schema & { sellers: Schema['users'] },
  'listings' | 'sellers',
  Row
>

function selectShown(db: Db): CardQuery<VisibleRow> {
  return db
    .selectFrom('listings')
    .innerJoin('users as sellers', 'sellers.id', 'listings.sellerId')
    .select([
      'listings.id',
      'listings.title',
      'listings.priceAed',
      'listings.newPriceAed',
      'listings.condition',
      'listings.size',
      'listings.pieces',
      'listings.emirate',
      'listings.negotiable',
      'listings.liveAt',
      sql<boolean>`sellers.verified_at is not null`.as('sellerVerified'),
      sql<string | null>`listings.photos -> 0 ->> 'id'`.as('coverId'),
      sql<string | null>`listings.photos -> 0 ->> 'thumbhash'`.as('thumbhash'),
    ])
}

/** Listings in any state, with all that a row of a list shows. */
export function selectCards(db: Db): CardQuery<CardRow> {
  return selectShown(db).select(['listings.state', heldUntil.as('heldUntil')])
}

/** What this viewer may be shown in a feed or among results. */
export function selectVisibleCards(db: Db, viewer: { id: string } | null, now: Date): CardQuery<VisibleRow> {
  const visible = selectShown(db).where(isVisible(now))
  return viewer === null ? visible : visible.where(isNotBlockedBy(viewer.id))
}

export function toVisibleCard(row: VisibleRow): ListingCard {
  return {
    id: row.id,
    title: row.title,
    state: 'live',
    priceAed: row.priceAed,
    newPriceAed: row.newPriceAed,
    condition: row.condition,
    size: row.size,
    pieces: row.pieces,
    emirate: row.emirate,
    negotiable: row.negotiable,
    sellerVerified: row.sellerVerified,
    thumbUrl: row.coverId === null ? '' : photoUrl(row.coverId, 'thumb'),
    thumbhash: row.thumbhash ?? '',
  }
}

export function toCard(row: CardRow, now: Date): ListingCard {
  return { ...toVisibleCard(row), state: listingStateAt(row.state, row.heldUntil, now) }
}

/** For saving and reporting: the listing must be one that this user can open, and not her own. */
export async function requireOthersListing(db: Db, id: string, userId: string): Promise<void> {
  const { sellerId } = await selectCards(db)
    .clearSelect()
    .select('sellerId')
    .where('listings.id', '=', id)
    .where(isPublic)
    .executeTakeFirstOrThrow(notFound)
  if (sellerId === userId) throw new AppError('own_item')
}
