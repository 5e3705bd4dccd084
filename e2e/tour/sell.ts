import * as api from '@tani/domain/api/index'
import { LISTING_STATES } from '@tani/domain/listing'
import { listingIn } from '../../apps/server/test/support/given-selling'
import { button, field, toggle } from '../support/page'
import { fillListing } from '../support/selling'
import type { TourStop } from '../support/tour'

type Path = Exclude<TourStop['path'], string>

const withLiveListing =
  (pathOf: (id: string) => string): Path =>
  async ({ world, person }) =>
    pathOf((await world.given.liveListing({ seller: person })).id)

const inEveryState: Path = async ({ world, person }) => {
  const photoIds = await world.given.photos(person)
  const title = 'Canvas changing bag with a folding mat, a bottle pocket and clips for any pram'
  for (const state of LISTING_STATES.toReversed())
    await listingIn(world.given, state, { seller: person, photoIds, ...(state === 'live' && { title }) })
  return '/sell'
}

export const stops: TourStop[] = [
  { name: 'intro', actor: 'parent', path: '/sell' },
  { name: 'my-listings', actor: 'parent', path: inEveryState },
  { name: 'new', actor: 'parent', path: '/sell/listing' },
  {
    name: 'errors',
    actor: 'parent',
    path: '/sell/listing',
    steps: ({ page, t }) => button(page, t('sell.form.submit')).click(),
  },
  {
    name: 'filled',
    actor: 'parent',
    path: '/sell/listing',
    steps: async ({ page, t }) => {
      await fillListing(page, t, { photos: 7, minimum: '220' })
      await button(page, t('sell.photos.cover')).scrollIntoViewIfNeeded()
    },
  },
  {
    name: 'price',
    actor: 'parent',
    path: '/sell/listing',
    steps: async ({ page, t }) => {
      await fillListing(page, t, { price: '35', minimum: '25' })
      await field(page, t('sell.price.whenNew')).fill('120')
      await toggle(page, t('sell.lot.label')).scrollIntoViewIfNeeded()
    },
  },
  {
    name: 'photo',
    actor: 'parent',
    path: withLiveListing((id) => `/sell/listing?listingId=${id}`),
    steps: ({ page, t }) => button(page, t('common.photos.numbered', { number: 2 })).click(),
  },
  {
    name: 'barcode',
    actor: 'parent',
    path: '/sell/listing',
    steps: ({ page, t }) => button(page, t('sell.barcode.scan')).click(),
  },
  {
    name: 'sent',
    actor: 'parent',
    path: '/sell/listing',
    steps: async ({ page, t }) => {
      await fillListing(page, t)
      await button(page, t('sell.form.submit')).click()
      await button(page, t('sell.sent.done')).waitFor()
    },
  },
  { name: 'edit', actor: 'parent', path: withLiveListing((id) => `/sell/listing?listingId=${id}`) },
  { name: 'lower-price', actor: 'parent', path: withLiveListing((id) => `/my-listings/${id}/price`) },
  { name: 'away', actor: 'parent', path: '/my-listings/away' },
  {
    name: 'away-with-draft',
    actor: 'parent',
    path: async ({ world, person }) => {
      await world.given.liveListing({ seller: person })
      await person.call(api.setAway, { until: world.given.window(7 * 24).start })
      return '/sell'
    },
    steps: async ({ page, t }) => {
      await button(page, t('sell.start')).click()
      await field(page, t('sell.form.title')).fill('Wooden cot')
      await button(page, t('common.close')).click()
    },
  },
]
