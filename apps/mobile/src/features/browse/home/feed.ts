import { searchListings } from '@tani/domain/api/search'
import type { ListingCard } from '@tani/domain/api/shapes'
import type { Emirate } from '@tani/domain/enums'
import { serverUrl } from '../../../data/exchange'
import { homeEmirate } from '../../../data/filters'
import { readPagesAhead, usePages, type Pages } from '../../../data/read'
import { fetchPhotosAhead } from '../../../ui'

const OPTIONS = { persist: true }
const PHOTOS_AHEAD = 4

export function useFeed(emirate: Emirate | undefined): Pages<ListingCard> {
  return usePages(searchListings, { emirate }, OPTIONS)
}

/** Fetches the first page and its first photos, before there is a screen to ask for them. */
export async function loadFeedAhead(): Promise<void> {
  const first = await readPagesAhead(searchListings, { emirate: homeEmirate() }, OPTIONS)
  fetchPhotosAhead(first.slice(0, PHOTOS_AHEAD).map(({ thumbUrl }) => serverUrl(thumbUrl)))
}
