import * as api from '@tani/domain/api/index'
import { LISTING_STATES } from '@tani/domain/listing'
import { listingIn } from '../apps/server/test/support/given-selling'
import { aed } from './support/buying'
import { answer, button, field, radio, row, text } from './support/page'
import { newestListing } from './support/selling'
import { expect, test } from './support/test'

const TITLE = 'Canvas changing bag'

test('My listings shows each state under its tab, with the steps that are open', async ({
  world,
  openAs,
  t,
}) => {
  const seller = await world.given.seller()
  const photoIds = await world.given.photos(seller)
  for (const state of LISTING_STATES) await listingIn(world.given, state, { seller, photoIds })
  const page = await openAs(seller, '/my-listings')
  const buttons = {
    draft: ['edit'],
    inReview: ['edit'],
    changesRequested: ['edit'],
    live: ['lowerPrice', 'edit'],
    reserved: [],
    sold: ['viewOrder'],
    rejected: [],
    withdrawn: ['relist'],
  }
  const anyAction = ['lowerPrice', 'edit', 'relist', 'viewOrder'].map((action) => t(`sell.actions.${action}`))
  for (const state of LISTING_STATES) {
    await page.getByRole('tab', { name: t(`sell.states.${state}`), exact: true }).click()
    await expect(row(page, TITLE)).toHaveText([new RegExp(t(`sell.states.${state}`))])
    await expect(page.getByRole('button', { name: new RegExp(`^(${anyAction.join('|')})$`) })).toHaveText(
      buttons[state].map((action) => t(`sell.actions.${action}`)),
    )
    if (state === 'rejected') await expect(text(page, 'The strap is torn')).toBeVisible()
  }
})

test('a listing is withdrawn, relisted, taken out of review and deleted', async ({ world, openAs, t }) => {
  const { seller } = await world.given.liveListing()
  const page = await openAs(seller, '/sell')
  const isIn = (state: string) => expect(row(page, TITLE)).toContainText(t(`sell.states.${state}`))
  async function leave(exit: string) {
    await button(page, t('sell.mine.more', { title: TITLE })).click()
    await answer(page, t(`sell.actions.${exit}`)).click()
    await text(page, t(`sell.confirm.${exit}.title`)).waitFor()
    await answer(page, t(`sell.actions.${exit}`)).click()
  }
  await leave('withdraw')
  await isIn('withdrawn')
  await button(page, t('sell.actions.relist')).click()
  await button(page, t('sell.form.submit')).click()
  await button(page, t('sell.sent.done')).click()
  await isIn('inReview')
  await leave('cancelReview')
  await isIn('draft')
  await leave('delete')
  await expect(text(page, t('sell.intro.message'))).toBeVisible()
})

test('editing a Live item warns first, keeps unsent changes, and sends photos in their new order', async ({
  world,
  openAs,
  t,
}) => {
  const { seller, input } = await world.given.liveListing()
  const page = await openAs(seller, '/sell')
  await button(page, t('sell.actions.edit')).click()
  await field(page, t('sell.form.title')).fill('A slip of the thumb')
  await page.reload()
  await expect(field(page, t('sell.form.title'))).toHaveValue('A slip of the thumb')
  await button(page, t('sell.form.discard')).click()
  await expect(field(page, t('sell.form.title'))).toHaveValue(TITLE)

  await button(page, t('common.photos.numbered', { number: 3 })).click()
  await answer(page, t('sell.photos.makeCover')).click()
  await expect(radio(page, t('sell.minimum.keep'))).toBeChecked()
  await radio(page, t('sell.minimum.replace')).click()
  await button(page, t('sell.form.submit')).click()
  await expect(field(page, t('sell.minimum.label'))).toHaveAccessibleDescription(t('errors.fields.required'))
  await radio(page, t('sell.minimum.keep')).click()
  await button(page, t('sell.form.submit')).click()
  await answer(page, t('common.cancel')).click()
  expect(await newestListing(seller)).toMatchObject({ state: 'live' })

  await button(page, t('sell.form.submit')).click()
  await answer(page, t('sell.form.live.confirm')).click()
  await button(page, t('sell.sent.done')).waitFor()
  const [first, second, third] = input.photoIds.map((id) => ({ id }))
  expect(await newestListing(seller)).toMatchObject({ state: 'inReview', photos: [third, first, second] })
})

test('saves and declined offers lead to a lower price, which may need a new minimum', async ({
  world,
  openAs,
  t,
}) => {
  const { id, revision, seller } = await world.given.liveListing({ brand: 'Nomi', size: 'm3to6', pieces: 2 })
  const before = await newestListing(seller)
  const buyer = await world.given.user()
  await buyer.call(api.saveItem, { id })
  for (const amountAed of [150, 180]) await buyer.call(api.makeOffer, { id, revision, amountAed })
  const page = await openAs(seller, '/sell')
  await expect(row(page, TITLE)).toContainText(t('sell.mine.saves', { count: 1 }))
  await expect(row(page, TITLE)).toContainText(t('sell.mine.declined', { count: 2 }))

  await button(page, t('sell.actions.lowerPrice')).click()
  const price = field(page, t('sell.lower.price'))
  const submit = button(page, t('sell.form.submit'))
  await price.fill('300')
  await submit.click()
  await expect(price).toHaveAccessibleDescription(t('sell.lower.notLower', { price: aed(t, 300) }))
  await price.fill('200')
  await submit.click()
  await expect(field(page, t('sell.minimum.label'))).toHaveAccessibleDescription(
    t('errors.fields.minimum_needed'),
  )
  await field(page, t('sell.minimum.label')).fill('170')
  await submit.click()
  await expect(row(page, TITLE)).toContainText(t('sell.states.inReview'))
  const changed = { priceAed: 200, state: 'inReview', revision: 2, actions: ['edit', 'cancelReview'] }
  expect(await newestListing(seller)).toEqual({ ...before, ...changed })
})

test('away mode hides Live items until the chosen day, or until it is ended', async ({
  world,
  openAs,
  t,
}) => {
  const { seller } = await world.given.liveListing()
  const feed = async () => (await world.visitor.call(api.searchListings, {})).items
  const page = await openAs(seller, '/sell')
  await button(page, t('sell.away.title')).click()
  await button(page, t('sell.away.days', { count: 3 })).click()
  await button(page, t('sell.away.later')).click()
  await page.getByRole('button', { name: t('sell.away.start', { day: '' }) }).click()
  await expect(text(page, t('sell.away.hidden'))).toBeVisible()
  // Midnight in Dubai, four days after Wednesday 6 January.
  expect(await seller.call(api.getSelling, {})).toMatchObject({ awayUntil: '2027-01-09T20:00:00.000Z' })
  expect(await feed()).toEqual([])

  await button(page, t('sell.away.end')).click()
  await expect(button(page, t('sell.away.title'))).toBeVisible()
  expect(await feed()).toHaveLength(1)
})
