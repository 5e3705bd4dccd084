import * as api from '@tani/domain/api/review'
import { AppError } from '@tani/domain/errors'
import { checklistFor } from '@tani/domain/review'
import type { Updateable } from 'kysely'
import { type Call, route } from '../../http/route'
import { write } from '../../http/write'
import type { Tx } from '../../platform/db'
import type { Schema } from '../../platform/schema'
import {
  type Listing,
  type ListingStatus,
  type LockedListing,
  lockListing,
  moveListing,
  statusOf,
} from '../../records/listings'
import { notify } from '../../records/notices'
import { widenAudience } from '../../records/photos'
import { findMatches, storeMatches } from '../../records/recall-matches'
import { refuseIfStopped } from '../../records/screening'
import { type Grounds, takeDown, wordForSeller } from '../../records/takedown'

type Seen = { id: string; revision?: number }

async function lockForDecision(tx: Tx, call: Call, { id, revision }: Seen): Promise<LockedListing> {
  const locked = await lockListing(tx, id, call.clock)
  if (locked.listing.sellerId === call.user.id) throw new AppError('own_record')
  if (revision !== undefined && locked.listing.revision !== revision) throw new AppError('listing_changed')
  return locked
}

async function recordDecision(
  tx: Tx,
  listing: Listing,
  verdict: Updateable<Schema['listingRevisions']>,
): Promise<void> {
  await tx
    .updateTable('listingRevisions')
    .set(verdict)
    .where('listingId', '=', listing.id)
    .where('revision', '=', listing.revision)
    .execute()
  await tx.deleteFrom('reviewClaims').where('listingId', '=', listing.id).execute()
}

/** Replaces the matches of earlier revisions. One that the reviewer did not clear stays open for the Recalls desk. */
async function recordMatches(tx: Tx, listing: Listing, clearedIds: string[]): Promise<void> {
  await tx.deleteFrom('recallMatches').where('listingId', '=', listing.id).execute()
  await storeMatches(tx, await findMatches(tx, [listing]), clearedIds)
}

export const approveListing = route(api.approveListing, (call, input) =>
  write(call, async (tx) => {
    const locked = await lockForDecision(tx, call, input)
    const { listing: seen, now } = locked
    const listing = await moveListing(tx, locked, 'approve', {
      reviewerId: call.user.id,
      reviewNote: null,
      liveAt: now,
      publicPriceAed: seen.priceAed,
      pricedRevision: seen.priceAed === seen.publicPriceAed ? seen.pricedRevision : seen.revision,
    })
    await refuseIfStopped(tx, listing, now)
    const checks = checklistFor(listing).filter((check) => input.checks?.includes(check))
    await recordDecision(tx, listing, { decision: 'approve', checks })
    await recordMatches(tx, listing, input.clearedRecallIds ?? [])
    await widenAudience(
      tx,
      listing.photos.map((photo) => photo.id),
      'public',
    )
    await notify(
      tx,
      listing.sellerId,
      'listingApproved',
      { listingId: listing.id, title: listing.title },
      now,
    )
    return statusOf(listing)
  }),
)

const NOTICE_FOR = { requestChanges: 'changesRequested', reject: 'listingRejected' } as const

function refuse(call: Call, step: keyof typeof NOTICE_FOR, input: Seen & Grounds): Promise<ListingStatus> {
  return write(call, async (tx) => {
    const locked = await lockForDecision(tx, call, input)
    const note = await wordForSeller(tx, locked.listing.sellerId, input)
    const listing = await moveListing(tx, locked, step, { reviewerId: call.user.id, reviewNote: note })
    await recordDecision(tx, listing, { decision: step, reasons: input.reasons, note: input.note })
    await notify(
      tx,
      listing.sellerId,
      NOTICE_FOR[step],
      { listingId: listing.id, title: listing.title, note },
      locked.now,
    )
    return statusOf(listing)
  })
}

export const requestChanges = route(api.requestChanges, (call, input) =>
  refuse(call, 'requestChanges', input),
)
export const rejectListing = route(api.rejectListing, (call, input) => refuse(call, 'reject', input))

export const takeDownListing = route(api.takeDownListing, (call, input) =>
  write(call, async (tx) =>
    statusOf(await takeDown(tx, await lockForDecision(tx, call, input), input, call.user.id)),
  ),
)
