import type { InputOf } from '@tani/domain/api/endpoint'
import * as api from '@tani/domain/api/index'
import { after, DAY_MS } from '@tani/domain/time'
import fc from 'fast-check'
import { expect, test } from 'vitest'
import type { Person } from './support/given'
import { startWorld } from './support/start-world'
import type { World } from './support/world'

type Search = InputOf<typeof api.searchListings>
type Item = Partial<InputOf<typeof api.submitListing>>

async function stock({ given }: World, items: Item[], seller?: Person) {
  seller ??= await given.seller()
  const photoIds = await given.photos(seller)
  const listings = []
  for (const item of items) listings.push(await given.liveListing({ seller, photoIds, ...item }))
  return listings
}

const titles = async (client: Pick<Person, 'call'>, search: Search) =>
  (await client.call(api.searchListings, search)).items.map((item) => item.title)

const PRAM = 'Bugaboo Fox pushchair, grey'
const SEAT = 'Pebble 360 Pro'
const CHAIR = 'Joie Mimzy highchair'
const COT = 'سرير أطفال خشبي'
const WRAP = 'Sleepyhead swaddle pod'
const CUPS = 'Playtex Sipsters cotton bibs'
const SHOP: Item[] = [
  { title: PRAM, brand: 'Bugaboo', priceAed: 900, condition: 'likeNew' },
  { title: SEAT, brand: 'Maxi-Cosi', priceAed: 400 },
  { title: CHAIR, brand: 'Joie' },
  { title: COT, priceAed: 250 },
  { title: WRAP, priceAed: 60, size: 'm3to6' },
  { title: CUPS, priceAed: 20 },
]

test('a search understands what parents type', async () => {
  const world = await startWorld()
  await stock(world, SHOP)
  const cases: [q: string, found: string[], corrected?: string][] = [
    ['prams', [PRAM]],
    ['gray baby stroller', [PRAM]],
    ['عَرَبة الأطفال', [PRAM]],
    ['بوجابو', [PRAM]],
    ['maxicosi', [SEAT]],
    ['pebble ٣٦٠', [SEAT]],
    ['high chair', [CHAIR]],
    ['wooden crib', [COT]],
    ['cot', [COT]],
    ['sleepy head', [WRAP]],
    ['swaddlepod', [WRAP]],
    ['swaddle 3-6m', [WRAP]],
    ['bugaboo f', [PRAM]],
    ['mim', [CHAIR]],
    ['كرسي طع', [CHAIR]],
    ['bugabo', [PRAM], 'bugaboo'],
    ['joei high chair', [CHAIR], 'joie high chair'],
    ['stroler', [PRAM], 'stroller'],
    ['sispters', [CUPS], 'sipsters'],
    ['بلايتكس', [CUPS], 'playtex'],
    ['bugaboo highchair', []],
    ['telescope', []],
    ["') | !'a':* \\", []],
    ['%', []],
  ]
  for (const [q, found, corrected] of cases) {
    const { items, correctedQuery } = await world.visitor.call(api.searchListings, { q })
    expect([q, items.map((item) => item.title), correctedQuery]).toEqual([q, found, corrected])
  }
})

test('two names find a title that writes them as one word', async () => {
  const world = await startWorld()
  await stock(world, [{ title: 'Lovely pinkblanket' }, { title: 'Pink bib' }, { title: 'Grey blanket' }])
  expect(await titles(world.visitor, { q: 'pink blanket' })).toEqual(['Lovely pinkblanket'])
})

test('a query that finds nothing is widened, and every page answers the same wider query', async () => {
  const world = await startWorld()
  const steamers = await stock(world, Array(25).fill({ title: 'Avent steam steriliser' }))
  await stock(world, [{ title: 'Glass bottle' }])
  const q = 'bottle steraliser'

  const first = await world.visitor.call(api.searchListings, { q })
  expect(first).toMatchObject({ correctedQuery: 'bottle steriliser', widerQuery: 'steriliser' })
  await stock(world, [{ title: 'Bottle steriliser' }])
  const second = await world.visitor.call(api.searchListings, { q, cursor: first.nextCursor ?? '' })
  expect([...first.items, ...second.items].map(({ id }) => id)).toEqual(
    steamers.map(({ id }) => id).reverse(),
  )

  const exact = await world.visitor.call(api.searchListings, { q })
  expect([exact.items.map(({ title }) => title), exact.widerQuery]).toEqual([
    ['Bottle steriliser'],
    undefined,
  ])
  expect(await titles(world.visitor, { q: 'medela steriliser' })).toEqual([])
  const unshown = await world.visitor.call(api.searchListings, { q: 'purpel steriliser' })
  expect([unshown.widerQuery, unshown.correctedQuery]).toEqual(['steriliser', undefined])
})

