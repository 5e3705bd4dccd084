import type { Page, Route } from '@playwright/test'
import * as api from '@tani/domain/api/index'
import { answer, button, field, row, text } from './support/page'
import { expect, test } from './support/test'

const tab = (page: Page, name: string) => page.getByRole('tab', { name })

test('filters narrow the results, sorting orders them, and both outlive a reload', async ({
  world,
  openAs,
  t,
}) => {
  const seller = await world.given.seller()
  const bag = (title: string, priceAed: number, more = {}) =>
    world.given.liveListing({ seller, title, priceAed, brand: 'Nomi', size: 'm3to6', ...more })
  await bag('Cheap bag', 50)
  await bag('Middle bag', 150)
  await bag('Dear bag', 900)
  await bag('Other brand bag', 60, { brand: 'Dune' })
  await bag('Other size bag', 70, { size: 'y2to3' })
  const page = await openAs(null)
  const titles = () => row(page, ' bag')

  await button(page, t('browse.filters.title')).click()
  const sheet = page.getByRole('dialog')
  await field(sheet, t('browse.filters.priceFrom')).fill('400')
  await field(sheet, t('browse.filters.priceTo')).fill('٣٠٠')
  await button(sheet, t('browse.filters.apply')).click()
  await expect(sheet.getByRole('alert')).toHaveText(t('errors.fields.too_small', { limit: 400 }))
  await field(sheet, t('browse.filters.priceFrom')).fill('')
  await field(sheet, t('browse.filters.brand')).fill('nom')
  await page.keyboard.press('Escape')
  await answer(page, t('common.discard.keep')).click()
  await button(sheet, 'Nomi').click()
  await sheet.getByRole('radio', { name: t('shared.sizes.m3to6') }).press('Space')
  await button(sheet, t('browse.filters.apply')).click()
  await expect(titles()).toHaveText([/Middle bag/, /Cheap bag/])

  await page.getByRole('button', { name: t('browse.search.sorts.newest') }).click()
  await page.getByRole('radio', { name: t('browse.search.sorts.priceAsc') }).click()
  await expect(titles()).toHaveText([/Cheap bag/, /Middle bag/])
  await page.reload()
  await expect(titles()).toHaveText([/Cheap bag/, /Middle bag/])

  await page.goto('/search?emirate=ajman&category=nonsense')
  await expect(text(page, t('browse.search.empty'))).toBeVisible()
  await button(page, t('browse.filters.clear')).click()
  await expect(titles()).toHaveCount(5)
})

test('search suggests, corrects a typo and remembers', async ({ world, openAs, t }) => {
  await world.given.liveListing({ title: 'Leather backpack' })
  const page = await openAs(null)
  const box = field(page, t('browse.search.title'))
  await button(page, t('browse.home.search')).click()
  await expect(box).toBeFocused()
  await box.fill('leat')
  await button(page, 'leather').click()
  await expect(row(page, 'Leather backpack')).toBeVisible()

  await box.fill('lether')
  await box.press('Enter')
  await expect(text(page, t('browse.search.corrected', { q: '\u2068leather\u2069' }))).toBeVisible()
  await box.fill('green leather backpack')
  await box.press('Enter')
  await expect(text(page, t('browse.search.wider', { q: '\u2068leather backpack\u2069' }))).toBeVisible()
  await expect(row(page, 'Leather backpack')).toBeVisible()
  await box.fill('backpack under 40')
  await box.press('Enter')
  await expect(box).toHaveValue('backpack')
  await expect(text(page, t('browse.search.empty'))).toBeVisible()
  await button(page, t('browse.filters.title')).click()
  await expect(field(page, t('browse.filters.priceTo'))).toHaveValue('40')
  await answer(page, t('browse.filters.clear')).click()
  await expect(row(page, 'Leather backpack')).toBeVisible()
  await button(page, t('browse.search.clear')).click()
  await expect(button(page, 'lether')).toBeVisible()
  await button(page, t('browse.search.forgetRecent')).click()
  await expect(button(page, 'lether')).toHaveCount(0)
})

test('when search fails, the newest items of the category show instead', async ({ world, openAs, t }) => {
  const { input } = await world.given.liveListing()
  const page = await openAs(null)
  await page.route('**/api/listings?*', (route) => route.fulfill({ status: 500, body: '' }))
  await page.goto('/search?q=canvas&category=other')
  await expect(text(page, t('browse.search.fallback'))).toBeVisible()
  await expect(row(page, input.title)).toBeVisible()

  await page.unrouteAll()
  await button(page, t('common.retry')).click()
  await expect(button(page, t('browse.search.save'))).toBeVisible()
})

