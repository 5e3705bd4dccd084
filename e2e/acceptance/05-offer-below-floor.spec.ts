import { aed, offer } from '../support/buying'
import { standingAlone, storedOn } from '../support/device-storage'
import { button, row, text } from '../support/page'
import { expect, test } from '../support/test'

test('check 5: an offer of 200 is declined, and 220 is nowhere on the device', async ({
  world,
  openAs,
  t,
}) => {
  const listing = await world.given.liveListing()
  const page = await openAs(await world.given.user(), '/no-such-page')
  const received: string[] = []
  await page.route('**/api/**', async (route) => {
    const response = await route.fetch()
    if (response.headers()['content-type']?.includes('json')) received.push(await response.text())
    await route.fulfill({ response })
  })
  page.on('websocket', (socket) =>
    socket.on('framereceived', ({ payload }) => received.push(String(payload))),
  )
  await page.goto('/')
  await row(page, listing.input.title).click()
  await button(page, t('browse.item.offer')).click()
  await expect(text(page, t('offer.left', { count: 3 }))).toBeVisible()

  await offer(page, t, 200)

  await expect(text(page, t('offer.declined', { amount: aed(t, 200) }))).toBeVisible()
  await expect(text(page, t('offer.declinedWhy'))).toBeVisible()
  await expect(text(page, t('offer.left', { count: 2 }))).toBeVisible()
  await expect.poll(() => storedOn(page)).toMatch(/lastOfferAed\W+200/)
  const places = [
    received.join('\n'),
    await page.locator('#root, [role=dialog]').allTextContents().then(String),
    await storedOn(page),
  ]
  for (const place of places) {
    // The price is found in each, so the search would find the minimum too.
    expect(place).toMatch(/300/)
    expect(place).not.toMatch(standingAlone('220'))
    expect(place).not.toMatch(/minPrice/i)
  }
  expect(places[1]).not.toContain('220')
  await page.unrouteAll({ behavior: 'wait' })
})
