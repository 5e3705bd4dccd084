import * as api from '@tani/domain/api/index'
import { button, choosePictures, field, text } from './support/page'
import { expect, test } from './support/test'

test('a dispatcher sets any window in UAE time, and collects and delivers with a photo', async ({
  world,
  openAs,
  t,
}) => {
  const { id, buyer } = await world.given.paidOrder()
  const page = await openAs(await world.given.staff('logistics'), '/staff/logistics')
  const sheet = page.getByRole('dialog')
  await page.getByRole('button', { name: /Canvas changing bag/ }).click()
  await expect(text(page, '050 123 4567')).toHaveCount(2)

  await button(page, t('logistics.window.set.pickup')).click()
  await field(sheet, t('logistics.window.start')).fill('٢٢١٥')
  await button(sheet, t('logistics.window.save')).click()
  await expect(text(sheet, t('errors.fields.before_start'))).toBeVisible()
  await field(sheet, t('logistics.window.end')).fill('11pm')
  await button(sheet, t('logistics.window.save')).click()
  await button(page, t('logistics.proof.mark.pickup')).click()
  expect((await buyer.call(api.getOrder, { id })).pickupWindow).toEqual({
    start: '2027-01-07T18:15:00.000Z',
    end: '2027-01-07T19:00:00.000Z',
  })

  await button(sheet, t('logistics.proof.confirm.pickup')).click()
  await expect(text(sheet, t('errors.fields.too_few', { limit: 1 }))).toBeVisible()
  for (const leg of ['pickup', 'delivery']) {
    if (leg === 'delivery') await button(page, t('logistics.proof.mark.delivery')).click()
    const uploaded = page.waitForResponse('**/api/photos')
    await choosePictures(button(sheet, t('common.photos.choose')))
    await uploaded
    await expect(sheet.getByRole('progressbar')).toHaveCount(0)
    await button(sheet, t(`logistics.proof.confirm.${leg}`)).click()
    await expect(sheet).toHaveCount(0)
  }
  expect(await buyer.call(api.getOrder, { id })).toMatchObject({ status: 'delivered' })
})

test('two missed deliveries cancel the order and put it among the returns', async ({ world, openAs, t }) => {
  const { id, buyer } = await world.given.pickedUpOrder()
  const desk = await world.given.staff('logistics')
  const page = await openAs(desk, `/staff/logistics/${id}`, { viewport: { width: 1440, height: 900 } })
  const sheet = page.getByRole('dialog')
  for (const [exit, hours] of [
    ['missDelivery', '09–12'],
    ['giveUpDelivery', '14–17'],
  ] as const) {
    await button(page, t('logistics.window.set.delivery')).click()
    await sheet.getByRole('button', { name: hours }).click()
    await button(sheet, t('logistics.window.save')).click()
    await button(page, t(`logistics.exits.${exit}.title`)).click()
    await button(sheet, t(`logistics.exits.${exit}.confirm`)).click()
  }
  await page.getByRole('radio', { name: `${t('logistics.board.returns')} · 1` }).click()
  await expect(page.getByRole('button', { name: /Canvas changing bag/ })).toBeVisible()
  await expect(button(page, t('logistics.window.set.return'))).toBeVisible()
  expect(await buyer.call(api.getOrder, { id })).toMatchObject({
    status: 'cancelled',
    refund: { amountAed: 325 },
  })
})
