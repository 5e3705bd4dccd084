import type { Page } from '@playwright/test'
import * as api from '@tani/domain/api/index'
import { withLogistics } from '../apps/server/test/support/given-logistics'
import { storedOn } from './support/device-storage'
import { AREAS, bookPickups, catchPrinting, DESK, goToNextMorning, holdUpToCamera } from './support/logistics'
import { button, choosePictures, field, text } from './support/page'
import { expect, test } from './support/test'
import type { Translate } from './support/wording'

async function chooseFirstSlot(page: Page, t: Translate, leg: string) {
  await button(page, t(`logistics.slots.choose.${leg}`)).click()
  const sheet = page.getByRole('dialog')
  await sheet.getByRole('radio').first().click()
  await sheet.getByRole('button', { name: t('logistics.slots.confirm', { window: '' }).trim() }).click()
  await expect(button(page, t('logistics.slots.change'))).toBeVisible()
}

async function prove(page: Page, t: Translate, leg: string) {
  await button(page, t(`logistics.proof.mark.${leg}`)).click()
  const sheet = page.getByRole('dialog')
  await choosePictures(button(sheet, t('common.photos.take')))
  await expect(button(sheet, t('common.photos.remove', { number: 1 }))).toBeVisible()
  await button(sheet, t(`logistics.proof.confirm.${leg}`)).click()
}

const giveTo = (page: Page, t: Translate, name: string) => button(page, t('logistics.day.giveTo', { name }))
const areaChips = (page: Page, t: Translate) =>
  page.getByRole('group', { name: t('logistics.day.byArea') }).getByRole('checkbox')

test('from slot choice to delivery, with the driver offline at the doors', async ({ world, openAs, t }) => {
  const { given, desk, driverNamed } = await withLogistics(world)
  const driver = await driverNamed('Yusuf Khan')
  const sale = await given.paidOrder()
  const absent = await given.paidOrder({ title: 'Stair gate' })
  const { id } = sale
  const read = () => desk.call(api.getBoardOrder, { id })
  const board = await openAs(desk, '/staff/day', DESK)
  async function assignTomorrow() {
    await board.reload()
    await button(board, t('logistics.day.next')).click()
    await areaChips(board, t).click()
    await giveTo(board, t, 'Yusuf Khan').click()
    await expect(text(board, t('logistics.day.allAssigned'))).toBeVisible()
    goToNextMorning(world)
  }

  await chooseFirstSlot(await openAs(sale.seller, `/orders/${id}`), t, 'pickup')
  await absent.seller.call(api.chooseSlot, { id: absent.id, start: '2027-01-07T14:00:00+04:00' })
  await assignTomorrow()

  const van = await openAs(driver, '/staff/driver', { serviceWorkers: 'allow' })
  const door = (await read()).pickupAddress?.building ?? ''
  await expect(text(van, door)).toBeVisible()
  await van.waitForFunction(() => navigator.serviceWorker.controller !== null)
  await van.context().setOffline(true)
  await prove(van, t, 'pickup')
  await van.reload()
  await button(van, t('logistics.outcomes.nobodyHome')).click()
  await button(van, t('driver.absent.confirm')).click()
  await expect(text(van, t('driver.waiting', { count: 2 }))).toBeVisible()
  expect(await read()).toMatchObject({ status: 'pickupScheduled' })
  expect(await storedOn(van)).toContain(door)

  // The first proof arrives, but its answer is lost, so it is sent again.
  const sent: string[] = []
  van.on(
    'request',
    (request) => request.method() === 'POST' && sent.push(request.url().split('/').at(-1) ?? ''),
  )
  await van.context().route('**/proof', (route) => route.fetch().then(() => route.abort()), { times: 1 })
  await van.context().setOffline(false)
  await expect(text(van, t('driver.notSent'))).toHaveCount(0)
  expect(sent).toEqual(['photos', 'proof', 'proof', 'proof'])
  expect(await read()).toMatchObject({ status: 'pickedUp', photos: [{ kind: 'pickup' }] })
  expect(await desk.call(api.getBoardOrder, { id: absent.id })).toMatchObject({ status: 'paid' })
  await expect.poll(() => storedOn(van)).not.toMatch(/Villa|image\/jpeg/)

  await chooseFirstSlot(await openAs(sale.buyer, `/orders/${id}`), t, 'delivery')
  await assignTomorrow()
  await expect(board.getByRole('radio', { name: t('logistics.exceptions.kinds.failedOnce') })).toBeVisible()

  await van.reload()
  await expect(button(van, t('logistics.proof.mark.delivery'))).toBeVisible()
  await van.context().setOffline(true)
  await prove(van, t, 'delivery')
  await expect(text(van, t('driver.finished'))).toBeVisible()
  world.clock.advance({ hours: 2 })
  await van.context().setOffline(false)
  await expect(text(van, t('driver.notSent'))).toHaveCount(0)
  expect(await read()).toMatchObject({ status: 'delivered', problemDeadline: '2027-01-10T07:00:00.000Z' })
})