test('all eight photos can be reached, with the right count, and one opens to zoom', async ({
  world,
  openAs,
  t,
}) => {
  const seller = await world.given.seller()
  const photoIds = await world.given.photos(seller, 8)
  const { id } = await world.given.liveListing({ seller, photoIds })
  const page = await openAs(null, `/item/${id}`, { reducedMotion: 'reduce' })
  const photo = (number: number) => button(page, t('common.photoOf', { number, total: 8 }))
  for (const [at, photoId] of photoIds.entries()) {
    await expect(text(page, `${at + 1} / 8`)).toBeVisible()
    await expect(photo(at + 1).locator(`img[src*="${photoId}"]`)).toBeInViewport({ ratio: 0.9 })
    await button(page, t('common.nextPhoto')).click()
  }
  await photo(1).click()
  const viewer = page.getByRole('dialog')
  await button(viewer, t('common.nextPhoto')).click()
  await expect(viewer.locator(`img[src*="${photoIds[1]}"]`)).toBeVisible()
  await viewer.click()
  await expect(button(viewer, t('common.zoomOut'))).toBeVisible()
  await page.keyboard.press('Escape')
  await expect(photo(1)).toBeFocused()
})

test('a photo that arrives behind another screen leaves no placeholder', async ({ world, openAs, t }) => {
  await world.given.liveListing()
  const page = await openAs(null, 'about:blank')
  const held: Route[] = []
  await page.route('**/api/photos/**', (route) => void held.push(route))
  await page.goto('/', { waitUntil: 'commit' })
  const placeholder = page.locator('[style*="data:image"]')
  await expect(placeholder).toBeVisible()

  await button(page, t('notices.inbox.title')).click()
  await expect(placeholder).toBeHidden()
  await Promise.all(held.map((route) => route.continue()))
  await expect(placeholder).toHaveCount(0)
})

test('a held item is Reserved to others, and its holder continues to checkout', async ({
  world,
  openAs,
  t,
}) => {
  const { id, revision } = await world.given.liveListing()
  const holder = await world.given.user()
  await holder.call(api.makeOffer, { id, revision, amountAed: 230 })

  const other = await openAs(await world.given.user(), `/item/${id}`)
  await expect(other.getByText(t('browse.reserved'), { exact: true })).toBeVisible()
  await expect(button(other, t('browse.item.buy'))).toHaveCount(0)
  const page = await openAs(holder, `/item/${id}`)
  await expect(button(page, t('browse.item.continue'))).toBeVisible()
})

test('an item leads to similar ones and to more from its seller, and its link can be shared', async ({
  world,
  openAs,
  t,
}) => {
  const { id, seller } = await world.given.liveListing({
    priceAed: 100,
    newPriceAed: 400,
    pieces: 12,
    size: 'm3to6',
  })
  await world.given.liveListing({ title: 'Bath thermometer', seller })
  await world.given.liveListing({ title: 'Leather changing bag' })
  const page = await openAs(null, `/item/${id}`, { permissions: ['clipboard-read', 'clipboard-write'] })
  await expect(text(page, t('browse.pieces', { count: 12 }))).toBeVisible()
  await expect(text(page, t('shared.sizes.m3to6'))).toBeVisible()
  await expect(text(page, '75%')).toBeVisible()
  await expect(row(page, 'Bath thermometer')).toBeVisible()

  await button(page, t('browse.item.share')).click()
  await expect(text(page, t('browse.item.copied'))).toBeVisible()
  expect(await page.evaluate(() => navigator.clipboard.readText())).toBe(`${world.url}/item/${id}`)
  await row(page, 'Leather changing bag').click()
  await expect(page.getByRole('heading', { name: 'Leather changing bag' })).toBeVisible()
})

test('the feed pages on, keeps its place after Back, and only the saved item has a heart', async ({
  world,
  openAs,
  t,
}) => {
  const seller = await world.given.seller()
  const photoIds = await world.given.photos(seller)
  for (let number = 10; number < 60; number++)
    await world.given.liveListing({ seller, photoIds, title: `Bag ${number}` })
  const page = await openAs(await world.given.user())
  await button(page, t('browse.save', { title: 'Bag 59' })).click()
  await expect(button(page, t('browse.unsave', { title: 'Bag 59' }))).toBeVisible()

  await expect(async () => {
    await page.mouse.wheel(0, 1500)
    await expect(row(page, 'Bag 10')).toBeInViewport({ timeout: 500 })
  }).toPass()
  await expect(button(page, t('browse.save', { title: 'Bag 10' }))).toBeVisible()
  await row(page, 'Bag 10').click()
  await button(page, t('common.back')).click()
  await expect(row(page, 'Bag 10')).toBeInViewport()

  // A tap while the list is still moving.
  await row(page, 'Bag 10').evaluate((element: HTMLElement) => {
    addEventListener('scroll', () => element.click(), { capture: true, once: true })
    element.closest('[tabindex="0"]:not(button, [role="button"])').scrollBy(0, -20)
  })
  await expect(button(page, t('browse.item.buy'))).toBeVisible()
  await page.waitForTimeout(500)
  await button(page, t('common.back')).click()
  await expect(row(page, 'Bag 10')).toBeInViewport()

  await tab(page, t('common.tabs.Saved')).click()
  await expect(row(page, 'Bag ')).toHaveText([/Bag 59/])
})

