import * as api from '@tani/domain/api/index'
import { MATCH_NOTICES, MAX_SAVED_SEARCHES } from '@tani/domain/finding'
import type { NoticeKind } from '@tani/domain/notices'
import { sql } from 'kysely'
import { describe, expect, test } from 'vitest'
import type { GivenListing, Person } from './support/given'
import { startWorld } from './support/start-world'
import type { World } from './support/world'

async function heard({ db }: World, person: Person, kind: NoticeKind) {
  const notices = await db
    .selectFrom('notices')
    .select('data')
    .where('userId', '=', person.id)
    .where('kind', '=', kind)
    .orderBy('position')
    .execute()
  return notices.map((notice) => notice.data)
}

async function reprice({ given }: World, { id, seller, input }: GivenListing, priceAed: number) {
  const { revision } = await seller.call(api.editListing, { ...input, id, priceAed })
  await (await given.staff('reviewer')).call(api.approveListing, { id, revision })
}

describe('saved items', () => {
  test('come last saved first, and show when one is reserved or sold', async () => {
    const { given, clock } = await startWorld()
    const [held, sold, parent, buyer] = [
      await given.liveListing(),
      await given.liveListing(),
      await given.user(),
      await given.user(),
    ]
    for (const { id } of [held, sold, held]) {
      clock.advance({ ms: 1 })
      await parent.call(api.saveItem, { id })
    }
    await buyer.call(api.makeOffer, { id: held.id, revision: held.revision, amountAed: 230 })
    await buyer.call(api.pay, given.payment(buyer, sold))

    expect((await parent.call(api.listSavedItems, {})).items).toMatchObject([
      { id: sold.id, state: 'sold' },
      { id: held.id, state: 'reserved' },
    ])
    await buyer.call(api.unsaveItem, { id: held.id })
    await parent.call(api.unsaveItem, { id: sold.id })
    expect(await parent.call(api.listSavedIds, {})).toEqual({ ids: [held.id] })
  })

  test('never show an edit that has not been approved', async () => {
    const { given } = await startWorld()
    const { id, seller, input } = await given.liveListing()
    const parent = await given.user()
    await parent.call(api.saveItem, { id })
    await expect(seller.call(api.saveItem, { id })).rejects.toMatchObject({ code: 'own_item' })
    await seller.call(api.editListing, { ...input, id, title: 'Not yet reviewed' })

    expect((await parent.call(api.listSavedItems, {})).items).toEqual([])
    await expect(parent.call(api.saveItem, { id })).rejects.toMatchObject({ code: 'not_found' })
  })

  test('tell their savers of a lower price once, and not of a higher one', async () => {
    const world = await startWorld()
    const listing = await world.given.liveListing()
    const [parent, stranger] = [await world.given.user(), await world.given.user()]
    await parent.call(api.saveItem, { id: listing.id })
    for (const priceAed of [320, 250, 250]) {
      await reprice(world, listing, priceAed)
      await Promise.all([world.runDueJobs(), world.runDueJobs()])
    }

    expect(await heard(world, parent, 'priceDropped')).toEqual([
      { listingId: listing.id, title: 'Canvas changing bag', amountAed: 250 },
    ])
    expect(await heard(world, stranger, 'priceDropped')).toEqual([])
  })

  test('tell their savers, but not the holder, when a hold lapses, at most once a day', async () => {
    const world = await startWorld()
    const { id, revision } = await world.given.liveListing()
    const [parent, holder] = [await world.given.user(), await world.given.user()]
    for (const saver of [parent, holder]) await saver.call(api.saveItem, { id })
    const holdAndLapse = async (amountAed: number) => {
      await holder.call(api.makeOffer, { id, revision, amountAed })
      world.clock.advance({ minutes: 30 })
      await world.runDueJobs()
      return (await heard(world, parent, 'backOnSale')).length
    }

    expect(await holdAndLapse(230)).toBe(1)
    expect(await holdAndLapse(240)).toBe(1)
    world.clock.advance({ days: 1 })
    expect(await holdAndLapse(250)).toBe(2)
    expect(await heard(world, holder, 'backOnSale')).toEqual([])
  })
})