test('a proof that no longer fits goes to the dispatcher, who accepts it', async ({ world, openAs, t }) => {
  const { given, desk, driverNamed, assign } = await withLogistics(world)
  const [driver, order] = [await driverNamed('Yusuf Khan'), await given.scheduledOrder()]
  await assign(driver, order)
  const van = await openAs(driver, '/staff/driver')
  await expect(text(van, t('driver.next'))).toBeVisible()
  await van.context().setOffline(true)
  await prove(van, t, 'pickup')
  await desk.call(api.schedulePickup, { id: order.id, ...given.window(26) })
  await van.context().setOffline(false)
  await expect(text(van, t('driver.toDispatcher', { number: 1001 }))).toBeVisible()

  const board = await openAs(desk, '/staff/day')
  await button(board, t('logistics.exceptions.accept')).click()
  await expect(text(board, t('logistics.exceptions.conflict', { number: 1001 }))).toHaveCount(0)
  expect(await order.buyer.call(api.getOrder, { id: order.id })).toMatchObject({ status: 'pickedUp' })
})

test('80 stops in 12 areas go to three drivers in 15 clicks', async ({ world, openAs, t }) => {
  const { desk, driverNamed } = await withLogistics(world)
  const names = ['Imran Khalid', 'Omar Saeed', 'Yusuf Khan']
  const drivers = [
    await driverNamed('Imran Khalid'),
    await driverNamed('Omar Saeed'),
    await driverNamed('Yusuf Khan'),
  ]
  await bookPickups(world, 80)
  const page = await openAs(desk, '/staff/day', DESK)
  await page.evaluate(`window.clicks = 0; addEventListener('pointerdown', () => window.clicks++, true)`)

  for (const [index, name] of names.entries()) {
    await expect(areaChips(page, t)).toHaveCount(AREAS.length - 4 * index)
    for (const area of [0, 1, 2, 3]) await areaChips(page, t).nth(area).click()
    await giveTo(page, t, name).click()
  }
  await expect(text(page, t('logistics.day.allAssigned'))).toBeVisible()
  expect(await page.evaluate('window.clicks')).toBe(15)

  const runs = await Promise.all(drivers.map(async (driver) => (await driver.call(api.getMyRun, {})).visits))
  expect(runs.flat()).toHaveLength(80)
  for (const starts of runs.map((run) => run.map(({ window }) => window.start)))
    expect(starts).toEqual([...starts].sort())
})

