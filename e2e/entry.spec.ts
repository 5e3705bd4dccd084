import { gzipSync } from 'node:zlib'
import { row } from './support/page'
import { expect, test } from './support/test'

const BUDGET_BYTES = 400_000

test('Home shows its first photo on no more than 400 kB of gzipped script, its wording included', async ({
  world,
  openAs,
}) => {
  const { input } = await world.given.liveListing()
  const page = await openAs(null)
  await expect(row(page, input.title).locator('img[src*="/api/photos/"]')).toBeVisible()

  const fetched = await page.evaluate(() =>
    performance.getEntriesByType('resource').map((entry) => entry.name),
  )
  const scripts = await Promise.all(
    fetched.filter((url) => url.endsWith('.js')).map((url) => page.request.get(url)),
  )
  const sizes = await Promise.all(scripts.map(async (script) => gzipSync(await script.body()).length))
  const total = sizes.reduce((sum, size) => sum + size, 0)
  expect(total).toBeGreaterThan(0)
  expect(total).toBeLessThanOrEqual(BUDGET_BYTES)
})
