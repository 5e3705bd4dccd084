import { aed } from '../support/buying'
import { button, choosePictures, field, heading, row, text } from '../support/page'
import { expect, test } from '../support/test'

test("check 11: an upheld dispute refunds the order and takes the seller's badge", async ({
  world,
  openAs,
  t,
}) => {
  const seller = await world.given.verifiedSeller()
  const order = await world.given.deliveredOrder({ seller })
  const shopper = await openAs(null, `/seller/${seller.id}`)
  const badge = shopper.getByText(t('browse.verified'), { exact: true })
  await expect(badge.first()).toBeVisible()

  world.clock.advance({ hours: 1, minutes: 30 })
  const buyer = await openAs(order.buyer, `/orders/${order.id}`)
  await expect(buyer.getByRole('timer')).toHaveText(/^46\D+(30|29)\D+$/)
  await button(buyer, t('orders.report.title')).click()
  await buyer.getByRole('radio', { name: t('orders.dispute.reasons.damaged') }).click()
  await field(buyer, t('orders.report.text')).fill('The zip is broken.')
  const uploaded = buyer.waitForResponse('**/api/photos')
  await choosePictures(button(buyer, t('common.photos.choose')))
  await uploaded
  await expect(button(buyer, t('orders.report.send'))).not.toHaveAttribute('aria-busy', 'true')
  await button(buyer, t('orders.report.send')).click()
  await expect(heading(buyer, t('orders.next.buying.disputed.title'))).toBeVisible()

  const selling = await openAs(seller, `/orders/${order.id}`)
  await button(selling, t('orders.answer.title')).click()
  await field(selling, t('orders.answer.text')).fill('It closed when I packed it.')
  await button(selling, t('orders.answer.send')).click()
  await expect(heading(selling, t('orders.next.selling.disputed.title'))).toBeVisible()
  await expect(button(selling, t('orders.answer.title'))).toBeHidden()

  const desk = await openAs(await world.given.staff('reviewer'), '/staff/disputes')
  await row(desk, order.listing.input.title).click()
  await expect(text(desk, 'It closed when I packed it.')).toBeVisible()
  for (const kind of ['listing', 'pickup', 'delivery', 'dispute'])
    await expect(desk.getByRole('button', { name: t(`disputes.photos.${kind}`) }).first()).toBeVisible()
  await button(desk, t('disputes.decide.upheld.action')).click()
  await field(desk, t('disputes.decide.note')).fill('The pickup photo shows the break.')
  await button(desk, t('disputes.decide.upheld.confirm')).click()

  await expect(buyer.getByText(t('orders.status.refunded'), { exact: true })).toBeVisible()
  await expect(text(buyer.getByRole('main'), 'The pickup photo shows the break.').first()).toBeVisible()
  await expect(text(buyer, t('orders.next.buying.takeBackDue.body', { amount: aed(t, 325) }))).toBeVisible()
  await shopper.reload()
  await expect(text(shopper, t('browse.sales', { count: 5 }))).toBeVisible()
  await expect(badge).toHaveCount(0)
})
