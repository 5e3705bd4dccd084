import type { Route } from '@playwright/test'
import { getMe } from '@tani/domain/api/account'
import { button, field, text } from './support/page'
import { expect, test } from './support/test'
import { SIZES } from './support/tour'

test('the app follows the language of the device, and tells the server', async ({
  world,
  openAs,
  t,
  language,
}) => {
  const parent = await world.given.user()
  const page = await openAs(parent, '/no-such-page')

  await expect(text(page, t('common.notFound'))).toBeVisible()
  await expect(page.locator('html')).toHaveAttribute('dir', language === 'ar' ? 'rtl' : 'ltr')
  await expect(page).toHaveTitle(t('common.appName'))
  await expect.poll(() => parent.call(getMe, {})).toMatchObject({ language })
})

test('the app starts with no network', async ({ openAs, t }) => {
  const page = await openAs(null, '/', { serviceWorkers: 'allow' })
  await page.evaluate(async () => void (await navigator.serviceWorker.ready))

  await page.context().setOffline(true)
  await page.goto('/no-such-page')

  await expect(text(page, t('common.notFound'))).toBeVisible()
})

test('a screen shows its title and a skeleton while its code is on the way', async ({ openAs, t }) => {
  const page = await openAs(null)
  const opener = button(page, t('browse.home.search'))
  await expect(opener).toBeVisible()
  const held: Route[] = []
  await page.route('**/SearchScreen-*.js', (route) => void held.push(route))

  await opener.click()
  await expect(page.getByRole('heading', { name: t('browse.search.title') })).toBeVisible()
  await expect(page.getByRole('progressbar', { name: t('common.loading') })).toBeVisible()

  await Promise.all(held.map((route) => route.continue()))
  await expect(page.locator('input:visible')).toBeFocused()
})

test('a wide window keeps its side bar on a pushed screen, and resizing loses nothing typed', async ({
  world,
  openAs,
  t,
}) => {
  const page = await openAs(await world.given.user(), '/profile/details')
  const name = field(page, t('profile.fields.name'))
  const orders = button(page.getByRole('navigation'), t('common.tabs.Orders'))
  await name.fill('Mariam Noor')
  await expect(orders).toBeHidden()

  await page.setViewportSize(SIZES.wide)
  await orders.click()
  await expect(name).toHaveValue('Mariam Noor')
  await button(page, t('common.discard.confirm')).click()
  await expect(page).toHaveURL('/orders')
  await expect(orders).toHaveAttribute('aria-current', 'page')
})
