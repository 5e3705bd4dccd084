import type { FieldErrors } from './errors'
import { isAlive } from './time'

export const PRICE_AED = { min: 10, max: 20_000 }
export const MINIMUM_AED = { min: 1, max: PRICE_AED.max }
export const TITLE_LENGTH = { min: 3, max: 80 }
export const BRAND_LENGTH = { max: 60 }
export const DESCRIPTION_LENGTH = { max: 1000 }
export const LISTING_PHOTOS = { min: 3, max: 8 }
export const LOT_PIECES = { min: 2, max: 200 }
export const NEW_PRICE_AED = { min: PRICE_AED.min, max: 100_000 }

export const LISTING_STATES = [
  'draft',
  'inReview',
  'changesRequested',
  'live',
  'reserved',
  'sold',
  'rejected',
  'withdrawn',
] as const
export type ListingState = (typeof LISTING_STATES)[number]

/** Reserved is never stored. It is Live with a hold that is alive, so it ends on time with or without a job. */
export type StoredListingState = Exclude<ListingState, 'reserved'>

export function listingStateAt(stored: StoredListingState, heldUntil: Date | null, now: Date): ListingState {
  return stored === 'live' && isAlive(heldUntil, now) ? 'reserved' : stored
}

type ListingParty = 'seller' | 'reviewer' | 'system'
type Rule = { from: ListingState[]; to: StoredListingState; by: ListingParty }

export const listingSteps = {
  edit: {
    from: ['draft', 'inReview', 'changesRequested', 'live', 'withdrawn'],
    to: 'inReview',
    by: 'seller',
  },
  cancelReview: { from: ['inReview', 'changesRequested'], to: 'draft', by: 'seller' },
  withdraw: { from: ['live'], to: 'withdrawn', by: 'seller' },
  delete: { from: ['draft'], to: 'draft', by: 'seller' },
  approve: { from: ['inReview'], to: 'live', by: 'reviewer' },
  requestChanges: { from: ['inReview'], to: 'changesRequested', by: 'reviewer' },
  reject: { from: ['inReview'], to: 'rejected', by: 'reviewer' },
  takeDown: { from: ['live', 'reserved'], to: 'rejected', by: 'reviewer' },
  sell: { from: ['reserved'], to: 'sold', by: 'system' },
  putBack: { from: ['sold'], to: 'live', by: 'system' },
  retire: { from: ['sold', 'live', 'reserved'], to: 'withdrawn', by: 'system' },
} satisfies Record<string, Rule>
export type ListingStep = keyof typeof listingSteps
export const LISTING_STEPS = Object.keys(listingSteps) as ListingStep[]

export function canMoveListing(step: ListingStep, state: ListingState): boolean {
  const { from }: Rule = listingSteps[step]
  return from.includes(state)
}

export function openListingSteps(state: ListingState, party: ListingParty): ListingStep[] {
  return LISTING_STEPS.filter((step) => listingSteps[step].by === party && canMoveListing(step, state))
}

type Pricing = { priceAed: number; negotiable: boolean; minPriceAed?: number }

/** `mayKeep` is true for an edit, where a minimum left out means the one already stored. */
export function minimumErrors(
  { priceAed, negotiable, minPriceAed }: Pricing,
  mayKeep: boolean,
): FieldErrors | null {
  if (!negotiable) return null
  if (minPriceAed === undefined) return mayKeep ? null : { minPriceAed: { code: 'required' } }
  return minPriceAed > priceAed ? { minPriceAed: { code: 'above_price' } } : null
}

/** A minimum this low is often a slip of the thumb, so the seller confirms it. */
export function isLowMinimum(minPriceAed: number, priceAed: number): boolean {
  return minPriceAed * 2 < priceAed
}

/** The states in which a listing shows an approved revision to everyone. */
export function isPublicState(state: ListingState): boolean {
  return state === 'live' || state === 'reserved' || state === 'sold'
}
