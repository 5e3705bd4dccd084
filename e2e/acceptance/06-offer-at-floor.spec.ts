import { aed, fillCard, offer, payButton } from '../support/buying'
import { button, heading, text } from '../support/page'
import { expect, test } from '../support/test'

test('check 6: an offer of 230 is accepted, costs 255, and reserves the item', async ({
  world,
  openAs,
  t,
}) => {
  const listing = await world.given.liveListing()
  const page = await openAs(await world.given.user(), `/item/${listing.id}`)
  await button(page, t('browse.item.offer')).click()

  await offer(page, t, 230)

  await expect(text(page, t('checkout.hold.held'))).toBeVisible()
  for (const amount of [230, 25, 255])
    await expect(text(page.getByRole('main'), new RegExp(`^${aed(t, amount)}$`))).toBeVisible()
  const other = await openAs(await world.given.user(), `/item/${listing.id}`)
  await expect(text(other, t('browse.reserved')).first()).toBeVisible()
  await expect(button(other, t('browse.item.buy'))).toBeHidden()
  await other.goto(`/item/${listing.id}/checkout`)
  await expect(text(other, t('errors.codes.item_reserved'))).toBeVisible()

  await fillCard(page, t)
  await payButton(page, t, 255).click()
  await expect(heading(page, t('orders.next.buying.paid.title'))).toBeVisible()
})
