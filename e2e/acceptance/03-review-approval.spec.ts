import { button, row, text } from '../support/page'
import { listening } from '../support/sign-in'
import { expect, test } from '../support/test'

test('check 3: an approved listing is in Home within a minute and in Search, and its seller gets a push', async ({
  world,
  openAs,
  t,
}) => {
  const listing = await world.given.listingInReview()
  const phone = await openAs(listing.seller)
  await listening(phone)
  const shopper = await openAs(null, 'about:blank')
  await shopper.clock.install()
  await shopper.goto('/')
  await expect(text(shopper, t('browse.home.empty'))).toBeVisible()

  const desk = await openAs(await world.given.staff('reviewer'), '/staff/review')
  await row(desk, 'Canvas changing bag').click()
  await button(desk, t('review.decide.approve')).click()

  await expect(phone.getByRole('status')).toContainText(t('shared.notices.listingApproved.title'))
  await shopper.clock.fastForward('01:00')
  await expect(text(shopper, 'Canvas changing bag')).toBeVisible()
  await shopper.goto('/search?q=canvas')
  await expect(text(shopper, 'Canvas changing bag')).toBeVisible()
})
