import * as api from '@tani/domain/api/index'
import { aed } from './support/buying'
import { answer, button, choosePictures, field, radio, text, toggle } from './support/page'
import { fillListing, newestListing, submitListing } from './support/selling'
import { expect, test } from './support/test'

test('amounts are read as people type them, and the payout follows', async ({ world, openAs, t }) => {
  const seller = await world.given.seller()
  const page = await openAs(seller, '/sell/listing')
  await fillListing(page, t, { title: '  Canvas   changing bag ', minimum: '٢٣٠' })
  await expect(text(page, t('sell.minimum.receive', { amount: aed(t, 196) }))).toBeVisible()
  for (const [typed, payout] of [
    ['1,200', 1020],
    ['۲۵۰', 213],
    ['AED 300', 255],
  ] as const) {
    await field(page, t('sell.price.label')).fill(typed)
    await expect(text(page, t('sell.price.receive', { amount: aed(t, payout) }))).toBeVisible()
  }
  await submitListing(page, t)
  expect(await newestListing(seller)).toMatchObject({ title: 'Canvas changing bag', priceAed: 300 })
})

test('each fault is named beside its field, and a minimum under half is confirmed', async ({
  world,
  openAs,
  t,
}) => {
  const seller = await world.given.seller()
  const page = await openAs(seller, '/sell/listing')
  const submit = button(page, t('sell.form.submit'))
  const minimum = field(page, t('sell.minimum.label'))
  await fillListing(page, t, { photos: 2, price: '9', minimum: '301' })
  await submit.click()
  await expect(text(page, t('errors.fields.too_few', { limit: 3 }))).toBeVisible()
  await expect(field(page, t('sell.price.label'))).toHaveAccessibleDescription(
    t('errors.fields.too_small', { limit: 10 }),
  )

  await choosePictures(button(page, t('common.photos.choose')))
  await button(page, t('common.photos.numbered', { number: 3 })).waitFor()
  await field(page, t('sell.price.label')).fill('300')
  await submit.click()
  await expect(minimum).toHaveAccessibleDescription(t('errors.fields.above_price'))

  await minimum.fill('22')
  await submit.click()
  await expect(
    text(page, t('sell.minimum.low.message', { minimum: aed(t, 22), payout: aed(t, 19) })),
  ).toBeVisible()
  await answer(page, t('sell.minimum.low.change')).click()
  expect((await seller.call(api.listMyListings, {})).items).toEqual([])
  await submit.click()
  await answer(page, t('sell.minimum.low.confirm')).click()
  await expect(text(page, t('sell.states.inReview')).first()).toBeVisible()
})

test('nine photos become eight, all in view, and can be put in any order', async ({ world, openAs, t }) => {
  const seller = await world.given.seller()
  const page = await openAs(seller, '/sell/listing', { viewport: { width: 360, height: 640 } })
  const photo = (number: number) =>
    button(page, number === 1 ? t('sell.photos.cover') : t('common.photos.numbered', { number }))
  const pictures = () =>
    Promise.all([1, 2, 3, 4, 5, 6, 7, 8].map((number) => photo(number).locator('img').getAttribute('src')))
  await choosePictures(button(page, t('common.photos.choose')), 9)
  await expect(text(page, t('sell.photos.count', { number: 8, max: 8 }))).toBeVisible()
  await expect(button(page, t('common.photos.choose'))).toBeHidden()
  for (let number = 1; number <= 8; number++) await expect(photo(number)).toBeInViewport({ ratio: 0.99 })
  const [a, b, c, d, e, f, g, h] = await pictures()

  await photo(8).click()
  await expect(text(page, t('common.photoOf', { number: 8, total: 8 }))).toBeVisible()
  await answer(page, t('sell.photos.makeCover')).click()
  await photo(2).click()
  await answer(page, t('sell.photos.later')).click()
  await expect.poll(pictures).toEqual([h, b, a, c, d, e, f, g])
  await photo(8).click()
  await answer(page, t('sell.photos.remove')).click()
  await expect(text(page, t('sell.photos.count', { number: 7, max: 8 }))).toBeVisible()
})

