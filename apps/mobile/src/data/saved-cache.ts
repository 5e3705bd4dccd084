import { DAY_MS } from '@tani/domain/time'
import { createAsyncStoragePersister } from '@tanstack/query-async-storage-persister'
import type { DehydratedState, InfiniteData, Query } from '@tanstack/react-query'
import {
  persistQueryClientRestore,
  persistQueryClientSubscribe,
  removeOldestQuery,
  type PersistedClient,
} from '@tanstack/react-query-persist-client'
import { storage } from '../device/storage'
import { accountOf, cache } from './cache'
import { currentSession, onSessionChange } from './session'

/** Also used as a timer's delay, so it must stay under 2^31 ms. */
export const SAVED_FOR_MS = 14 * DAY_MS
export const SAVED_CACHE_KEY = 'cache'
/** Change this when a saved answer changes shape, so that an update discards the old ones. */
const FORMAT = '1'
const MOST_QUERIES = 80
const MOST_PAGES = 3
const SAVE_EVERY_MS = 250

type SavedQuery = DehydratedState['queries'][number]

function firstPages(data: unknown): InfiniteData<unknown> {
  const { pages, pageParams } = data as InfiniteData<unknown>
  return { pages: pages.slice(0, MOST_PAGES), pageParams: pageParams.slice(0, MOST_PAGES) }
}

/** Saves the last good answer, without whatever went wrong since. */
function lastGood({ state, ...query }: SavedQuery): SavedQuery {
  const data = query.queryKey.includes('pages') ? firstPages(state.data) : state.data
  return { ...query, state: { ...state, data, status: 'success', error: null, fetchFailureReason: null } }
}

function serialize({ clientState, ...client }: PersistedClient): string {
  const newest = [...clientState.queries].sort((a, b) => b.state.dataUpdatedAt - a.state.dataUpdatedAt)
  return JSON.stringify({
    ...client,
    clientState: { mutations: [], queries: newest.slice(0, MOST_QUERIES).map(lastGood) },
  })
}

const persister = createAsyncStoragePersister({
  key: SAVED_CACHE_KEY,
  throttleTime: SAVE_EVERY_MS,
  serialize,
  retry: removeOldestQuery,
  storage: {
    getItem: (key) => storage.getString(key),
    setItem: (key, value) => storage.set(key, value),
    removeItem: (key) => void storage.remove(key),
  },
})

function isOurs({ queryKey }: Pick<Query, 'queryKey'>): boolean {
  return queryKey[0] === accountOf(currentSession())
}

function forgetOtherAccounts(): void {
  cache.removeQueries({ predicate: (query) => !isOurs(query) })
}

/** Restores the reads that opted in, and keeps saving them until the returned function is called. */
export async function startSavedCache(): Promise<() => void> {
  const options = { queryClient: cache, persister, buster: FORMAT }
  try {
    const hydrateOptions = { defaultOptions: { queries: { gcTime: SAVED_FOR_MS } } }
    await persistQueryClientRestore({ ...options, maxAge: SAVED_FOR_MS, hydrateOptions })
    // Saving lags a little, so even a recent copy may lack the last change before the app closed.
    await cache.invalidateQueries({ refetchType: 'none' })
  } catch {
    // A damaged store costs only the saved answers: the session is kept elsewhere.
    cache.clear()
  }
  const stopSaving = persistQueryClientSubscribe({
    ...options,
    dehydrateOptions: {
      // The default keeps only successes, so one failed refetch would erase the saved feed.
      shouldDehydrateQuery: (query) =>
        query.meta?.persist === true && query.state.data !== undefined && isOurs(query),
      shouldDehydrateMutation: () => false,
    },
  })
  forgetOtherAccounts()
  const stopWatching = onSessionChange(forgetOtherAccounts)
  return () => {
    stopSaving()
    stopWatching()
  }
}
