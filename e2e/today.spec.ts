import { sentPayout } from '../apps/server/test/support/given-finance'
import { field, row, text } from './support/page'
import { expect, test } from './support/test'

test("the admin sees what waits, and finds an order's record by its buyer's email", async ({
  world,
  openAs,
  t,
}) => {
  const { buyer } = await sentPayout(world, { title: 'Travel cot' })
  await world.given.paidOrder()
  const page = await openAs(await world.given.staff('admin'), '/staff/today')
  const unscheduled = row(page, t('finance.today.queues.unscheduled'))
  await expect(unscheduled).toContainText('1')
  await expect(text(page, `325 ${t('common.aed')}`)).toBeVisible()
  // A test's world runs its jobs by hand.
  await expect(text(page, t('finance.today.noWorkers'))).toBeVisible()

  await field(page, t('finance.today.find')).fill(buyer.email)
  await row(page, 'Travel cot').click()
  await expect(text(page, t('finance.record.events.payoutSent'))).toBeVisible()
  await expect(text(page, 'FT27008K4Q')).toBeVisible()
  await expect(text(page, '/staff/payouts/:id/send')).toBeVisible()
})