describe('saved searches', () => {
  test('are kept once each, up to a limit, and only their owner deletes them', async () => {
    const { given } = await startWorld()
    const [parent, stranger] = [await given.user(), await given.user()]
    const { id } = await parent.call(api.saveSearch, { q: 'pram', priceTo: '٣٠٠' })
    expect(await parent.call(api.saveSearch, { priceTo: 300, q: ' pram ' })).toEqual({ id })
    expect(await parent.call(api.saveSearch, { q: 'pram under 300' })).toEqual({ id })
    await stranger.call(api.deleteSavedSearch, { id })
    expect((await parent.call(api.listSavedSearches, {})).items).toEqual([
      { id, filters: { q: 'pram', priceTo: 300 } },
    ])

    for (let priceFrom = 1; priceFrom < MAX_SAVED_SEARCHES; priceFrom++)
      await parent.call(api.saveSearch, { priceFrom })
    await expect(parent.call(api.saveSearch, { q: '%' })).rejects.toMatchObject({ code: 'list_full' })
    await parent.call(api.deleteSavedSearch, { id })
    await expect(parent.call(api.saveSearch, { q: '%' })).resolves.toHaveProperty('id')
  })

  test.each([
    [{}, 1],
    [{ q: 'diaper bag' }, 1],
    [{ category: 'other', condition: 'good', emirate: 'dubai', negotiable: true }, 1],
    [{ priceFrom: 300, priceTo: 300 }, 1],
    [{ q: 'bag', priceTo: 299 }, 0],
    [{ q: 'bag', priceFrom: 301 }, 0],
    [{ q: 'bag', emirate: 'ajman' }, 0],
    [{ q: 'leather bag' }, 0],
  ] as const)('%o hears of a canvas changing bag %i times', async (filters, times) => {
    const world = await startWorld()
    const parent = await world.given.user()
    await parent.call(api.saveSearch, filters)
    await world.given.liveListing()
    await world.runDueJobs()
    expect(await heard(world, parent, 'searchMatched')).toHaveLength(times)
  })

  test('that were saved under other synonyms still hear of a match', async () => {
    const world = await startWorld()
    const parent = await world.given.user()
    await parent.call(api.saveSearch, { q: 'diaper bag' })
    await world.db.updateTable('savedSearches').set({ rules: 0, clauses: '[[["satchel"]]]' }).execute()
    await world.db.deleteFrom('savedSearchTerms').execute()
    await world.given.liveListing()
    await world.runDueJobs()
    expect(await heard(world, parent, 'searchMatched')).toHaveLength(1)
  })

  test('give one notice however many match, and none for an edit, her own item or a blocked seller', async () => {
    const world = await startWorld()
    const { given } = world
    const parent = await given.seller()
    const blocked = (await given.liveListing()).seller
    await world.runDueJobs()
    await parent.call(api.blockSeller, { id: blocked.id })
    for (const filters of [{ q: 'bag' }, { q: 'canvas' }, { category: 'other' }] as const)
      await parent.call(api.saveSearch, filters)

    const listing = await given.liveListing()
    await given.liveListing({ seller: blocked })
    await given.liveListing({ seller: parent })
    await Promise.all([world.runDueJobs(), world.runDueJobs()])
    world.clock.advance({ days: 2 })
    await world.runDueJobs()
    await reprice(world, listing, 280)
    await world.runDueJobs()

    expect(await heard(world, parent, 'searchMatched')).toMatchObject([{ listingId: listing.id }])
  })

  test('stop at the daily cap and start again a day later', async () => {
    const world = await startWorld()
    const [parent, seller] = [await world.given.user(), await world.given.seller()]
    await parent.call(api.saveSearch, { q: 'bag' })
    for (let made = 0; made < MATCH_NOTICES.most + 2; made++) await world.given.liveListing({ seller })
    await Promise.all([world.runDueJobs(), world.runDueJobs()])
    expect(await heard(world, parent, 'searchMatched')).toHaveLength(MATCH_NOTICES.most)

    world.clock.advance({ days: 1 })
    await world.given.liveListing({ seller })
    await world.runDueJobs()
    expect(await heard(world, parent, 'searchMatched')).toHaveLength(MATCH_NOTICES.most + 1)
  })

  test('reach every one of a crowd that is larger than a batch', async () => {
    const { given, db, clock, runDueJobs } = await startWorld()
    const { id } = await (await given.user()).call(api.saveSearch, { q: 'canvas' })
    await sql`
      with people as (
        insert into users (email, language, created_at)
        select 'crowd' || n || '@example.com', 'en', ${clock.now()} from generate_series(1, 1100) n returning id
      ), copies as (
        insert into saved_searches (user_id, filters, clauses, created_at)
        select people.id, filters, clauses, created_at from people, saved_searches returning id
      )
      insert into saved_search_terms select term, copies.id from copies, saved_search_terms where search_id = ${id}`.execute(
      db,
    )
    await given.liveListing()
    await runDueJobs()

    expect(
      await db.selectFrom('notices').select('userId').where('kind', '=', 'searchMatched').execute(),
    ).toHaveLength(1101)
  })
})
