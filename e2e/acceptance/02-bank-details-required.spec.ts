import * as api from '@tani/domain/api/index'
import { button, field, row, text } from '../support/page'
import { fillListing } from '../support/selling'
import { expect, test } from '../support/test'

test('check 2: a seller without an IBAN is sent to bank details, then submits', async ({
  world,
  openAs,
  t,
}) => {
  const seller = await world.given.user()
  const page = await openAs(seller, '/sell')
  await button(page, t('sell.start')).click()
  await fillListing(page, t, { minimum: '220' })
  await button(page, t('sell.form.submit')).click()

  await field(page, t('profile.bank.iban')).fill('AE07 0331 2345 6789 0123 456')
  expect((await seller.call(api.listMyListings, {})).items).toEqual([])
  await button(page, t('profile.bank.save')).click()

  await expect(field(page, t('sell.form.title'))).toHaveValue('Canvas changing bag')
  await expect(field(page, t('sell.minimum.label'))).toHaveValue('220')
  await button(page, t('sell.form.submit')).click()
  await button(page, t('sell.sent.done')).click()

  const card = row(page, 'Canvas changing bag')
  await expect(card).toContainText(t('sell.states.inReview'))
  await expect(text(page, t('sell.draft.onDevice'))).toBeHidden()
  expect((await seller.call(api.listMyListings, {})).items).toMatchObject([
    { state: 'inReview', priceAed: 300 },
  ])
})
