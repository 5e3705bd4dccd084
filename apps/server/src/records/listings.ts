import { AppError, notFound } from '@tani/domain/errors'
import {
  canMoveListing,
  type ListingState,
  listingStateAt,
  type ListingStep,
  listingSteps,
} from '@tani/domain/listing'
import { isAlive } from '@tani/domain/time'
import type { Selectable, Updateable } from 'kysely'
import type { Clock } from '../platform/clock'
import type { Db, Tx } from '../platform/db'
import type { Schema } from '../platform/schema'
import { dropHold, type Hold } from './holds'
import { noteApproval } from './listing-news'
import { notify } from './notices'
import { closeReportsOf } from './reports'
import { addToIndex, removeFromIndex } from './search-index'

export type Listing = Selectable<Schema['listings']>

/** A listing under its lock, as it stands at `now`, which was read after any wait for that lock. */
export type LockedListing = { listing: Listing; state: ListingState; hold: Hold | null; now: Date }

export type ListingStatus = { id: string; state: ListingState; revision: number }

/** The first lock of any transaction that takes one. It ends a hold that has run out, so no write can see one. */
export async function lockListing(tx: Tx, id: string, clock: Clock): Promise<LockedListing> {
  const listing = await tx
    .selectFrom('listings')
    .selectAll()
    .where('id', '=', id)
    .forNoKeyUpdate()
    .executeTakeFirstOrThrow(notFound)
  // A statement of its own: a join would show the holds from before the wait.
  const hold = await tx
    .selectFrom('holds')
    .selectAll()
    .where('listingId', '=', id)
    .where('ending', 'is', null)
    .executeTakeFirst()
  const now = clock.now()
  const state = listingStateAt(listing.state, hold?.expiresAt ?? null, now)
  if (hold === undefined) return { listing, state, hold: null, now }
  if (isAlive(hold.expiresAt, now)) return { listing, state, hold, now }
  await dropHold(tx, hold, 'lapsed', now)
  await notify(tx, hold.buyerId, 'holdLapsed', { listingId: id, title: listing.title }, now)
  return { listing, state, hold: null, now }
}

/** Someone else's listing does not exist. */
export async function lockOwnListing(
  tx: Tx,
  id: string,
  sellerId: string,
  clock: Clock,
): Promise<LockedListing> {
  const locked = await lockListing(tx, id, clock)
  if (locked.listing.sellerId !== sellerId || locked.listing.deletedAt !== null) throw notFound()
  return locked
}

/** The only code that changes a listing's state. The search index holds exactly the Live ones. */
export async function moveListing(
  tx: Tx,
  { listing, state, now }: LockedListing,
  step: ListingStep,
  set?: Omit<Updateable<Schema['listings']>, 'state'>,
): Promise<Listing> {
  if (!canMoveListing(step, state))
    throw new AppError(state === 'reserved' ? 'item_reserved' : 'step_not_allowed')
  if (step === 'approve') await noteApproval(tx, listing, now)
  if (step === 'takeDown') await closeReportsOf(tx, listing.id)
  const moved = await tx
    .updateTable('listings')
    .set({ ...set, state: listingSteps[step].to })
    .where('id', '=', listing.id)
    .returningAll()
    .executeTakeFirstOrThrow()
  if (listing.state === 'live') await removeFromIndex(tx, listing.id)
  if (moved.state === 'live') await addToIndex(tx, moved)
  return moved
}

/** For when we take a reserved item off sale. Its holder is told, and no lapse counts against her. */
export async function revokeHold(tx: Tx, { listing, hold, now }: LockedListing): Promise<void> {
  if (hold === null) return
  await dropHold(tx, hold, 'released', now)
  await notify(tx, hold.buyerId, 'heldItemRemoved', { title: listing.title }, now)
}

export function statusOf({ id, state, revision }: Listing): ListingStatus {
  return { id, state, revision }
}

export async function readMinimum(db: Db, listingId: string): Promise<number | null> {
  const row = await db
    .selectFrom('listingMinimums')
    .select('minPriceAed')
    .where('listingId', '=', listingId)
    .executeTakeFirst()
  return row?.minPriceAed ?? null
}