test('the form suggests a category, a brand, a lot and a price', async ({ world, openAs, t }) => {
  const seller = await world.given.seller()
  const buyer = await world.given.user()
  for (const priceAed of [20, 60, 80, 100, 900]) await world.given.completedOrder({ seller, buyer, priceAed })
  const page = await openAs(seller, '/sell/listing')
  const category = (name: string) =>
    button(page, `${t('sell.form.category')}: ${t(`shared.categories.${name}`)}`)
  await field(page, t('sell.form.title')).fill('Wooden cot')
  await expect(category('nursery')).toBeVisible()
  await fillListing(page, t, { title: 'Grey nappy bag', price: '39' })
  await expect(category('other')).toBeVisible()
  const amount = t('sell.price.range', { low: 60, high: aed(t, 100) })
  await expect(text(page, t('sell.price.guide', { amount, count: 5 }))).toBeVisible()

  await field(page, t('sell.form.brand')).fill('buga')
  await button(page, 'Bugaboo').click()
  await page.getByRole('button', { name: t('sell.form.size') }).click()
  await radio(page, t('shared.sizes.m3to6')).click()
  await field(page, t('sell.form.title')).fill('Bags that hang from a pram')
  await expect(category('other')).toBeVisible()
  await field(page, t('sell.price.whenNew')).fill('240')
  await button(page, t('sell.lot.make')).click()
  await button(page, t('sell.form.submit')).click()
  await expect(field(page, t('sell.lot.pieces'))).toHaveAccessibleDescription(t('errors.fields.required'))
  await field(page, t('sell.lot.pieces')).fill('12')
  await submitListing(page, t)
  expect(await newestListing(seller)).toMatchObject({
    brand: 'Bugaboo',
    size: 'm3to6',
    pieces: 12,
    newPriceAed: 240,
  })
})

// The bag takes the last listing's size, and the pram has three safety questions.
for (const { title, size } of [
  { title: 'Grey nappy bag', size: 'm3to6' },
  { title: 'Navy pram', size: null },
]) {
  test(`a second listing (${title}) takes at most 10 taps besides photos and typing`, async ({
    world,
    openAs,
    t,
  }) => {
    const seller = await world.given.seller()
    await world.given.liveListing({ seller, size: 'm3to6' })
    world.clock.advance({ hours: 1 })
    const place = { area: 'Al Majaz', street: 'Corniche', building: '4', phone: '0501234567' }
    await seller.call(api.addAddress, { ...place, label: 'Mum', emirate: 'sharjah' })
    const page = await openAs(seller, '/')
    let taps = 0
    await page.exposeFunction('countTap', () => taps++)
    await page.evaluate("addEventListener('pointerdown', () => countTap(), true)")
    const type = async (label: string, words: string) => {
      await field(page, label).click()
      await page.keyboard.type(words)
    }

    await page.getByRole('tab', { name: t('common.tabs.Sell') }).click()
    await button(page, t('sell.start')).click()
    const beforePhotos = taps
    await choosePictures(button(page, t('common.photos.choose')), 3)
    await button(page, t('common.photos.numbered', { number: 3 })).waitFor()
    taps = beforePhotos
    await type(t('sell.form.title'), title)
    for (const yes of await radio(page, t('safety.questions.yes')).all()) await yes.click()
    await radio(page, t('shared.conditions.good')).click()
    await type(t('sell.price.label'), '80')
    await expect(toggle(page, t('sell.minimum.negotiable'))).toBeChecked()
    await type(t('sell.minimum.label'), '60')
    await submitListing(page, t)

    expect(taps).toBeGreaterThan(0)
    expect(taps).toBeLessThanOrEqual(10)
    expect(await newestListing(seller)).toMatchObject({
      title,
      size,
      pickupAddressId: seller.addressId,
    })
  })
}

test('"List another like this" keeps the details, and asks for new photos and a new minimum', async ({
  world,
  openAs,
  t,
}) => {
  const seller = await world.given.seller()
  const page = await openAs(seller, '/sell/listing')
  await fillListing(page, t, { minimum: '220' })
  await submitListing(page, t)
  await button(page, t('sell.actions.listAnother')).click()

  await expect(text(page, t('sell.photos.count', { number: 0, max: 8 }))).toBeVisible()
  await expect(field(page, t('sell.minimum.label'))).toHaveValue('')
  await choosePictures(button(page, t('common.photos.choose')), 3)
  await button(page, t('common.photos.numbered', { number: 3 })).waitFor()
  await field(page, t('sell.minimum.label')).fill('250')
  await submitListing(page, t)
  const same = { title: 'Canvas changing bag', priceAed: 300, condition: 'likeNew' }
  expect((await seller.call(api.listMyListings, {})).items).toMatchObject([same, same])
})

test('an outgrown purchase becomes a draft with no photos, condition, safety answers or price', async ({
  world,
  openAs,
  t,
}) => {
  const { id, buyer } = await world.given.completedOrder({
    title: 'Navy pram',
    category: 'strollers',
    brand: 'Nomi',
  })
  const page = await openAs(buyer, `/orders/${id}`)
  await button(page, t('orders.outgrown.action')).click()
  await expect(field(page, t('sell.form.brand'))).toHaveValue('Nomi')
  await expect(text(page, t('sell.form.saved'))).toBeVisible()
  await expect(text(page, t('sell.photos.count', { number: 0, max: 8 }))).toBeVisible()
  await expect(text(page, t('safety.questions.title'))).toBeVisible()
  await expect(page.getByRole('radio', { checked: true })).toHaveCount(0)
  await expect(field(page, t('sell.price.label'))).toHaveValue('')

  const brakesWork = radio(page, t('safety.questions.yes')).first()
  await brakesWork.click()
  await page.reload()
  await expect(brakesWork).toBeChecked()
})
