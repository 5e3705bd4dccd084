import * as api from '@tani/domain/api/discovery'
import { notFound } from '@tani/domain/errors'
import { RELATED_ITEMS } from '@tani/domain/finding'
import { alikeClauses, mostAlike } from '@tani/domain/search/likeness'
import { route } from '../../http/route'
import { findListings } from '../../records/find-listings'
import { selectCards, selectVisibleCards, toVisibleCard } from '../../records/listing-cards'
import { isPublic } from '../../records/visibility'
import { newestFirst } from './newest-page'

/** Similar items are the best of this many that share a word with the title, and as many of the category's newest. */
const CANDIDATES = 24

export const getRelatedListings = route(api.getRelatedListings, async ({ db, clock, user }, { id }) => {
  const now = clock.now()
  const item = await selectCards(db)
    .select(['sellerId', 'category'])
    .where('listings.id', '=', id)
    .where(isPublic)
    .executeTakeFirstOrThrow(notFound)
  const others = newestFirst(selectVisibleCards(db, user, now).where('listings.id', '<>', id))
  const fromSeller = await others.where('sellerId', '=', item.sellerId).limit(RELATED_ITEMS).execute()
  const newest = await others.where('category', '=', item.category).limit(CANDIDATES).execute()
  const worded = await findListings(db, {
    clauses: alikeClauses(item),
    sort: 'newest',
    viewerId: user?.id ?? null,
    now,
    limit: CANDIDATES,
  })

  const candidates = new Map([...worded, ...newest].map((row) => [row.id, row]))
  for (const shown of [item, ...fromSeller]) candidates.delete(shown.id)
  return {
    similar: mostAlike(item, [...candidates.values()], RELATED_ITEMS).map(toVisibleCard),
    fromSeller: fromSeller.map(toVisibleCard),
  }
})
