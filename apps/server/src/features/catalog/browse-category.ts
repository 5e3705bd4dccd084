import * as api from '@tani/domain/api/discovery'
import { suggestCategory } from '@tani/domain/search/suggest-category'
import { route } from '../../http/route'
import { selectVisibleCards } from '../../records/listing-cards'
import { readNewestPage } from './newest-page'

export const browseCategory = route(api.browseCategory, async ({ db, clock, user }, input) => {
  const now = clock.now()
  const category = input.category ?? suggestCategory(input.q ?? '')
  if (category === null) return { items: [], nextCursor: null, category }
  const cards = selectVisibleCards(db, user, now).where('listings.category', '=', category)
  return { ...(await readNewestPage(cards, input.cursor)), category }
})
