import * as api from '@tani/domain/api/index'
import { sql } from 'kysely'
import { expect, test } from 'vitest'
import { startJobs } from '../src/jobs'
import { beat } from '../src/records/workers'
import { IBAN } from './support/given'
import { duePayout, sentPayout } from './support/given-finance'
import { startWorld } from './support/start-world'

test('Today counts what waits, and what is held and owed', async () => {
  const world = await startWorld()
  const { given, clock } = world
  const { finance, transfer } = await sentPayout(world)
  await finance.call(api.failTransfer, { id: transfer.id })
  await given.listingInReview()
  const oldestReviewAt = clock.now().toISOString()
  await given.listingInReview()
  await given.paidOrder({ priceAed: 100 })
  await given.disputedOrder({ priceAed: 100 })
  await given.scheduledOrder({ priceAed: 100 })
  const missed = await given.scheduledOrder({ priceAed: 100 })
  clock.advance({ hours: 4 })
  await (await given.staff('logistics')).call(api.missPickup, { id: missed.id })
  expect(await (await given.staff('admin')).call(api.getToday, {})).toMatchObject({
    oldestReviewAt,
    waiting: { review: 2, unscheduled: 1, failedStops: 2, disputes: 1, reports: 0, failedPayouts: 1 },
    balances: { held: 500, payoutsOwed: 196 },
  })
})

test('jobs count as running while any process says so, and late work and mail show by themselves', async () => {
  const { given, clock, db, runDueJobs } = await startWorld()
  const admin = await given.staff('admin')
  const health = () => admin.call(api.getToday, {})
  await given.deliveredOrder()
  clock.advance({ hours: 49 })
  expect(await health()).toMatchObject({ jobs: { workers: 0, overdue: 1 } })
  expect((await health()).lateMail).toBeGreaterThan(0)
  await runDueJobs()
  expect(await health()).toMatchObject({ jobs: { overdue: 0 }, lateMail: 0 })

  await beat(db, crypto.randomUUID(), ['sendRefunds', 'mailNotices'], clock.now())
  clock.advance({ seconds: 30 })
  await beat(db, crypto.randomUUID(), ['mailNotices'], clock.now())
  expect((await health()).jobs).toMatchObject({ workers: 2, stalled: ['mailNotices'] })
  clock.advance({ seconds: 60 })
  expect((await health()).jobs).toMatchObject({ workers: 0, stalled: [] })
})

test('a running process reports itself, and names a job that keeps failing', async () => {
  const { clock, db, deps } = await startWorld({ logsErrors: true })
  await sql`alter table balances rename column account to lost`.execute(db)
  const stop = startJobs(deps)
  try {
    const workers = () => db.selectFrom('workers').select('stalled').execute()
    await expect.poll(workers, { timeout: 60_000 }).toEqual([{ stalled: [] }])
    await expect
      .poll(() => (clock.advance({ minutes: 1 }), workers()), { timeout: 60_000, interval: 1000 })
      .toEqual([{ stalled: ['foldBalances'] }])
  } finally {
    await stop()
  }
})

test('a week starts at midnight on Monday in the UAE, and revenue falls in the week of completion', async () => {
  const { given, clock, runDueJobs } = await startWorld({ start: new Date('2027-01-10T19:59:59.990Z') })
  await given.deliveredOrder({ priceAed: 230 })
  clock.advance({ ms: 20 })
  await given.liveListing()
  await given.liveListing()
  clock.advance({ hours: 48 })
  await runDueJobs()
  const { weeks } = await (await given.staff('admin')).call(api.getWeeks, {})
  expect(weeks).toHaveLength(8)
  expect(weeks.slice(-2)).toEqual([
    { start: '2027-01-03T20:00:00.000Z', listings: 1, sales: 1, revenueAed: 0 },
    { start: '2027-01-10T20:00:00.000Z', listings: 2, sales: 0, revenueAed: 59 },
  ])
})

test('the weeks read the same before and after the job has stored their totals', async () => {
  const { given, clock, db, runDueJobs } = await startWorld({ start: new Date('2027-01-05T06:00:00Z') })
  const admin = await given.staff('admin')
  const thisWeek = async () => (await admin.call(api.getWeeks, {})).weeks.at(-1)
  for (const sales of [1, 2]) {
    await given.completedOrder({ priceAed: 230 })
    const totals = { listings: sales, sales, revenueAed: 59 * sales }
    expect(await thisWeek()).toMatchObject(totals)
    clock.advance({ minutes: 10 })
    await Promise.all([runDueJobs(), runDueJobs()])
    expect(await thisWeek()).toMatchObject(totals)
  }
  const stored = await db.selectFrom('weekTotals').selectAll().orderBy('start', 'desc').executeTakeFirst()
  expect(stored).toMatchObject({ listings: 2, sales: 2, revenueFils: 11_800 })
})

test('an order is found by its number, or by an email or phone as people type it', async () => {
  const { given } = await startWorld()
  const first = await given.paidOrder()
  await given.paidOrder({ buyer: first.seller })
  await first.buyer.call(api.updateMe, { phone: '0559876543' })
  const admin = await given.staff('admin')
  const found = async (q?: string) =>
    (await admin.call(api.findOrders, { q })).items.map(({ number }) => number)
  expect(await found()).toEqual([1002, 1001])
  expect(await found(`${first.seller.email.toUpperCase()} `)).toEqual([1002, 1001])
  for (const q of ['1001', '#١٠٠١', '055 987 6543', '559876543', '+971 55 987 6543'])
    expect(await found(q), q).toEqual([1001])
  for (const q of ['%', "' or 1=1", '99999999999999']) expect(await found(q), q).toEqual([])
})

test("an order's record has its history, money and audit trail, but no IBAN, and no address once it has ended", async () => {
  const world = await startWorld()
  const admin = await world.given.staff('admin')
  const { id, orderId, finance, buyer } = await duePayout(world)
  const { transfer } = await finance.call(api.claimPayout, { id })
  await finance.call(api.sendPayout, { id, bankRef: 'FT1' })
  await finance.call(api.failTransfer, { id: transfer.id })
  await finance.call(api.retryPayout, { id })
  await admin.call(api.claimPayout, { id })

  const record = await admin.call(api.getOrderRecord, { id: orderId })
  expect(record.buyerEmail).toBe(buyer.email)
  expect(record.history.slice(-2)).toMatchObject([
    { step: 'deliver', by: 'Mariam Ali' },
    { step: 'complete', bySystem: true },
  ])
  expect(record.ledger.map(({ event, amountAed }) => `${event} ${amountAed}`)).toEqual([
    'captured 255',
    'completed 255',
    'payoutSent 196',
    'payoutBounced 196',
  ])
  expect(record.transfers).toMatchObject([{ status: 'failed', bankRef: 'FT1' }, { status: 'claimed' }])
  expect(record.audit.map(({ action }) => action.split('/').at(-1)).join(' ')).toBe(
    'approve schedule-pickup pick-up schedule-delivery deliver claim send fail retry claim',
  )
  for (const secret of [IBAN.slice(4), 'Street 6', '+971501234567'])
    expect(JSON.stringify(record)).not.toContain(secret)

  const open = await world.given.paidOrder()
  expect((await admin.call(api.getOrderRecord, { id: open.id })).order.deliveryAddress?.street).toBe(
    'Street 6',
  )
})
