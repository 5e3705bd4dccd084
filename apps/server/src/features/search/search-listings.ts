import * as api from '@tani/domain/api/search'
import type { ListingCard, Page } from '@tani/domain/api/shapes'
import { object } from '@tani/domain/schema/schema'
import { id, time, whole } from '@tani/domain/schema/values'
import { withTypedPrices } from '@tani/domain/search/typed-prices'
import { keptCorrections, widerQueries } from '@tani/domain/search/wider'
import { route } from '../../http/route'
import { findListings, type FoundListing } from '../../records/find-listings'
import { toVisibleCard } from '../../records/listing-cards'
import { PAGE_LIMIT, readCursor, toPage } from '../../records/paging'
import { understand } from './understand'

/** `widened` counts from 1 among the wider queries, so that every page answers the same one. */
const POSITION = object({ liveAt: time, priceAed: whole(), id, widened: whole() })

export const searchListings = route(api.searchListings, async ({ db, clock, user }, asked) => {
  const input = withTypedPrices(asked)
  const { sort, priceFrom, priceTo } = input
  const after = readCursor(POSITION, input.cursor)
  const viewerId = user?.id ?? null
  const now = clock.now()

  async function find(q: string | undefined): Promise<{ rows: FoundListing[]; correctedQuery?: string }> {
    const { clauses, leading, correctedQuery } = await understand(db, { ...input, q }, { typing: false, now })
    const finding = { clauses, leading, priceFrom, priceTo, sort, after, viewerId, now, limit: PAGE_LIMIT }
    return { rows: await findListings(db, finding), correctedQuery }
  }

  function pageOf(rows: FoundListing[], widened: number): Page<ListingCard> {
    return toPage(rows, ({ liveAt, priceAed, id }) => ({ liveAt, priceAed, id, widened }), toVisibleCard)
  }

  const { rows, correctedQuery } = await find(input.q)
  if (rows.length > 0 && !after?.widened) return { ...pageOf(rows, 0), correctedQuery }

  const typed = input.q ?? ''
  for (const [n, widerQuery] of widerQueries(typed, correctedQuery).entries()) {
    if (after !== undefined && after.widened !== n + 1) continue
    const wider = await find(widerQuery)
    if (wider.rows.length === 0) continue
    return {
      ...pageOf(wider.rows, n + 1),
      correctedQuery: keptCorrections(typed, correctedQuery, widerQuery),
      widerQuery,
    }
  }
  return pageOf([], 0)
})
