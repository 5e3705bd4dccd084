import * as api from '@tani/domain/api/index'
import { sql } from 'kysely'
import { expect, test } from 'vitest'
import { outcomeOf } from './support/refusal'
import { startWorld } from './support/start-world'

test('the badge needs five sales and a bank account, is never self-granted, and can be revoked', async () => {
  const { given } = await startWorld()
  const reviewer = await given.staff('reviewer')
  const newcomer = await given.user()
  expect((await reviewer.call(api.getUser, { id: newcomer.id })).badgeObstacles).toEqual([
    'tooFewSales',
    'noBankAccount',
  ])
  expect(await outcomeOf(reviewer.call(api.setVerified, { id: newcomer.id, verified: true }))).toBe(
    'not_eligible',
  )
  expect(await outcomeOf(reviewer.call(api.setVerified, { id: reviewer.id, verified: true }))).toBe(
    'own_record',
  )

  const seller = await given.verifiedSeller()
  expect((await seller.call(api.getMe, {})).verified).toBe(true)
  expect(await reviewer.call(api.setVerified, { id: seller.id, verified: false })).toMatchObject({
    verified: false,
    badgeObstacles: [],
  })
})

test('an upheld dispute bars the badge until ten later sales have ended', async () => {
  const { given } = await startWorld()
  const reviewer = await given.staff('reviewer')
  const { id, seller, buyer, listing } = await given.disputedOrder()
  await reviewer.call(api.decideDispute, { id, outcome: 'upheld', note: 'Broken.' })
  const sale = { seller, buyer, photoIds: listing.input.photoIds }
  for (let sold = 1; sold < 9; sold++) await given.deliveredOrder(sale)
  await given.completedOrder(sale)
  expect(await reviewer.call(api.getUser, { id: seller.id })).toMatchObject({
    salesCompleted: 9,
    salesDisputedUpheld: 1,
    badgeObstacles: ['recentDispute'],
  })
  await given.completedOrder(sale)
  expect(await outcomeOf(reviewer.call(api.setVerified, { id: seller.id, verified: true }))).toBe('ok')
})

test("suspending a seller ends the holds on her items, and none counts as its buyer's lapse", async () => {
  const { given, clock } = await startWorld()
  const [admin, seller, buyer] = [await given.staff('admin'), await given.seller(), await given.user()]
  const offerOn = ({ id, revision }) => buyer.call(api.makeOffer, { id, revision, amountAed: 230 })
  for (let held = 0; held < 3; held++) await offerOn(await given.liveListing({ seller }))

  await admin.call(api.setSuspended, { id: seller.id, suspended: true })
  clock.advance({ minutes: 30 })

  const { items } = await buyer.call(api.listNotices, {})
  expect(items.filter(({ kind }) => kind === 'heldItemRemoved')).toHaveLength(3)
  expect(await offerOn(await given.liveListing())).toMatchObject({ result: 'accepted' })
})

test('a suspended account starts nothing and is hidden, while its open orders go on', async () => {
  const { given, visitor } = await startWorld()
  const admin = await given.staff('admin')
  const seller = await given.seller('reviewer')
  const order = await given.paidOrder({ seller })
  const [hers, another] = [await given.liveListing({ seller }), await given.liveListing()]
  const feed = async () => (await visitor.call(api.searchListings, {})).items.map(({ id }) => id)
  await admin.call(api.setSuspended, { id: seller.id, suspended: true })

  expect(await feed()).toEqual([another.id])
  expect(await outcomeOf(order.buyer.call(api.pay, given.payment(order.buyer, hers)))).toBe(
    'item_unavailable',
  )
  expect(await outcomeOf(seller.call(api.pay, given.payment(seller, another)))).toBe('account_suspended')
  expect(await outcomeOf(seller.call(api.submitListing, hers.input))).toBe('account_suspended')
  expect(await outcomeOf(seller.call(api.listUsers, {}))).toBe('forbidden')
  expect(await admin.call(api.schedulePickup, { id: order.id, ...given.window() })).toMatchObject({
    status: 'pickupScheduled',
  })

  await admin.call(api.setSuspended, { id: seller.id, suspended: false })
  expect(await feed()).toEqual([another.id, hers.id])
})

test('roles apply from the next request, the last admin stays, and each change is in a log that cannot be edited', async () => {
  const { given, db } = await startWorld()
  const [admin, other] = [await given.staff('admin'), await given.user()]
  expect(await outcomeOf(admin.call(api.setRoles, { id: admin.id, roles: [] }))).toBe('last_admin')
  await admin.call(api.setRoles, { id: other.id, roles: ['buyer', 'admin'] })
  await other.call(api.setRoles, { id: admin.id, roles: ['finance'] })
  expect(await outcomeOf(admin.call(api.listUsers, {}))).toBe('forbidden')
  expect((await admin.call(api.getMe, {})).roles).toEqual(['buyer', 'seller', 'finance'])

  expect(
    await db.selectFrom('auditLog').select(['actorId', 'subjectId', 'detail']).orderBy('id').execute(),
  ).toEqual([
    { actorId: admin.id, subjectId: other.id, detail: { roles: ['buyer', 'admin'] } },
    { actorId: other.id, subjectId: admin.id, detail: { roles: ['finance'] } },
  ])
  for (const tampering of [
    sql`delete from audit_log`,
    sql`update audit_log set action = ''`,
    sql`truncate audit_log`,
    sql`delete from ledger`,
  ]) {
    await expect(tampering.execute(db)).rejects.toThrow('append-only')
  }
})

test('users are found by name as plain text, and by email only by an admin', async () => {
  const { given } = await startWorld()
  const [admin, reviewer, parent] = [
    await given.staff('admin'),
    await given.staff('reviewer'),
    await given.user(),
  ]
  await parent.call(api.updateMe, { name: 'Layla Karim' })
  const found = async (by, input) =>
    (await by.call(api.listUsers, input)).items.map(({ id, email }) => ({ id, email }))
  expect(await found(reviewer, { q: 'karim' })).toEqual([{ id: parent.id, email: undefined }])
  expect(await found(reviewer, { q: parent.email })).toEqual([])
  expect(await found(admin, { q: parent.email.toUpperCase() })).toEqual([
    { id: parent.id, email: parent.email },
  ])
  expect(await found(admin, { q: '%' })).toEqual([])
  expect(await found(admin, { staff: true })).toHaveLength(2)
})
