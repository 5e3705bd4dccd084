import { button, row, text } from '../support/page'
import { expect, test } from '../support/test'

test('check 12: offline, the saved feed shows and Make offer says so', async ({ world, openAs, t }) => {
  const { input } = await world.given.liveListing()
  const page = await openAs(await world.given.user(), '/', { serviceWorkers: 'allow' })
  const card = row(page, input.title)
  await expect(card).toBeVisible()
  await page.waitForFunction(() => navigator.serviceWorker.controller !== null, null, { timeout: 60_000 })
  await page.waitForFunction(
    (title) => Object.values(localStorage).some((saved) => saved.includes(title)),
    input.title,
  )

  await page.context().setOffline(true)
  await page.reload()
  await expect(text(page, t('common.offlineSaved'))).toBeVisible()
  await card.click()
  await expect(page.getByRole('heading', { name: input.title })).toBeVisible()
  await button(page, t('browse.item.offer')).click()
  await expect(page.getByRole('status').getByText(t('common.offline'), { exact: true })).toBeVisible()
  await expect(page.getByRole('dialog')).toHaveCount(0)
})
