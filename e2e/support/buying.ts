import type { Page } from '@playwright/test'
import { TEST_CARDS } from '@tani/domain/card'
import { button, field } from './page'
import type { Translate } from './wording'

export const aed = (t: Translate, amount: number) => `${amount.toLocaleString('en')} ${t('common.aed')}`

export async function offer(page: Page, t: Translate, amount: number, typed = String(amount)) {
  await field(page, t('offer.amount')).fill(typed)
  await button(page, t('offer.sendAmount', { amount: aed(t, amount) })).click()
}

export async function fillCard(
  page: Page,
  t: Translate,
  { number = TEST_CARDS.pays as string, expiry = '0839', cvc = '737' } = {},
) {
  await field(page, t('checkout.card.number')).fill(number)
  await field(page, t('checkout.card.expiry')).fill(expiry)
  await field(page, t('checkout.card.cvc')).fill(cvc)
}

export const payButton = (page: Page, t: Translate, totalAed: number) =>
  button(page, t('checkout.pay', { total: aed(t, totalAed) }))