test('each filter narrows the results, alone or with others', async () => {
  const world = await startWorld()
  await stock(world, SHOP)
  const cases: [Search, string[]][] = [
    [{ category: 'other', condition: 'likeNew' }, [PRAM]],
    [{ category: 'toys' }, []],
    [{ emirate: 'ajman' }, []],
    [{ emirate: 'dubai', q: 'cot' }, [COT]],
    [{ q: 'cot under 250' }, [COT]],
    [{ q: 'سرير أقل من ٢٤٩ درهم' }, []],
    [{ size: 'm3to6' }, [WRAP]],
    [{ brand: 'ماكسي كوزي' }, [SEAT]],
    [{ brand: 'Playtex' }, []],
    [{ negotiable: true }, [CHAIR]],
    [{ negotiable: false, priceTo: 60 }, [CUPS, WRAP]],
    [{ priceFrom: 250, priceTo: 400 }, [COT, CHAIR, SEAT]],
    [{ priceFrom: 250, priceTo: 400, sort: 'priceAsc' }, [COT, CHAIR, SEAT]],
    [{ priceFrom: 250, priceTo: 400, sort: 'priceDesc' }, [SEAT, CHAIR, COT]],
  ]
  for (const [search, found] of cases)
    expect([search, await titles(world.visitor, search)]).toEqual([search, found])
})

test('paging gives each listing once under every sort, while others sell', async () => {
  const world = await startWorld()
  // "stri" leads from two terms, and every third title has both.
  const names = ['Striped hat', 'String bag', 'Striped string bag']
  const items = Array.from({ length: 45 }, (_, n) => ({ title: names[n % 3], priceAed: 50 + (n % 4) }))
  let onSale = await stock(world, items)
  const buyer = await world.given.user()

  for (const sort of api.SORTS) {
    for (const q of [undefined, 'stri']) {
      const first = await world.visitor.call(api.searchListings, { q, sort })
      const expected = onSale.map(({ id }) => id)
      const lastShown = onSale.filter(({ id }) => id === first.items.at(-1)?.id)
      for (const listing of lastShown) await buyer.call(api.pay, world.given.payment(buyer, listing))
      onSale = onSale.filter((listing) => !lastShown.includes(listing))

      const seen = [...first.items]
      for (let cursor = first.nextCursor; cursor !== null;) {
        const page = await world.visitor.call(api.searchListings, { q, sort, cursor })
        seen.push(...page.items)
        cursor = page.nextCursor
      }
      const prices = seen.map((item) => item.priceAed * (sort === 'priceDesc' ? -1 : 1))
      expect(seen.map(({ id }) => id).sort()).toEqual(expected.toSorted())
      if (sort === 'newest') expect(seen.map(({ id }) => id)).toEqual(expected.toReversed())
      else expect(prices).toEqual(prices.toSorted((a, b) => a - b))
    }
  }
})

test('results follow a listing at once, through review, an edit, a hold and withdrawal', async () => {
  const { given, visitor, clock } = await startWorld()
  const reviewer = await given.staff('reviewer')
  const { id, seller, input } = await given.listingInReview({ title: 'Zephyr kite' })
  expect(await titles(visitor, { q: 'zephyr' })).toEqual([])
  await reviewer.call(api.approveListing, { id, revision: 1 })
  expect(await titles(visitor, { q: 'zephyr' })).toEqual(['Zephyr kite'])

  await seller.call(api.editListing, { ...input, id, title: 'Mistral kite' })
  expect(await titles(visitor, { q: 'kite' })).toEqual([])
  await reviewer.call(api.approveListing, { id, revision: 2 })
  expect(await visitor.call(api.searchListings, { q: 'zephir' })).toEqual({ items: [], nextCursor: null })
  expect(await titles(visitor, { q: 'mistral' })).toEqual(['Mistral kite'])

  await (await given.user()).call(api.makeOffer, { id, revision: 2, amountAed: 230 })
  clock.advance({ minutes: 30, ms: -1 })
  expect(await titles(visitor, { q: 'mistral' })).toEqual([])
  clock.advance({ ms: 1 })
  expect(await titles(visitor, { q: 'mistral' })).toEqual(['Mistral kite'])

  await seller.call(api.withdrawListing, { id })
  expect(await titles(visitor, {})).toEqual([])
})

