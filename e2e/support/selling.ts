import type { Page } from '@playwright/test'
import * as api from '@tani/domain/api/index'
import type { Person } from '../../apps/server/test/support/given'
import { button, choosePictures, field, radio, toggle } from './page'
import type { Translate } from './wording'

type Item = { title?: string; price?: string; minimum?: string; photos?: number }

/** Fills in a new listing's form. Its title suggests the category Other, which asks no safety questions. */
export async function fillListing(page: Page, t: Translate, item: Item = {}) {
  const { title = 'Canvas changing bag', price = '300', minimum, photos = 3 } = item
  await choosePictures(button(page, t('common.photos.choose')), photos)
  await button(page, t('common.photos.numbered', { number: photos })).waitFor()
  await field(page, t('sell.form.title')).fill(title)
  await radio(page, t('shared.conditions.likeNew')).click()
  await field(page, t('sell.price.label')).fill(price)
  if (minimum === undefined) return
  await toggle(page, t('sell.minimum.negotiable')).click()
  await field(page, t('sell.minimum.label')).fill(minimum)
}

export async function submitListing(page: Page, t: Translate) {
  await button(page, t('sell.form.submit')).click()
  await button(page, t('sell.sent.done')).waitFor()
}

/** All that the server holds of this seller's newest listing. */
export async function newestListing(seller: Person) {
  const { items } = await seller.call(api.listMyListings, {})
  return seller.call(api.getMyListing, { id: items[0]?.id ?? '' })
}
