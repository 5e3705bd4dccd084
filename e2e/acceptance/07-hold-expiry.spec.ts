import { aed, offer, payButton } from '../support/buying'
import { button, row, text } from '../support/page'
import { expect, test } from '../support/test'

test('check 7: an accepted offer left unpaid for 30 minutes returns the item to Live', async ({
  world,
  openAs,
  t,
}) => {
  const listing = await world.given.liveListing()
  const page = await openAs(await world.given.user(), `/item/${listing.id}/offer`)
  await offer(page, t, 230)
  await expect(page.getByRole('timer')).toHaveText(/^(30:00|29:\d\d)$/)

  world.clock.advance({ minutes: 20 })
  await page.reload()
  await expect(page.getByRole('timer')).toHaveText(/^(10:0\d|9:\d\d)$/)
  const other = await openAs(null)
  await expect(text(other, t('browse.home.empty'))).toBeVisible()

  world.clock.advance({ minutes: 10 })
  await world.runDueJobs()

  await other.reload()
  await row(other, listing.input.title).click()
  await expect(button(other, t('browse.item.buy'))).toBeEnabled()
  await expect(text(page, t('checkout.changed.title', { total: aed(t, 325) }))).toBeVisible()
  await expect(page.getByRole('timer')).toBeHidden()
  await expect(payButton(page, t, 255)).toBeHidden()
})