test('an away, suspended or blocked seller is left out of results and suggestions', async () => {
  const world = await startWorld()
  const { db, given, visitor, clock } = world
  const { seller } = await given.liveListing({ title: 'Zephyr kite', brand: 'Zephyr' })
  const shown = async (client: Pick<Person, 'call'>) => [
    ...(await titles(client, { q: 'zeph' })),
    ...(await client.call(api.suggestSearches, { q: 'zeph' })).suggestions,
    ...(await client.call(api.suggestBrands, { q: 'zeph' })).brands,
  ]
  const everything = ['Zephyr kite', 'zephyr', 'zephyr kite', 'Zephyr']

  const blocker = await given.user()
  await db
    .insertInto('blocks')
    .values({ userId: blocker.id, sellerId: seller.id, createdAt: clock.now() })
    .execute()
  expect(await shown(blocker)).toEqual([])
  expect(await shown(await given.user())).toEqual(everything)

  const sellersRow = db.updateTable('users').where('id', '=', seller.id)
  await sellersRow.set({ awayUntil: after(clock.now(), DAY_MS) }).execute()
  expect(await shown(visitor)).toEqual([])
  clock.advance({ hours: 24 })
  expect(await shown(visitor)).toEqual(everything)
  await sellersRow.set({ suspendedAt: clock.now() }).execute()
  expect(await shown(visitor)).toEqual([])
})

test('suggestions finish a query in the language it was begun in', async () => {
  const world = await startWorld()
  await stock(world, SHOP)
  const suggested = async (q: string) => (await world.visitor.call(api.suggestSearches, { q })).suggestions
  expect(await suggested('buga')).toEqual(['bugaboo', 'bugaboo fox'])
  expect(await suggested('cot')).toEqual(expect.arrayContaining(['cot', 'cotton']))
  expect(await suggested('عرب')).toContain('عربة')
  expect(await world.visitor.call(api.suggestBrands, { q: 'stoke' })).toEqual({ brands: ['Stokke'] })
})

test('listings filed under older word rules are filed again', async () => {
  const world = await startWorld()
  await stock(world, [{ title: PRAM }])
  await world.db.deleteFrom('searchPostings').where('term', '=', 'stroller').execute()
  await world.db.updateTable('searchPostings').set({ rules: 0 }).execute()
  expect(await titles(world.visitor, { q: 'stroller' })).toEqual([])
  await world.runDueJobs()
  expect(await titles(world.visitor, { q: 'stroller' })).toEqual([PRAM])
})

test('a title in any script, however it expands, can be listed and found by itself', async () => {
  const world = await startWorld()
  const odd = fc.sample(fc.string({ unit: 'grapheme', minLength: 5, maxLength: 15 }), {
    seed: 6,
    numRuns: 12,
  })
  const awkward = ['ﷺ'.repeat(70), '𠮷'.repeat(70), 'a-b-c-d-e-f-g-h 1/2 O\'Neil\\ "x" :*', 'İstanbul ǅ ß']
  const listings = await stock(
    world,
    [...odd, ...awkward].map((text) => ({ title: `Kite ${text}` })),
  )
  for (const { id, input } of listings) {
    const { items } = await world.visitor.call(api.searchListings, { q: input.title })
    expect([input.title, items.some((item) => item.id === id)]).toEqual([input.title, true])
    await world.visitor.call(api.suggestSearches, { q: input.title })
  }
})

test('a cursor that is not ours is refused', async () => {
  const { visitor } = await startWorld()
  await expect(visitor.call(api.searchListings, { cursor: 'nonsense' })).rejects.toMatchObject({
    fields: { cursor: { code: 'invalid' } },
  })
})
