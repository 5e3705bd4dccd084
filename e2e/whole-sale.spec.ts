import type { Page } from '@playwright/test'
import { aed, fillCard, offer, payButton } from './support/buying'
import { answer, button, choosePictures, field, radio, row, text } from './support/page'
import { fillListing } from './support/selling'
import { signIn } from './support/sign-in'
import { expect, test } from './support/test'

test('a whole sale on an empty server, from sign-up to payout, through the screens alone', async ({
  world,
  openAs,
  t,
}) => {
  async function join(email: string, name: string, path: string) {
    const page = await openAs(null, path)
    await signIn(page, t, world, email)
    await field(page, t('profile.fields.name')).fill(name)
    await field(page, t('profile.fields.phone')).fill('050 123 4567')
    await page.getByRole('button', { name: t('profile.fields.emirate') }).click()
    await radio(page, t('shared.emirates.dubai')).click()
    await page.getByRole('checkbox', { name: t('auth.introduction.accept') }).click()
    await button(page, t('auth.introduction.finish')).click()
    await expect(button(page, t('auth.introduction.finish'))).toBeHidden()
    return page
  }

  async function addAddress(page: Page, purpose: string) {
    await row(page, t(`profile.address.${purpose}.add`))
      .first()
      .click()
    const parts = { label: 'Home', area: 'Mirdif', street: 'Street 6', building: 'Villa 14' }
    for (const [part, value] of Object.entries(parts))
      await field(page, t(`profile.address.${part}`)).fill(value)
    await answer(page, t('profile.address.save')).click()
    await expect(page.getByRole('dialog')).toHaveCount(0)
  }

  const seller = await join('seller@example.com', 'Mariam Ali', '/profile/bank')
  await field(seller, t('profile.bank.iban')).fill('AE07 0331 2345 6789 0123 456')
  await button(seller, t('profile.bank.save')).click()
  await expect(text(seller, t('profile.bank.saved'))).toBeVisible()
  await seller.goto('/sell')
  await button(seller, t('sell.start')).click()
  await fillListing(seller, t, { minimum: '220' })
  await addAddress(seller, 'pickup')
  await button(seller, t('sell.form.submit')).click()
  await button(seller, t('sell.sent.done')).click()

  const staff = await join('admin@example.com', 'Noura Hassan', '/staff/review')
  await row(staff, 'Canvas changing bag').first().click()
  await button(staff, t('review.decide.approve')).click()
  await expect(text(staff, t('review.queue.empty'))).toBeVisible()

  const buyer = await join('buyer@example.com', 'Sara Yousef', '/profile')
  await buyer.goto('/search?q=nappy bag')
  await row(buyer, 'Canvas changing bag').first().click()
  await button(buyer, t('browse.item.offer')).click()
  await offer(buyer, t, 230)
  await addAddress(buyer, 'delivery')
  await fillCard(buyer, t)
  await payButton(buyer, t, 255).click()
  await expect(buyer).toHaveURL(/\/orders\/./)

  await staff.goto('/staff/logistics')
  await row(staff, 'Canvas changing bag').first().click()
  for (const leg of ['pickup', 'delivery']) {
    await button(staff, t(`logistics.window.set.${leg}`)).click()
    await answer(staff, t('logistics.window.save')).click()
    await button(staff, t(`logistics.proof.mark.${leg}`)).click()
    await Promise.all([
      staff.waitForResponse('**/api/photos'),
      choosePictures(answer(staff, t('common.photos.choose'))),
    ])
    await expect(staff.getByRole('dialog').getByRole('progressbar')).toHaveCount(0)
    await answer(staff, t(`logistics.proof.confirm.${leg}`)).click()
    await expect(staff.getByRole('dialog')).toHaveCount(0)
  }

  await staff.goto('/staff/payouts')
  await expect(text(staff, t('finance.desk.empty.due'))).toBeVisible()
  world.clock.advance({ hours: 48 })
  await world.runDueJobs()
  const amount = aed(t, 196)
  await staff.reload()
  await row(staff, amount).first().click()
  await button(staff, t('finance.steps.claim', { amount })).click()
  await button(staff, t('finance.steps.send')).click()
  await field(staff, t('finance.bankRef')).fill('FT27008K4Q')
  await button(staff, t('finance.send.confirm', { amount })).click()
  await expect(text(staff, t('finance.send.done', { amount }))).toBeVisible()

  await seller.goto(buyer.url())
  await expect(text(seller.getByRole('main'), 'FT27008K4Q').first()).toBeVisible()
})
