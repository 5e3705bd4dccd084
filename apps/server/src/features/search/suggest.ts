import * as api from '@tani/domain/api/search'
import { likelyBrands, likelyQueries } from '@tani/domain/search/suggestions'
import { type Call, route } from '../../http/route'
import { findListings, type FoundListing } from '../../records/find-listings'
import type { SignedInUser } from '../../records/sessions'
import { understand } from './understand'

/** Suggestions come from the newest matches, so they say nothing of a listing that is hidden. */
const SAMPLE_SIZE = 40

async function sample(
  { db, clock, user }: Call<SignedInUser | null>,
  q: string,
): Promise<{ found: FoundListing[]; meant: string }> {
  const now = clock.now()
  const { clauses, leading, correctedQuery } = await understand(db, { q }, { typing: true, now })
  const viewerId = user?.id ?? null
  const found = await findListings(db, {
    clauses,
    leading,
    sort: 'newest',
    viewerId,
    now,
    limit: SAMPLE_SIZE,
  })
  return { found, meant: correctedQuery ?? q }
}

export const suggestSearches = route(api.suggestSearches, async (call, { q }) => {
  const { found, meant } = await sample(call, q)
  return { suggestions: likelyQueries(meant, found) }
})

export const suggestBrands = route(api.suggestBrands, async (call, { q }) => {
  const { found, meant } = await sample(call, q)
  const listed = found.flatMap(({ brand }) => brand ?? [])
  const asTyped = likelyBrands(q, listed)
  return { brands: asTyped.length > 0 ? asTyped : likelyBrands(meant, listed) }
})
