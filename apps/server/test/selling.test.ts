import * as api from '@tani/domain/api/index'
import { after, DAY_MS } from '@tani/domain/time'
import { expect, test } from 'vitest'
import { startWorld } from './support/start-world'

test('away mode hides Live items from feed, offers and payment, up to the moment it ends', async () => {
  const { given, clock, visitor } = await startWorld()
  const listing = await given.liveListing()
  const { id, revision, seller } = listing
  const buyer = await given.user()
  const feed = async () => (await visitor.call(api.searchListings, {})).items.map((item) => item.id)
  const until = after(clock.now(), 7 * DAY_MS).toISOString()

  await seller.call(api.setAway, { until })
  expect(await seller.call(api.getSelling, {})).toMatchObject({ awayUntil: until, states: ['live'] })
  const unavailable = { code: 'item_unavailable' }
  await expect(buyer.call(api.makeOffer, { id, revision, amountAed: 230 })).rejects.toMatchObject(unavailable)
  await expect(buyer.call(api.pay, given.payment(buyer, listing))).rejects.toMatchObject(unavailable)
  clock.advance({ days: 7, ms: -1 })
  expect(await feed()).toEqual([])
  clock.advance({ ms: 1 })
  expect(await feed()).toEqual([id])
  expect(await seller.call(api.getSelling, {})).toMatchObject({ awayUntil: null })
})

test('a buyer whose offer was accepted can still pay after its seller has gone away', async () => {
  const { given, clock } = await startWorld()
  const listing = await given.liveListing()
  const [holder, other] = [await given.user(), await given.user()]
  await holder.call(api.makeOffer, { id: listing.id, revision: listing.revision, amountAed: 230 })
  await listing.seller.call(api.setAway, { until: after(clock.now(), 7 * DAY_MS).toISOString() })

  await expect(other.call(api.pay, given.payment(other, listing))).rejects.toMatchObject({
    code: 'item_unavailable',
  })
  expect(await holder.call(api.pay, given.payment(holder, listing, 230))).toMatchObject({ status: 'paid' })
})

test('away mode can be ended early, and takes neither a past date nor one over a year off', async () => {
  const { given, clock, visitor } = await startWorld()
  const { seller } = await given.liveListing()
  const awayFor = (days: number) =>
    seller.call(api.setAway, { until: after(clock.now(), days * DAY_MS).toISOString() })
  await expect(awayFor(0)).rejects.toMatchObject({ fields: { until: { code: 'in_the_past' } } })
  await expect(awayFor(366)).rejects.toMatchObject({ fields: { until: { code: 'invalid' } } })
  await awayFor(365)
  await seller.call(api.setAway, { until: null })
  expect((await visitor.call(api.searchListings, {})).items).toHaveLength(1)
})

test('a barcode joins the catalogue once a listing of it is approved', async () => {
  const { given } = await startWorld()
  const parent = await given.user()
  const lookUp = async (barcode: string) => (await parent.call(api.lookUpBarcode, { barcode })).product
  const { id, revision, input, seller } = await given.listingInReview({
    barcode: '036000291452',
    brand: 'Nomi',
  })
  expect(await lookUp('036000291452')).toBeNull()

  await (await given.staff('reviewer')).call(api.approveListing, { id, revision })
  expect(await lookUp('0036000291452')).toEqual({ title: input.title, brand: 'Nomi', category: 'other' })
  await seller.call(api.editListing, { ...input, id, title: 'Words that nobody has reviewed' })
  expect(await lookUp('036000291452')).toBeNull()

  await given.liveListing({ barcode: '8058664191048' })
  expect(await lookUp('8058664191048')).toMatchObject({ brand: 'Chicco', category: 'strollers' })
})

test('the price guide appears with the fifth completed sale of similar items', async () => {
  const { given, clock, runDueJobs } = await startWorld()
  const seller = await given.seller()
  const buyer = await given.user()
  const asked = { title: 'Grey nappy bag', category: 'other' } as const
  const guide = async (change = {}) => (await seller.call(api.getPriceGuide, { ...asked, ...change })).guide
  for (const priceAed of [60, 900, 80, 20]) await given.completedOrder({ seller, buyer, priceAed })
  await given.deliveredOrder({ seller, buyer, priceAed: 100 })
  expect(await guide()).toBeNull()

  clock.advance({ hours: 48 })
  await runDueJobs()
  expect(await guide()).toEqual({ lowAed: 60, highAed: 100, sales: 5 })
  expect(await guide({ title: 'Baby carrier' })).toBeNull()
  expect(await guide({ lot: true })).toBeNull()
})

test('My listings counts saves, and the offers declined at the present price', async () => {
  const { given } = await startWorld()
  const { id, revision, input, seller } = await given.liveListing()
  const buyer = await given.user()
  const declined = async () => (await seller.call(api.listMyListings, {})).items[0]?.declinedOffers
  for (const amountAed of [150, 200]) await buyer.call(api.makeOffer, { id, revision, amountAed })
  await buyer.call(api.saveItem, { id })
  expect((await seller.call(api.listMyListings, {})).items).toMatchObject([{ saves: 1, declinedOffers: 2 }])

  const lowered = await seller.call(api.editListing, { ...input, id, priceAed: 250 })
  await (await given.staff('reviewer')).call(api.approveListing, { id, revision: lowered.revision })
  expect(await declined()).toBe(0)
})

test('the address and shared details of the last listing carry over', async () => {
  const { given } = await startWorld()
  const seller = await given.seller()
  expect(await seller.call(api.getSelling, {})).toEqual({ awayUntil: null, states: [], last: null })
  await given.listingInReview({ seller, priceAed: 50 })
  await given.listingInReview({ seller, size: 'm3to6' })
  expect((await seller.call(api.getSelling, {})).last).toEqual({
    pickupAddressId: seller.addressId,
    category: 'other',
    size: 'm3to6',
    negotiable: true,
  })
})

test("an outgrown purchase gives its buyer the product's facts and nothing of its first seller", async () => {
  const { given } = await startWorld()
  const facts = { brand: 'Nomi', size: 'm3to6', pieces: 12, newPriceAed: 900 } as const
  const { id, buyer, seller } = await given.completedOrder(facts)
  expect(await buyer.call(api.getOutgrownItem, { id })).toEqual({
    ...facts,
    title: 'Canvas changing bag',
    category: 'other',
    barcode: null,
  })
  await expect(seller.call(api.getOutgrownItem, { id })).rejects.toMatchObject({ code: 'not_found' })
  const onItsWay = await given.paidOrder({ buyer })
  await expect(buyer.call(api.getOutgrownItem, { id: onItsWay.id })).rejects.toMatchObject({
    code: 'not_found',
  })
})
