import type { ListingCard, Page } from '@tani/domain/api/shapes'
import { object } from '@tani/domain/schema/schema'
import { id, time } from '@tani/domain/schema/values'
import { type CardQuery, toVisibleCard, type VisibleRow } from '../../records/listing-cards'
import { PAGE_LIMIT, readCursor, toPage } from '../../records/paging'

const KEY = object({ liveAt: time, id })

export function newestFirst(cards: CardQuery<VisibleRow>): CardQuery<VisibleRow> {
  return cards.orderBy('listings.liveAt', 'desc').orderBy('listings.id', 'desc')
}

export async function readNewestPage(
  cards: CardQuery<VisibleRow>,
  cursor: string | undefined,
): Promise<Page<ListingCard>> {
  const last = readCursor(KEY, cursor)
  const rest = last
    ? cards.where((eb) =>
        eb(eb.refTuple('listings.liveAt', 'listings.id'), '<', eb.tuple(last.liveAt, last.id)),
      )
    : cards
  return toPage(
    await newestFirst(rest).limit(PAGE_LIMIT).execute(),
    ({ liveAt, id }) => ({ liveAt, id }),
    toVisibleCard,
  )
}
