import { getMe, updateMe } from '@tani/domain/api/account'
import { getOrder, listOrders, type Order } from '@tani/domain/api/orders'
import { getStaffCounts } from '@tani/domain/api/staff'
import { AppError } from '@tani/domain/errors'
import { DAY_MS } from '@tani/domain/time'
import { QueryClientProvider } from '@tanstack/react-query'
import { act, renderHook } from '@testing-library/react-native'
import type { ReactNode } from 'react'
import { CONNECTION_LOST, standInServer } from '../../test/stand-in-server'
import { storage } from '../device/storage'
import { cache, refresh, remember } from './cache'
import { call } from './call'
import { noteServerTime, serverNow } from './clock'
import { isOnline, reportNetwork } from './connection'
import { usePages, useRead } from './read'
import { SAVED_CACHE_KEY, startSavedCache } from './saved-cache'
import { currentSession, dropSession, keepSession } from './session'
import { useWrite } from './write'

const wrapper = ({ children }: { children: ReactNode }) => (
  <QueryClientProvider client={cache}>{children}</QueryClientProvider>
)
const pass = (ms = 1000) => act(() => jest.advanceTimersByTimeAsync(ms))
const onDisk = () => storage.getString(SAVED_CACHE_KEY) ?? ''
const useOrders = () => usePages(listOrders, { side: 'buying' }, { persist: true })

let server: ReturnType<typeof standInServer>
let stop: () => void

async function shown<Result>(hook: () => Result) {
  const view = renderHook(hook, { wrapper })
  await pass()
  return view
}

async function relaunch() {
  stop()
  cache.clear()
  stop = await startSavedCache()
}

jest.useFakeTimers()

beforeEach(async () => {
  server = standInServer()
  server.on(listOrders, () => ({ items: [{ id: 'pram' }], nextCursor: null }))
  storage.clearAll()
  reportNetwork(true)
  keepSession({ token: 'first-token', userId: 'mariam' })
  stop = await startSavedCache()
})

afterEach(async () => {
  stop()
  await pass()
  cache.clear()
})

describe('the saved cache', () => {
  test('keeps the answer to a write, though no screen asks for it again', async () => {
    remember(getOrder, { id: 'just-paid' }, { id: 'just-paid' } as Order)
    await pass()
    expect(onDisk()).toContain('just-paid')
  })

  test('outlives a failed refresh, a restart and a few days offline', async () => {
    const before = await shown(useOrders)
    server.fail(listOrders, CONNECTION_LOST)
    await act(() => refresh(listOrders))
    await pass()
    before.unmount()
    jest.setSystemTime(Date.now() + 3 * DAY_MS)
    await relaunch()

    const { result } = await shown(useOrders)
    expect(result.current.data?.items).toEqual([{ id: 'pram' }])
    expect(result.current.error?.code).toBe('offline')
  })

  test('holds neither staff data nor reads that did not opt in', async () => {
    server.on(getMe, () => ({ name: 'Unmarked' }))
    server.on(getStaffCounts, () => ({ review: 9 }))
    await shown(() => [useOrders(), useRead(getMe, {}), useRead(getStaffCounts, {}, { persist: true })])
    expect(server.requestsTo(getStaffCounts)).toHaveLength(1)
    expect(onDisk()).toContain('pram')
    expect(onDisk()).not.toMatch(/Unmarked|review/)
  })

  test('goes with its account', async () => {
    const { result } = await shown(useOrders)
    await act(dropSession)
    await pass()
    expect(onDisk()).not.toContain('pram')

    server.fail(listOrders, CONNECTION_LOST)
    act(() => keepSession({ token: 'other-token', userId: 'layla' }))
    await pass()
    expect(result.current.data).toBeUndefined()
  })

  test.each(['{"timestamp":', `{"timestamp":${Date.now()},"buster":"1","clientState":{"queries":[null]}}`])(
    'survives damage, still signed in (%#)',
    async (damaged) => {
      jest.spyOn(console, 'error').mockImplementation()
      jest.spyOn(console, 'warn').mockImplementation()
      storage.set(SAVED_CACHE_KEY, damaged)
      await relaunch()
      jest.restoreAllMocks()
      expect((await shown(useOrders)).result.current.data?.items).toHaveLength(1)
    },
  )
})

describe('a write', () => {
  async function writer() {
    const { result } = await shown(() => useWrite(updateMe))
    return async (name: string) => {
      act(() => result.current.mutate({ name }))
      await pass()
      return result.current
    }
  }

  test('fails at once when offline, and is neither saved nor sent later', async () => {
    server.on(updateMe, () => ({}))
    const send = await writer()
    reportNetwork(false)
    const { error } = await send('Secret')
    expect([error?.code, error?.outcomeUnknown]).toEqual(['offline', false])

    reportNetwork(true)
    await pass()
    expect(server.requestsTo(updateMe)).toEqual([])
    expect(onDisk()).not.toContain('Secret')
  })

  test('keeps its key until the server decides, and only for the same input', async () => {
    const send = await writer()
    server.fail(updateMe, CONNECTION_LOST)
    await send('Other')
    expect((await send('Mariam')).error?.outcomeUnknown).toBe(true)
    reportNetwork(false)
    await send('Mariam')
    reportNetwork(true)
    server.fail(updateMe, new AppError('step_not_allowed'))
    await send('Mariam')
    await send('Mariam')

    const keys = server.requestsTo(updateMe).map(({ headers }) => headers['Idempotency-Key'])
    expect(keys.map((key) => keys.indexOf(key))).toEqual([0, 1, 1, 3])
  })
})

describe('a call', () => {
  test('gives up after ten seconds, which counts as offline', async () => {
    server.on(getMe, () => new Promise(() => undefined))
    const failed = jest.fn()
    call(getMe, {}).catch(failed)
    await pass(9999)
    expect(failed).not.toHaveBeenCalled()
    await pass(1)
    expect(failed).toHaveBeenCalledWith(expect.objectContaining({ code: 'timeout' }))
    expect(isOnline()).toBe(false)
  })

  test('ends the session on a 401 and on nothing else', async () => {
    for (const error of [new AppError('forbidden'), new AppError('internal'), CONNECTION_LOST]) {
      server.fail(getMe, error)
      await expect(call(getMe, {})).rejects.toThrow()
      expect(currentSession()).not.toBeNull()
    }
    server.fail(getMe, new AppError('signed_out'))
    await expect(call(getMe, {})).rejects.toThrow('signed_out')
    expect(currentSession()).toBeNull()
  })

  test("leaves a newer session alone when an old token's refusal arrives late", async () => {
    server.on(getMe, () => {
      keepSession({ token: 'second-token', userId: 'mariam' })
      throw new AppError('signed_out')
    })
    await expect(call(getMe, {})).rejects.toThrow('signed_out')
    expect(currentSession()?.token).toBe('second-token')
  })
})

test("the time is the server's, and a missing Date header changes nothing", () => {
  noteServerTime('Wed, 06 Jan 2021 06:00:00 GMT')
  noteServerTime(null)
  expect(serverNow().toISOString()).toBe('2021-01-06T06:00:00.000Z')
})
