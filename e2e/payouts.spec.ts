import * as api from '@tani/domain/api/index'
import { IBAN } from '../apps/server/test/support/given'
import { claimedPayout } from '../apps/server/test/support/given-finance'
import { button, field, row, text } from './support/page'
import { expect, test } from './support/test'
import { SIZES } from './support/tour'

test("at a desk, an admin releases a colleague's claim, pays by keyboard, and deals with the bounce", async ({
  world,
  openAs,
  t,
}) => {
  const { id, finance } = await claimedPayout(world)
  const page = await openAs(await world.given.staff('admin'), '/staff/payouts', { viewport: SIZES.wide })
  await page.getByRole('tab', { name: t('finance.states.claimed') }).click()
  await row(page, '1001').waitFor()
  await page.keyboard.press('j')
  await button(page, t('finance.steps.release')).click()
  await expect(text(page, IBAN)).toHaveCount(0)
  await expect(button(page, t('finance.release.confirm'))).toBeDisabled()
  await page.getByRole('checkbox').click()
  await button(page, t('finance.release.confirm')).click()

  await text(page, t('finance.payout.claimWhy')).waitFor()
  await page.keyboard.press('c')
  await button(page, t('finance.steps.send')).and(page.locator('[aria-busy=false]')).waitFor()
  await page.keyboard.press('s')
  await expect(field(page, t('finance.bankRef'))).toBeFocused()
  await page.keyboard.type('FT1\n')
  await button(page, t('finance.steps.bounce')).click()
  expect(await finance.call(api.getPayout, { id })).toMatchObject({ status: 'sent', bankRef: 'FT1' })

  await field(page, t('finance.fail.note')).fill('Account closed')
  await button(page, t('finance.fail.confirm')).click()
  await expect(text(page, t('finance.payout.failed'))).toBeVisible()
  await expect(text(page, 'Account closed')).toBeVisible()
  await button(page, t('finance.steps.retry')).click()
  await button(page, t('finance.retry.confirm')).click()
  await expect(text(page, t('finance.payout.claimWhy'))).toBeVisible()
})
