import * as api from '@tani/domain/api/index'
import { GOODS } from '../../apps/server/src/demo/goods'
import { drawShots } from '../../apps/server/src/demo/pictures'
import type { GivenListing } from '../../apps/server/test/support/given'
import type { ServedWorld } from '../support/served-world'
import type { TourStop } from '../support/tour'

const SHOWN = 8

async function fillShop({ given, db, clock }: ServedWorld) {
  const sellers = [await given.seller(), await given.seller()]
  await db.updateTable('users').set({ verifiedAt: clock.now() }).where('id', '=', sellers[1].id).execute()
  const listings: GivenListing[] = []
  const goods = GOODS.slice(0, SHOWN).reverse()
  for (const [backdrop, { art, colour, ...good }] of goods.entries()) {
    const seller = sellers[backdrop % sellers.length]
    const shots = await drawShots({ art, colour, backdrop })
    const photoIds = await Promise.all(
      shots.map(async (file) => (await seller.call(api.uploadPhoto, {}, { file })).id),
    )
    listings.unshift(
      await given.liveListing({ ...good, negotiable: 'minPriceAed' in good, photoIds, seller }),
    )
  }
  return listings
}

const shops = new WeakMap<ServedWorld, Promise<GivenListing[]>>()

/** A few of the demo's goods, newest first, listed once for all the stops that share a world. */
function shop(world: ServedWorld) {
  const listings = shops.get(world) ?? fillShop(world)
  shops.set(world, listings)
  return listings
}

const stocked =
  (path: (first: GivenListing) => string): TourStop['path'] =>
  async ({ world }) =>
    path((await shop(world))[0])

const savedPath: TourStop['path'] = async ({ world, person }) => {
  for (const { id } of (await shop(world)).slice(0, 3)) await person.call(api.saveItem, { id })
  return '/saved'
}

export const stops: TourStop[] = [
  { name: 'home', actor: 'visitor', path: stocked(() => '/') },
  { name: 'search', actor: 'parent', path: stocked(() => '/search?q=pram&priceTo=600&category=strollers') },
  { name: 'search-price', actor: 'visitor', path: stocked(() => '/search?q=pram under 900') },
  { name: 'search-wider', actor: 'visitor', path: stocked(() => '/search?q=purple pram') },
  { name: 'filters', actor: 'visitor', path: '/search?open=filters&category=strollers' },
  { name: 'item', actor: 'parent', path: stocked(({ id }) => `/item/${id}`) },
  { name: 'report', actor: 'parent', path: stocked(({ id }) => `/item/${id}/report`) },
  { name: 'seller', actor: 'parent', path: stocked(({ seller }) => `/seller/${seller.id}`) },
  { name: 'saved', actor: 'parent', path: savedPath },
  {
    name: 'blocked',
    actor: 'parent',
    path: async ({ world, person }) => {
      await person.call(api.blockSeller, { id: (await shop(world))[0].seller.id })
      return '/profile/blocked'
    },
  },
  {
    name: 'reports-desk',
    actor: 'reviewer',
    path: async ({ world, person }) => {
      const [{ id }] = await shop(world)
      await (
        await world.given.user()
      ).call(api.reportListing, { id, reason: 'unsafe', text: 'The brake looks bent in the third photo.' })
      const { items } = await person.call(api.listReports, {})
      return `/staff/reports/${items.find((report) => report.listing.id === id)?.id}`
    },
  },
]
