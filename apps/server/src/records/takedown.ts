import type { ReviewReason } from '@tani/domain/review'
import { reviewReasons } from '@tani/domain/text/review-reasons'
import type { Tx } from '../platform/db'
import { type Listing, type LockedListing, moveListing, revokeHold } from './listings'
import { notify } from './notices'
import { hidePhotos } from './photos'

export type Grounds = { reasons?: ReviewReason[]; note?: string }

/** The ready-made reasons in the seller's own language, then the reviewer's note as typed. */
export async function wordForSeller(
  tx: Tx,
  sellerId: string,
  { reasons = [], note }: Grounds,
): Promise<string> {
  const { language } = await tx
    .selectFrom('users')
    .select('language')
    .where('id', '=', sellerId)
    .executeTakeFirstOrThrow()
  return [...reasons.map((reason) => reviewReasons[language][reason]), ...(note ? [note] : [])].join('\n')
}

/** Rejects a listing that is on the market. Ending its hold means that a payment still in flight is refunded. */
export async function takeDown(
  tx: Tx,
  locked: LockedListing,
  grounds: Grounds,
  reviewerId: string | null,
): Promise<Listing> {
  const note = await wordForSeller(tx, locked.listing.sellerId, grounds)
  const listing = await moveListing(tx, locked, 'takeDown', { reviewNote: note, reviewerId })
  await hidePhotos(tx, listing)
  await revokeHold(tx, locked)
  await notify(
    tx,
    listing.sellerId,
    'listingTakenDown',
    { listingId: listing.id, title: listing.title, note },
    locked.now,
  )
  return listing
}
