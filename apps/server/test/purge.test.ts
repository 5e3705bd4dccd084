import { readdir } from 'node:fs/promises'
import { join } from 'node:path'
import * as api from '@tani/domain/api/index'
import { sql } from 'kysely'
import { expect, test } from 'vitest'
import { auditBooks } from '../src/features/audit/audit-books'
import { erasuresOf } from '../src/features/deletion/erasures'
import type { Person } from './support/given'
import { signInByMail } from './support/given-account'
import { startWorld } from './support/start-world'
import type { World } from './support/world'

/** Every table that the purge does not name, and why it need not. */
const LEFT_ALONE = {
  'goes with a row that the purge deletes': [
    'order_photos',
    'saved_search_terms',
    'search_postings',
    'listing_news',
  ],
  'ids, times and amounts only': [
    'offers',
    'holds',
    'refunds',
    'payouts',
    'ledger',
    'audit_log',
    'visits',
    'proofs',
    'review_claims',
    'recall_matches',
    'batches',
    'transfer_payouts',
    'test_provider_payments',
  ],
  'keyed hashes that expire within a day': ['codes', 'attempts'],
  "nothing of any user's": [
    'search_words',
    'second_life',
    'slot_plan',
    'recalls',
    'recall_sweeps',
    'balances',
    'week_totals',
    'workers',
    'kysely_migration',
    'kysely_migration_lock',
  ],
}

const MARK = 'zqmark'
const PHONE = '+971589990001'

async function tablesOf({ db }: World) {
  const { rows } = await sql<{
    name: string
  }>`select tablename as name from pg_tables where schemaname = 'public' order by 1`.execute(db)
  return rows.map(({ name }) => name)
}

async function tablesHolding(world: World, values: string[]) {
  const holding = []
  for (const table of await tablesOf(world)) {
    const { rows } =
      await sql`select 1 from ${sql.table(table)} as t where t::text ~* ${values.join('|')} limit 1`.execute(
        world.db,
      )
    if (rows.length > 0) holding.push(table)
  }
  return holding
}

async function storedPhotoIds({ deps }: World) {
  const names = await readdir(join(deps.config.dataDir, 'photos'), { recursive: true })
  return new Set(names.flatMap((name) => /[\da-f-]{36}/.exec(name) ?? []))
}

async function purge(world: World, user: Person) {
  await user.call(api.requestDeletion, {})
  world.clock.advance({ days: 14 })
  await world.runDueJobs()
}

async function payAfterBounce({ given, db }: World, orderId: string) {
  const finance = await given.staff('finance')
  const { id } = await db
    .selectFrom('payouts')
    .select('id')
    .where('orderId', '=', orderId)
    .executeTakeFirstOrThrow()
  const { transfer } = await finance.call(api.claimPayout, { id })
  await finance.call(api.failTransfer, { id: String(transfer?.id), note: MARK })
  await finance.call(api.retryPayout, { id })
  await finance.call(api.claimPayout, { id })
  await finance.call(api.sendPayout, { id, bankRef: 'FT27008K4Q' })
}

/** Someone who has used everything, with a mark in whatever she typed or was written about her. */
async function markedUser(world: World) {
  const { given, clock, runDueJobs } = world
  const email = `${MARK}@example.com`
  const { user, ...client } = await signInByMail(world, email)
  await client.call(api.updateMe, { name: `Amal ${MARK}`, phone: PHONE, emirate: 'dubai' })
  const place = {
    label: MARK,
    area: MARK,
    street: MARK,
    building: MARK,
    unit: MARK,
    landmark: MARK,
    notes: MARK,
  }
  const address = await client.call(
    api.addAddress,
    { ...place, emirate: 'dubai', phone: PHONE },
    { key: MARK },
  )
  const her: Person = { ...client, id: user.id, email, addressId: address.id }
  await her.call(api.setBank, { iban: 'AE460090000000123456789', accountName: MARK })
  const reviewer = await given.staff('reviewer')

  const theirs = await given.liveListing()
  await her.call(api.saveItem, { id: theirs.id })
  await her.call(api.saveSearch, { q: MARK })
  await her.call(api.reportListing, { id: theirs.id, reason: 'other', text: MARK })
  await her.call(api.blockSeller, { id: theirs.seller.id })
  await given.photos(her, 1)
  await given.liveListing({ seller: her, description: MARK })
  const { id, revision } = await given.listingInReview({ seller: her, description: MARK })
  await reviewer.call(api.requestChanges, { id, revision, note: MARK })

  const bought = await given.deliveredOrder({ buyer: her })
  await her.call(api.reportProblem, {
    id: bought.id,
    reason: 'other',
    text: MARK,
    photoIds: await given.photos(her, 1),
  })
  const sold = await given.disputedOrder({ seller: her, description: MARK, answers: { knownFaults: MARK } })
  await her.call(api.answerDispute, { id: sold.id, text: MARK })
  for (const { id } of [bought, sold])
    await reviewer.call(api.decideDispute, { id, outcome: 'rejected', note: MARK })
  clock.advance({ hours: 48 })
  await runDueJobs()
  await payAfterBounce(world, sold.id)
  return { her, bought, sold }
}

