import * as api from '@tani/domain/api/index'
import { TEST_CARDS } from '@tani/domain/card'
import { fillCard, payButton } from '../support/buying'
import { button, field, heading, row, text } from '../support/page'
import { expect, test } from '../support/test'

test('check 9: a declined card shows an error, and the item stays Live', async ({ world, openAs, t }) => {
  const listing = await world.given.liveListing()
  const buyer = await world.given.user()
  const page = await openAs(buyer, `/item/${listing.id}`)
  await button(page, t('browse.item.buy')).click()
  await expect(text(page, t('checkout.testPayments'))).toBeVisible()

  await fillCard(page, t, { number: TEST_CARDS.declined })
  await payButton(page, t, 325).click()

  await expect(text(page, t('errors.codes.card_declined'))).toBeVisible()
  expect(await buyer.call(api.getListing, { id: listing.id })).toMatchObject({ state: 'live' })
  const other = await openAs(null)
  await expect(row(other, listing.input.title)).toBeVisible()

  await field(page, t('checkout.card.number')).fill(TEST_CARDS.pays)
  await payButton(page, t, 325).click()
  await expect(heading(page, t('orders.next.buying.paid.title'))).toBeVisible()
})
