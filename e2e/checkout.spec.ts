import type { Page } from '@playwright/test'
import * as api from '@tani/domain/api/index'
import { TEST_CARDS } from '@tani/domain/card'
import { unreliableProvider } from '../apps/server/test/support/unreliable-provider'
import { aed, fillCard, offer, payButton } from './support/buying'
import { storedOn } from './support/device-storage'
import { button, field, heading, text } from './support/page'
import { expect, test } from './support/test'

const provider = unreliableProvider()
test.use({ worldOptions: { replace: provider.replace } })
test.beforeEach(() => {
  provider.recover()
  provider.calls.length = 0
})

const charges = () => provider.calls.filter((call) => call === 'confirm').length

/** The idempotency key of each payment that the page sends. */
function watchPayments(page: Page) {
  const keys: (string | undefined)[] = []
  page.on('request', (request) => {
    if (request.method() === 'POST' && request.url().endsWith('/api/orders'))
      keys.push(request.headers()['idempotency-key'])
  })
  return keys
}

const CARD_TRACES = /4242 ?4242|expMonth|expYear|cvc|08 \/ 39|(?<![\w.+/-])(2039|7391)(?![\w+/-])/

test('faults show by their fields, Arabic digits pay, and no card stays in the browser', async ({
  world,
  openAs,
  t,
}) => {
  const listing = await world.given.liveListing()
  const page = await openAs(await world.given.user(), `/item/${listing.id}/offer`)
  await offer(page, t, 230, 'AED ٢٣٠')
  const said = (label: string) => expect(field(page, t(`checkout.card.${label}`)))
  await fillCard(page, t, { number: '4242', expiry: '13/39', cvc: '' })
  await payButton(page, t, 255).click()
  await said('number').toHaveAccessibleDescription(t('errors.fields.invalid_card'))
  await said('expiry').toHaveAccessibleDescription(t('checkout.card.badExpiry'))
  await said('cvc').toHaveAccessibleDescription(t('errors.fields.required'))

  await fillCard(page, t, { expiry: '12/26' })
  await payButton(page, t, 255).click()
  await said('expiry').toHaveAccessibleDescription(t('errors.fields.card_expired'))

  await fillCard(page, t, { number: TEST_CARDS.unavailable })
  await payButton(page, t, 255).click()
  await expect(text(page, t('errors.codes.payment_unavailable'))).toBeVisible()
  await said('expiry').toHaveValue('08 / 39')

  await fillCard(page, t, { number: '٤٢٤٢-٤٢٤٢-٤٢٤٢-٤٢٤٢', expiry: '۸/۲۰۳۹', cvc: '٧٣٩١' })
  await expect(field(page, t('checkout.card.number'))).toHaveValue('4242 4242 4242 4242')
  await expect(field(page, t('checkout.card.number'))).toHaveCSS('direction', 'ltr')
  await payButton(page, t, 255).click()

  await expect(text(page, t('orders.money.ending', { last4: '4242' }))).toBeVisible()
  await expect.poll(() => storedOn(page)).toContain('last4')
  expect(await storedOn(page)).not.toMatch(CARD_TRACES)

  await page.goto(`/item/${listing.id}/checkout`)
  await expect(heading(page, t('orders.next.buying.paid.title'))).toBeVisible()
})

test('a payment tried offline is refused at once and is not sent on reconnecting', async ({
  world,
  openAs,
  t,
}) => {
  const listing = await world.given.liveListing()
  const page = await openAs(await world.given.user(), `/item/${listing.id}/checkout`)
  const payments = watchPayments(page)
  await fillCard(page, t, { cvc: '7391' })
  await expect(text(page, t('profile.address.change'))).toBeVisible()
  await page.context().setOffline(true)

  await payButton(page, t, 325).click()
  await expect(text(page, t('checkout.nothingSent'))).toBeVisible()
  await expect(page.getByText(t('common.offline'), { exact: true }).first()).toBeVisible()

  const renewed = page.waitForResponse(`**/api/listings/${listing.id}`)
  await page.context().setOffline(false)
  await renewed
  expect(await storedOn(page)).not.toMatch(CARD_TRACES)
  await page.reload()
  await expect(field(page, t('checkout.card.number'))).toHaveValue('')
  expect(payments).toEqual([])
})

test('an unknown outcome is checked under one key until it is known', async ({ world, openAs, t }) => {
  const listing = await world.given.liveListing()
  const page = await openAs(await world.given.user(), `/item/${listing.id}/checkout`)
  const payments = watchPayments(page)
  Object.assign(provider.faults, { confirm: 'lostReply', lookup: 'down', cancel: 'down' })
  await fillCard(page, t)
  await payButton(page, t, 325).click()

  await expect(heading(page, t('checkout.checking.title'))).toBeVisible()
  await expect.poll(() => payments.length).toBeGreaterThan(1)
  provider.recover()

  await expect(heading(page, t('orders.next.buying.paid.title'))).toBeVisible()
  expect(new Set(payments).size).toBe(1)
  expect(charges()).toBe(1)
})

test('a payment whose answer is lost on the way is found by checking again', async ({ world, openAs, t }) => {
  const listing = await world.given.liveListing()
  const page = await openAs(await world.given.user(), `/item/${listing.id}/checkout`)
  await page.route('**/api/orders', (route) => route.fetch().then(() => route.abort()), { times: 1 })
  await fillCard(page, t)
  await payButton(page, t, 325).click()

  await button(page, t('checkout.checking.again')).click()

  await expect(heading(page, t('orders.next.buying.paid.title'))).toBeVisible()
  expect(charges()).toBe(1)
})

test('a reload during a payment goes on checking it', async ({ world, openAs, t }) => {
  const listing = await world.given.liveListing()
  const page = await openAs(await world.given.user(), `/item/${listing.id}/checkout`)
  const charge = provider.pause('confirm', 'after')
  await fillCard(page, t)
  await payButton(page, t, 325).click()
  await charge.reached

  await page.reload()
  await expect(heading(page, t('orders.next.buying.checking.title'))).toBeVisible()
  charge.release()
  // The provider may have been given up on by now, which leaves the payment to the reconciling job.
  world.clock.advance({ minutes: 1 })
  await world.runDueJobs()

  await expect(heading(page, t('orders.next.buying.paid.title'))).toBeVisible()
  expect(charges()).toBe(1)
})

test('a new price is shown and agreed to before anything is charged', async ({ world, openAs, t }) => {
  const { id, input, seller } = await world.given.liveListing()
  const page = await openAs(await world.given.user(), `/item/${id}/checkout`)
  await fillCard(page, t)
  const { revision } = await seller.call(api.editListing, { ...input, id, priceAed: 350 })
  await (await world.given.staff('reviewer')).call(api.approveListing, { id, revision })

  await payButton(page, t, 325).click()

  await expect(text(page, t('checkout.changed.title', { total: aed(t, 375) }))).toBeVisible()
  expect(charges()).toBe(0)
  await button(page, t('checkout.changed.agree')).click()
  await payButton(page, t, 375).click()
  await expect(heading(page, t('orders.next.buying.paid.title'))).toBeVisible()
})