test('one door is one stop, and a run is reordered, printed, handed over and scanned', async ({
  world,
  openAs,
  t,
}) => {
  const { given, desk, driverNamed, assign } = await withLogistics(world)
  const [driver, relief] = [await driverNamed('Imran Khalid'), await driverNamed('Omar Saeed')]
  const first = await given.scheduledOrder({ title: '<b>Bag</b> & strap' })
  const { pickupWindow } = await desk.call(api.getBoardOrder, { id: first.id })
  const [sameDoor, other] = [await given.paidOrder({ seller: first.seller }), await given.scheduledOrder()]
  await desk.call(api.schedulePickup, { id: sameDoor.id, start: '', end: '', ...pickupWindow })
  await assign(driver, first, sameDoor, other)
  const page = await openAs(desk, '/staff/day', DESK)
  const printed = await catchPrinting(page)

  await expect(button(page, t('logistics.day.down', { number: 2 }))).toBeDisabled()
  await button(page, t('logistics.day.up', { number: 2 })).click()
  await expect(page.getByRole('checkbox').nth(1)).toContainText('1003')
  await button(page, t('logistics.print.sheet')).click()
  await button(page, t('logistics.print.labels')).click()
  await expect.poll(() => printed().length).toBe(2)
  const [sheet, labels] = printed()
  expect(sheet).toMatch(/050 123 4567.*1003.*1001.*&lt;b&gt;Bag&lt;\/b&gt; &amp; strap.*1002/s)

  await page.getByRole('checkbox', { name: t('logistics.day.selectRun') }).click()
  await giveTo(page, t, 'Omar Saeed').click()
  await expect(text(page, t('logistics.day.emptyRun'))).toBeVisible()
  expect((await relief.call(api.getMyRun, {})).visits.map(({ number }) => number)).toEqual([1003, 1001, 1002])

  const van = await openAs(relief, '/staff/driver', { permissions: ['camera'] })
  const [right = '', wrong = ''] = labels?.match(/<svg.*?<\/svg>/gs) ?? []
  await holdUpToCamera(van, wrong)
  await button(van, t('driver.scan.open')).click()
  await expect(text(van, t('driver.scan.wrong', { number: 1001 }))).toBeVisible()
  await button(van, t('common.close')).click()
  await holdUpToCamera(van, right)
  await button(van, t('driver.scan.open')).click()
  await expect(text(van, t('driver.scan.matches'))).toBeVisible()
})

test("an admin's slots and closed days decide what Checkout promises", async ({ world, openAs, t }) => {
  const { id } = await world.given.liveListing()
  const checkout = await openAs(await world.given.user(), `/item/${id}/checkout`)
  const promise = text(checkout, t('logistics.slots.earliest', { window: '' }).trim())
  await expect(promise).toContainText(/\b8\b.*09:00–12:00/)

  const page = await openAs(await world.given.staff('admin'), '/staff/slots')
  const morning = page.getByRole('group', { name: t('logistics.plan.slot', { number: 1 }) })
  await field(morning, t('logistics.window.end')).fill('3pm')
  await field(page, t('logistics.plan.closedDay')).fill('8/1/2027')
  await button(page, t('logistics.plan.close')).click()
  await button(page, t('logistics.plan.save')).click()
  await expect(text(page, t('errors.fields.overlaps'))).toBeVisible()
  await field(morning, t('logistics.window.end')).fill('1pm')
  await button(page, t('logistics.plan.save')).click()
  await expect(text(page, t('logistics.plan.saved'))).toBeVisible()

  await checkout.reload()
  await expect(promise).toContainText(/\b9\b.*09:00–13:00/)
})

test("an address takes a suggested area, the phone's location and a Makani number", async ({
  world,
  openAs,
  t,
}) => {
  const parent = await world.given.user()
  const page = await openAs(parent, `/profile/address/${parent.addressId}`, {
    permissions: ['geolocation'],
    geolocation: { latitude: 25.1, longitude: 55.2, accuracy: 3000 },
  })
  await field(page, t('profile.address.area')).fill('برش')
  await button(page, 'البرشاء').click()
  await field(page, t('logistics.address.pin')).fill('https://maps.app.goo.gl/abc')
  await field(page, t('logistics.address.makani')).fill('30032 95320')
  await button(page, t('profile.address.save')).click()
  await expect(text(page, t('errors.fields.invalid_pin'))).toBeVisible()
  await button(page, t('logistics.address.locate')).click()
  await expect(text(page, t('logistics.address.noLocation'))).toBeVisible()
  await page.context().setGeolocation({ latitude: 25.1124, longitude: 55.2003, accuracy: 15 })
  await button(page, t('logistics.address.locate')).click()
  await expect(field(page, t('logistics.address.pin'))).toHaveValue('25.112400, 55.200300')
  await button(page, t('profile.address.save')).click()
  await expect
    .poll(async () => (await parent.call(api.listAddresses, {})).items)
    .toMatchObject([{ area: 'البرشاء', pin: '25.112400,55.200300', makani: '3003295320' }])
})
