import * as api from '@tani/domain/api/index'
import { PURGE_DELAY_MS } from '@tani/domain/account'
import { aed } from './support/buying'
import { storedOn } from './support/device-storage'
import { button, field, heading, row, text } from './support/page'
import { expect, test } from './support/test'

test("a buyer cancels and is refunded, and her order outlives the seller's account", async ({
  world,
  openAs,
  t,
}) => {
  const { id, buyer, seller, listing } = await world.given.paidOrder()
  const page = await openAs(buyer, '/orders')
  await row(page, listing.input.title).click()

  await button(page, t('orders.backOut.cancel.action')).click()
  await button(page, t('orders.backOut.cancel.confirm')).click()
  await expect(text(page, t('orders.events.cancel'))).toBeVisible()
  await world.runDueJobs()

  await expect(heading(page, t('orders.next.buying.refundMade.title', { amount: aed(t, 325) }))).toBeVisible()
  await button(page, t('common.back')).click()
  await expect(row(page, listing.input.title)).toContainText(t('orders.status.cancelled'))

  await seller.call(api.requestDeletion, {})
  world.clock.advance({ ms: PURGE_DELAY_MS })
  await world.runDueJobs()
  await page.goto(`/orders/${id}`)
  await expect(text(page, t('orders.deletedUser'))).toBeVisible()
})

test('once a pickup is scheduled only the seller can back out', async ({ world, openAs, t }) => {
  const { id, buyer, seller, listing } = await world.given.scheduledOrder()
  const buying = await openAs(buyer, `/orders/${id}`)
  await expect(text(buying, '12:00–14:00').first()).toBeVisible()
  await expect(button(buying, t('orders.backOut.cancel.action'))).toBeHidden()

  const selling = await openAs(seller, '/orders')
  await selling.getByRole('tab', { name: t('orders.sides.selling') }).click()
  await row(selling, listing.input.title).click()
  await button(selling, t('orders.backOut.cannotSupply.action')).click()
  await button(selling, t('orders.backOut.cannotSupply.confirm')).click()

  await expect(heading(selling, t('orders.next.selling.undone.title'))).toBeVisible()
  await expect(text(buying, t('orders.events.cannotSupply'))).toBeVisible()
})

test('an order that was only listed opens offline, after a restart', async ({ world, openAs, t }) => {
  const { id, buyer, listing } = await world.given.pickedUpOrder()
  const page = await openAs(buyer, '/orders', { serviceWorkers: 'allow' })
  await page.evaluate(async () => void (await navigator.serviceWorker.ready))
  await expect.poll(() => storedOn(page)).toContain(id)

  await page.context().setOffline(true)
  await page.reload()
  await row(page, listing.input.title).click()

  await expect(heading(page, t('orders.next.buying.pickedUp.title'))).toBeVisible()
  await expect(text(page, t('common.offlineSaved'))).toBeVisible()
})

test('a report is not thrown away without a question, and closes after 48 hours', async ({
  world,
  openAs,
  t,
}) => {
  const { id, buyer } = await world.given.deliveredOrder()
  const page = await openAs(buyer, `/orders/${id}`)
  await button(page, t('orders.report.title')).click()
  await field(page, t('orders.report.text')).fill('A strap is missing.')
  await button(page, t('common.back')).click()
  await button(page, t('common.discard.keep')).click()
  await expect(field(page, t('orders.report.text'))).toHaveValue('A strap is missing.')

  world.clock.advance({ hours: 48 })
  await page.getByRole('radio', { name: t('orders.dispute.reasons.missingParts') }).click()
  await button(page, t('orders.report.send')).click()

  await expect(text(page, t('orders.report.closed'))).toBeVisible()
  expect(await buyer.call(api.getOrder, { id })).toMatchObject({ status: 'delivered' })
})

test('a completed purchase can be sold on', async ({ world, openAs, t }) => {
  const { id, buyer, listing } = await world.given.completedOrder()
  const page = await openAs(buyer, `/orders/${id}`)

  await button(page, t('orders.outgrown.action')).click()

  await expect(field(page, t('sell.form.title'))).toHaveValue(listing.input.title)
})
