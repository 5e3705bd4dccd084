import * as api from '@tani/domain/api/search'
import { object } from '@tani/domain/schema/schema'
import { id, time, whole } from '@tani/domain/schema/values'
import { route } from '../../http/route'
import { findListings } from '../../records/find-listings'
import { toVisibleCard } from '../../records/listing-cards'
import { PAGE_LIMIT, readCursor, toPage } from '../../records/paging'
import { understand } from './understand'

const POSITION = object({ liveAt: time, priceAed: whole(), id })

export const searchListings = route(api.searchListings, async ({ db, clock, user }, input) => {
  const { sort, priceFrom, priceTo } = input
  const after = readCursor(POSITION, input.cursor)
  const now = clock.now()
  const { clauses, leading, correctedQuery } = await understand(db, input, { typing: false, now })
  const viewerId = user?.id ?? null
  const rows = await findListings(db, {
    clauses,
    leading,
    priceFrom,
    priceTo,
    sort,
    after,
    viewerId,
    now,
    limit: PAGE_LIMIT,
  })
  const { items, nextCursor } = toPage(
    rows,
    ({ liveAt, priceAed, id }) => ({ liveAt, priceAed, id }),
    toVisibleCard,
  )
  return { items, nextCursor, correctedQuery: rows.length > 0 ? correctedQuery : undefined }
})
