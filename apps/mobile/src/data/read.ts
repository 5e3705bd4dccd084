import type { Endpoint, InputOf, OutputOf } from '@tani/domain/api/endpoint'
import type { Page } from '@tani/domain/api/shapes'
import type { Schema } from '@tani/domain/schema/schema'
import { SECOND_MS } from '@tani/domain/time'
import {
  useInfiniteQuery,
  useQuery,
  type InfiniteData,
  type QueryKey,
  type UseInfiniteQueryResult,
  type UseQueryResult,
} from '@tanstack/react-query'
import { accountOf, cache, keyOf } from './cache'
import { call } from './call'
import { SAVED_FOR_MS } from './saved-cache'
import { currentSession, useSession, type Session } from './session'

/** How often a screen that stays open asks again. */
export const RENEW_EVERY_MS = 30 * SECOND_MS
/** For a desk whose rows colleagues, parents and jobs move all the time. */
export const LIVE = { everyMs: 15 * SECOND_MS }

type ReadOptions = {
  /** Keeps the answer on the device, to be read offline. Ignored for staff endpoints. */
  persist?: boolean
  /** Goes on showing the last answer while a new input loads. */
  keepPrevious?: boolean
  /** Asks again this often while on screen. */
  everyMs?: number
  /** How long an answer is trusted before a newly shown screen asks again. */
  freshMs?: number
}

type SharedOptions = {
  enabled: boolean
  meta: { persist: boolean }
  gcTime?: number
  staleTime?: number
  refetchInterval?: number
  placeholderData?: <Data>(previous: Data | undefined, query?: { queryKey: QueryKey }) => Data | undefined
}

function sharedOptions(
  session: Session | null,
  spec: Endpoint,
  input: unknown,
  options: ReadOptions,
): SharedOptions {
  const persist = options.persist === true && !Array.isArray(spec.access)
  return {
    enabled: input !== null && (spec.access === 'public' || session !== null),
    meta: { persist },
    refetchInterval: options.everyMs,
    ...(persist && { gcTime: SAVED_FOR_MS }),
    ...(options.freshMs !== undefined && { staleTime: options.freshMs }),
    ...(options.keepPrevious && {
      placeholderData: (previous, query) =>
        query?.queryKey[0] === accountOf(session) ? previous : undefined,
    }),
  }
}

/** Reads one answer. It waits while `input` is null, or while the endpoint needs a session and there is none. */
export function useRead<E extends Endpoint>(
  spec: E,
  input: InputOf<E> | null,
  options: ReadOptions = {},
): UseQueryResult<OutputOf<E>> {
  const session = useSession()
  const { placeholderData, ...shared } = sharedOptions(session, spec, input, options)
  return useQuery({
    ...shared,
    placeholderData,
    queryKey: keyOf(session, spec, 'one', input),
    queryFn: () => call(spec, input as InputOf<E>),
  })
}

export type PagedEndpoint = Endpoint<Schema, Schema<unknown, Page<unknown>>>
export type ItemOf<E extends PagedEndpoint> = OutputOf<E>['items'][number]
/** `items` joins every page loaded so far, and `first` is the first page, with any other fields it has. */
export type Pages<Item, First = unknown> = UseInfiniteQueryResult<{ items: Item[]; first: First | undefined }>

function joinPages<P extends Page<unknown>>({
  pages,
}: InfiniteData<P>): { items: P['items']; first: P | undefined } {
  return { items: pages.flatMap((page) => page.items), first: pages[0] }
}

type PagesOptions = SharedOptions & {
  queryKey: QueryKey
  queryFn: (context: { pageParam: string | null }) => Promise<Page<unknown>>
  initialPageParam: string | null
  getNextPageParam: (page: Page<unknown>) => string | null
}

function pagesOptions<E extends PagedEndpoint>(
  session: Session | null,
  spec: E,
  input: InputOf<E> | null,
  options: ReadOptions,
): PagesOptions {
  return {
    ...sharedOptions(session, spec, input, options),
    queryKey: keyOf(session, spec, 'pages', input),
    queryFn: ({ pageParam }) =>
      call(spec, Object.assign({}, input, { cursor: pageParam ?? undefined }) as InputOf<E>),
    initialPageParam: null,
    getNextPageParam: (page) => page.nextCursor,
  }
}

/** Reads a list page by page. */
export function usePages<E extends PagedEndpoint>(
  spec: E,
  input: InputOf<E> | null,
  options: ReadOptions = {},
): Pages<ItemOf<E>, OutputOf<E>> {
  return useInfiniteQuery({ ...pagesOptions(useSession(), spec, input, options), select: joinPages })
}

/** Puts a list's first page where usePages will find it, and gives its rows. A failure is left for usePages to show. */
export async function readPagesAhead<E extends PagedEndpoint>(
  spec: E,
  input: InputOf<E>,
  options: ReadOptions,
): Promise<ItemOf<E>[]> {
  const query = pagesOptions(currentSession(), spec, input, options)
  const [answer] = await Promise.allSettled([cache.infiniteQuery(query)])
  return answer.status === 'fulfilled' ? joinPages(answer.value).items : []
}

/** Every row of this list that the cache holds, for any input. It lets a detail screen open from its row. */
export function cachedItems<E extends PagedEndpoint>(spec: E): ItemOf<E>[] {
  return cache
    .getQueriesData<InfiniteData<OutputOf<E>>>({ queryKey: keyOf(currentSession(), spec, 'pages') })
    .flatMap(([, data]) => (data ? joinPages(data).items : []))
}