test('a saved search and a saved item each bring a notice', async ({ world, openAs, t }) => {
  const parent = await world.given.user()
  const page = await openAs(parent, '/search?q=bag&priceTo=400')
  await button(page, t('browse.search.save')).click()
  await expect(button(page, t('browse.search.isSaved'))).toBeVisible()

  const { id, seller, input } = await world.given.liveListing()
  await world.runDueJobs()
  await parent.call(api.saveItem, { id })
  const { revision } = await seller.call(api.editListing, { ...input, id, priceAed: 250 })
  await (await world.given.staff('reviewer')).call(api.approveListing, { id, revision })
  await world.runDueJobs()
  await (await world.given.user()).call(api.makeOffer, { id, revision, amountAed: 230 })
  world.clock.advance({ minutes: 30 })
  await world.runDueJobs()

  await page.goto('/inbox')
  for (const kind of ['searchMatched', 'priceDropped', 'backOnSale'])
    await expect(row(page, t(`shared.notices.${kind}.title`))).toBeVisible()
  await page.goto('/saved')
  await tab(page, t('browse.saved.searches')).click()
  await button(page, t('browse.saved.deleteSearch', { search: 'bag' })).click()
  await expect(text(page, t('browse.saved.noSearches'))).toBeVisible()
})

test('blocking a seller clears her from the feed until she is unblocked', async ({ world, openAs, t }) => {
  const { input } = await world.given.liveListing()
  const page = await openAs(await world.given.user())
  await row(page, input.title).click()
  await row(page, 'Mariam A.').click()
  await button(page, t('browse.seller.block')).click()
  await button(page.getByRole('dialog'), t('browse.seller.block')).click()
  await expect(text(page, t('browse.seller.isBlocked'))).toBeVisible()
  await page.goto('/')
  await expect(text(page, t('browse.home.empty'))).toBeVisible()

  await page.goto('/profile/blocked')
  await button(page, t('browse.seller.unblockName', { name: 'Mariam A.' })).click()
  await expect(text(page, t('browse.seller.noneBlocked'))).toBeVisible()
  await button(page, t('common.back')).click()
  await expect(row(page, input.title)).toBeVisible()
})

test('a reviewer dismisses one report and takes a listing down on another', async ({ world, openAs, t }) => {
  const [fine, faulty] = [
    await world.given.liveListing({ title: 'Fine bag' }),
    await world.given.liveListing({ title: 'Torn bag' }),
  ]
  const parent = await world.given.user()
  await parent.call(api.reportListing, { id: fine.id, reason: 'counterfeit' })
  const page = await openAs(parent, `/item/${faulty.id}`)
  await button(page, t('browse.report.title')).click()
  await page.getByRole('radio', { name: t('browse.report.reasons.unsafe') }).click()
  await field(page, t('browse.report.text')).fill('The strap is torn.')
  await button(page, t('browse.report.send')).click()
  await expect(text(page, t('browse.report.sent'))).toBeVisible()

  const desk = await openAs(await world.given.staff('reviewer'), '/staff/reports')
  await row(desk, 'Fine bag').click()
  await button(desk, t('browse.reports.dismiss')).click()
  await row(desk, 'Torn bag').click()
  await expect(text(desk, 'The strap is torn.')).toBeVisible()
  await button(desk, t('browse.reports.takeDown')).click()
  await field(desk, t('browse.reports.note')).fill('A torn strap cannot be sold.')
  await button(desk.getByRole('dialog'), t('browse.reports.takeDown')).click()
  await expect(text(desk, t('browse.reports.empty'))).toBeVisible()

  await page.reload()
  await expect(text(page, t('browse.item.gone'))).toBeVisible()
  expect(await parent.call(api.getListing, { id: fine.id })).toMatchObject({ state: 'live' })
})
