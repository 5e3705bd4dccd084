import { IBAN } from '../../apps/server/test/support/given'
import { button, field, row, text } from '../support/page'
import { expect, test } from '../support/test'

test('check 10: 48 hours after delivery 196 AED is due, and once it is sent the seller sees the bank reference', async ({
  world,
  openAs,
  t,
}) => {
  const amount = `196 ${t('common.aed')}`
  const { id, seller } = await world.given.deliveredOrder({ priceAed: 230 })
  world.clock.advance({ hours: 48, ms: -1 })
  await world.runDueJobs()
  const desk = await openAs(await world.given.staff('finance'), '/staff/payouts')
  await expect(text(desk, t('finance.desk.empty.due'))).toBeVisible()

  world.clock.advance({ ms: 1 })
  await world.runDueJobs()
  const phone = await openAs(seller, `/orders/${id}`)
  await expect(text(phone, t('orders.status.completed')).first()).toBeVisible()
  await expect(text(phone, t('orders.next.selling.payoutDue.title', { amount }))).toBeVisible()

  await desk.reload()
  await row(desk, amount).click()
  await button(desk, t('finance.steps.claim', { amount })).click()
  await expect(text(desk, IBAN)).toBeVisible()
  await button(desk, t('finance.steps.send')).click()
  await button(desk, t('finance.send.confirm', { amount })).click()
  await expect(field(desk, t('finance.bankRef'))).toHaveAttribute('aria-invalid', 'true')
  await field(desk, t('finance.bankRef')).fill('FT27008K4Q')
  await button(desk, t('finance.send.confirm', { amount })).click()
  await expect(text(desk, t('finance.send.done', { amount }))).toBeVisible()

  await expect(phone.getByRole('main').getByText('FT27008K4Q', { exact: true })).toBeVisible()
})
