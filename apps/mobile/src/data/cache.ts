import type { Endpoint, InputOf, OutputOf } from '@tani/domain/api/endpoint'
import { SECOND_MS } from '@tani/domain/time'
import { QueryClient, type QueryKey } from '@tanstack/react-query'
import { RequestError } from './request-error'
import { currentSession, type Session } from './session'

declare module '@tanstack/react-query' {
  interface Register {
    defaultError: RequestError
    queryMeta: { persist: boolean }
  }
}

export const cache = new QueryClient({
  defaultOptions: {
    queries: {
      // Fail at once when offline, instead of waiting behind a skeleton.
      networkMode: 'always',
      refetchOnReconnect: true,
      staleTime: SECOND_MS,
      retry: (failures, error) => failures < 1 && error instanceof RequestError && error.code === 'internal',
    },
    // By default a write begun offline waits and is sent on reconnecting, card number and all.
    mutations: { networkMode: 'always', gcTime: 0 },
  },
})

export function accountOf(session: Session | null): string {
  return session?.userId ?? 'guest'
}

/** Every key starts with its account, so that no user is ever shown another's answers. */
export function keyOf(session: Session | null, spec: Endpoint, ...rest: unknown[]): QueryKey {
  return [accountOf(session), spec.path, ...rest]
}

/** Refetches what is on screen from these endpoints, whatever the input, and marks the rest as stale. */
export async function refresh(...specs: Endpoint[]): Promise<void> {
  await Promise.all(specs.map((spec) => cache.invalidateQueries({ queryKey: keyOf(currentSession(), spec) })))
}

/** Puts an answer that a write returned where useRead will find it, and saves it on the device. Not for staff endpoints. */
export function remember<E extends Endpoint>(spec: E, input: InputOf<E>, output: OutputOf<E>): void {
  const key = keyOf(currentSession(), spec, 'one', input)
  // The screen that reads it opts in too late: only a change to the cache starts a save.
  cache.setQueryDefaults(key, { meta: { persist: true } })
  cache.setQueryData(key, output)
}