test('every table is either erased by the purge or known to need no erasing', async () => {
  const world = await startWorld()
  const classified = [...Object.keys(erasuresOf('', world.clock.now())), ...Object.values(LEFT_ALONE).flat()]
  expect(await tablesOf(world)).toEqual(classified.sort())
})

test('after the purge no table and no photo file holds anything of hers, and the amounts stay', async () => {
  const world = await startWorld()
  const { db } = world
  const { her, bought, sold } = await markedUser(world)
  const doorOf = async (id: string, kind: string) =>
    (await her.call(api.getOrder, { id })).photos
      .filter((shot) => shot.kind === kind)
      .map(({ photo }) => photo)
  const uploads = await db.selectFrom('photos').select('id').where('ownerId', '=', her.id).execute()
  const photoIds = [
    ...uploads,
    ...(await doorOf(bought.id, 'delivery')),
    ...(await doorOf(sold.id, 'pickup')),
  ].map(({ id }) => id)
  const { sealedIban } = await db
    .selectFrom('bankAccounts')
    .selectAll()
    .where('userId', '=', her.id)
    .executeTakeFirstOrThrow()
  const marks = [MARK, PHONE.slice(1), sealedIban]
  const othersPhotos = [...(await storedPhotoIds(world))].filter((id) => !photoIds.includes(id))
  const ledger = await db.selectFrom('ledger').selectAll().orderBy('id').execute()
  expect(photoIds).toHaveLength(13)
  expect(await tablesHolding(world, marks)).toEqual(
    expect.arrayContaining(['disputes', 'orders', 'reports', 'users']),
  )

  await purge(world, her)

  expect(await tablesHolding(world, marks)).toEqual([])
  expect(await tablesHolding(world, photoIds)).toEqual(['audit_log'])
  expect(await tablesHolding(world, [her.id])).toEqual([
    'holds',
    'listings',
    'order_events',
    'orders',
    'payouts',
    'reports',
    'transfers',
    'users',
  ])
  expect(await storedPhotoIds(world)).toEqual(new Set(othersPhotos))
  expect(
    await db
      .selectFrom('listingMinimums')
      .select('listingId')
      .where('listingId', '=', sold.listing.id)
      .execute(),
  ).toEqual([])
  expect(await db.selectFrom('ledger').selectAll().orderBy('id').execute()).toEqual(ledger)

  expect(await sold.buyer.call(api.getOrder, { id: sold.id })).toMatchObject({
    sellerName: null,
    totalAed: 325,
    item: { title: 'Canvas changing bag', photo: null },
    dispute: { text: 'The zip is broken.', answer: null },
  })
  expect(await bought.seller.call(api.getOrder, { id: bought.id })).toMatchObject({
    buyerName: null,
    pickupAddress: { area: 'Mirdif' },
  })
})

test('of a listing that was ordered, only the title that its buyer saw is kept', async () => {
  const world = await startWorld()
  const { given, db, clock } = world
  const reviewer = await given.staff('reviewer')
  const marked = { title: `Ring ${MARK}`, brand: MARK }
  const { id, seller, input, priceAed } = await given.listingInReview(marked)
  await reviewer.call(api.requestChanges, { id, revision: 1, note: 'No names, please' })
  const { revision } = await seller.call(api.editListing, { ...input, id, title: 'Nappy bag', brand: 'Joie' })
  await reviewer.call(api.approveListing, { id, revision })
  const buyer = await given.user()
  const order = await buyer.call(api.pay, given.payment(buyer, { id, revision, priceAed }))
  await buyer.call(api.cancelOrder, { id: order.id })
  await seller.call(api.editListing, { ...input, id })

  await purge(world, seller)

  expect(await tablesHolding(world, [MARK])).toEqual([])
  expect(await buyer.call(api.getOrder, { id: order.id })).toMatchObject({ item: { title: 'Nappy bag' } })
  expect(await auditBooks(db, clock.now())).toEqual([])
})

test("a member of staff who leaves takes her roles with her, but not the proofs of other people's orders", async () => {
  const world = await startWorld()
  const order = await world.given.completedOrder()
  const logistics = await world.given.staff('logistics')
  const photosBefore = await storedPhotoIds(world)

  await purge(world, logistics)

  expect(await storedPhotoIds(world)).toEqual(photosBefore)
  expect((await order.buyer.call(api.getOrder, { id: order.id })).photos).toHaveLength(1)
  expect(
    await world.db.selectFrom('users').select(['name', 'roles']).where('id', '=', logistics.id).execute(),
  ).toEqual([{ name: null, roles: [] }])
})
