import type { Endpoint, InputOf, OutputOf } from '@tani/domain/api/endpoint'
import { getStaffCounts } from '@tani/domain/api/staff'
import { useMutation, type UseMutationResult } from '@tanstack/react-query'
import { useRef } from 'react'
import { randomId } from '../device/random-id'
import { refresh } from './cache'
import { call } from './call'
import { RequestError } from './request-error'

export type WriteOptions<E extends Endpoint> = {
  /** The reads that this write may change. */
  refreshes?: Endpoint[]
  onSuccess?: (output: OutputOf<E>, input: InputOf<E>) => void
  onError?: (error: RequestError, input: InputOf<E>) => void
  /** Marks a success that decided nothing yet, such as a pending payment, so that asking again keeps the key. */
  isUndecided?: (output: OutputOf<E>) => boolean
  /** Gives an idempotency key that the caller keeps, for a write that may be repeated after a restart. */
  lastingKey?: () => string
}

export type Write<E extends Endpoint> = UseMutationResult<OutputOf<E>, RequestError, InputOf<E>>

/** A write is sent now or fails now. Until the server decides it, sending the same input again reuses its key. */
export function useWrite<E extends Endpoint>(spec: E, options: WriteOptions<E> = {}): Write<E> {
  const { refreshes = [], onSuccess, onError, isUndecided, lastingKey } = options
  const undecided = useRef<{ input: string; key: string } | null>(null)

  async function send(input: InputOf<E>): Promise<OutputOf<E>> {
    const text = JSON.stringify(input)
    if (undecided.current?.input !== text) undecided.current = { input: text, key: randomId() }
    try {
      const output = await call(spec, input, lastingKey?.() ?? undecided.current.key)
      if (!isUndecided?.(output)) undecided.current = null
      return output
    } catch (error) {
      if (error instanceof RequestError && !error.isPassing) undecided.current = null
      throw error
    }
  }

  return useMutation({
    mutationFn: send,
    onSuccess: (output, input) => onSuccess?.(output, input),
    onError: (error, input) => onError?.(error, input),
    onSettled: async (_output, error) => {
      const refreshed = refresh(...refreshes, ...(Array.isArray(spec.access) ? [getStaffCounts] : []))
      // A failure refreshes too, since it may have committed, but it is shown without waiting.
      if (!error) await refreshed
    },
  })
}
