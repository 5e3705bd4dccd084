import type { Feature } from '../../http/feature'
import { refileSearches } from './file-search'
import { listSavedIds, listSavedItems, saveItem, unsaveItem } from './saved-items'
import { deleteSavedSearch, listSavedSearches, saveSearch } from './saved-searches'
import { forgetOldMatches } from './tell-matches'
import { tellNews } from './tell-news'

export const saved: Feature = {
  routes: [
    listSavedItems,
    listSavedIds,
    saveItem,
    unsaveItem,
    listSavedSearches,
    saveSearch,
    deleteSavedSearch,
  ],
  jobs: [refileSearches, tellNews, forgetOldMatches],
}
