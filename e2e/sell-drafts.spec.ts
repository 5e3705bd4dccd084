import type { Page } from '@playwright/test'
import * as api from '@tani/domain/api/index'
import { standingAlone, storedOn } from './support/device-storage'
import { answer, button, choosePictures, field, row, text } from './support/page'
import { fillListing, newestListing, submitListing } from './support/selling'
import { signIn } from './support/sign-in'
import { expect, test } from './support/test'

const TITLE = 'Canvas changing bag'

const keptPhotos = (page: Page) =>
  page.evaluate(`new Promise((resolve) => {
    indexedDB.open('tani').onsuccess = ({ target }) => {
      target.result.transaction('photos').objectStore('photos').count().onsuccess = (counted) => resolve(counted.target.result)
    }
  })`)

test('offline, a draft keeps its words and photos through a restart, but not its minimum', async ({
  world,
  openAs,
  t,
}) => {
  const seller = await world.given.seller()
  const page = await openAs(seller, '/sell/listing')
  await page.getByRole('button', { name: t('profile.address.change') }).waitFor()
  await page.context().setOffline(true)
  await fillListing(page, t, { price: '20000', minimum: '17351' })
  await expect(text(page, t('sell.photos.failed', { count: 3 }))).toBeVisible()
  await button(page, t('sell.form.submit')).click()
  await expect(page.getByRole('alert')).toHaveText(t('common.offline'))
  expect(await storedOn(page)).toMatch(standingAlone('20000'))
  expect(await storedOn(page)).not.toMatch(standingAlone('17351'))

  await page.context().setOffline(false)
  await page.goto('/sell')
  expect((await seller.call(api.listMyListings, {})).items).toEqual([])
  await expect(row(page, TITLE)).toContainText(t('sell.states.draft'))
  await button(page, t('sell.draft.continue')).click()
  await expect(button(page, t('sell.photos.cover')).locator('img')).toHaveJSProperty('naturalWidth', 640)
  await button(page, t('sell.form.submit')).click()
  await expect(field(page, t('sell.minimum.label'))).toHaveAccessibleDescription(t('errors.fields.required'))
  await field(page, t('sell.minimum.label')).fill('17351')
  await submitListing(page, t)
  expect((await newestListing(seller)).photos).toHaveLength(3)
  await expect.poll(() => keptPhotos(page)).toBe(0)
})

test('a submission whose answer is lost makes one listing, through a restart and a change', async ({
  world,
  openAs,
  t,
}) => {
  const seller = await world.given.seller()
  const page = await openAs(seller, '/sell/listing')
  const [submit, price] = [button(page, t('sell.form.submit')), field(page, t('sell.price.label'))]
  await fillListing(page, t)
  await page.route(`**/api${api.submitListing.path}`, (route) => route.fetch().then(() => route.abort()), {
    times: 1,
  })
  await submit.click()
  await expect(text(page, t('sell.form.mayHaveArrived'))).toBeVisible()

  await page.reload()
  await price.fill('280')
  await submit.click()
  await expect(page.getByRole('alert')).toHaveText(t('sell.form.alreadySent'))

  await price.fill('300')
  await submitListing(page, t)
  expect((await seller.call(api.listMyListings, {})).items).toMatchObject([{ priceAed: 300 }])
})

test('an upload shows its progress, is tried four times under one key, and then waits in the draft', async ({
  world,
  openAs,
  t,
}) => {
  const page = await openAs(await world.given.seller(), '/sell/listing')
  const keys: unknown[] = []
  await page.route('**/api/photos', (route) => {
    keys.push(route.request().headers()['idempotency-key'])
    return route.abort('internetdisconnected')
  })
  await choosePictures(button(page, t('common.photos.choose')))
  await expect(
    page.getByRole('progressbar', { name: t('common.photos.uploading', { number: 1 }) }),
  ).toBeVisible()
  await expect(text(page, t('sell.photos.failed', { count: 1 }))).toBeVisible()
  expect(keys).toEqual(Array(4).fill(keys[0]))

  await page.unroute('**/api/photos')
  await button(page, t('common.retry')).click()
  await expect(button(page, t('sell.photos.cover'))).toBeVisible()
  await expect.poll(() => world.db.selectFrom('photos').select('id').execute()).toHaveLength(1)
})

test('photos that the server has forgotten are uploaded again', async ({ world, openAs, t }) => {
  const seller = await world.given.seller()
  const page = await openAs(seller, '/sell/listing')
  const uploads = () => world.db.selectFrom('photos').select('id').execute()
  await fillListing(page, t)
  await expect.poll(uploads).toHaveLength(3)
  world.clock.advance({ days: 31 })
  await world.runDueJobs()
  expect(await uploads()).toEqual([])

  await button(page, t('sell.form.submit')).click()
  await expect(text(page, t('sell.photos.expired'))).toBeVisible()
  await submitListing(page, t)
  expect((await newestListing(seller)).photos).toHaveLength(3)
})

test('a draft belongs to its account: it outlives a refused session, and its minimum ends at sign-out', async ({
  world,
  openAs,
  t,
}) => {
  const seller = await world.given.seller()
  const page = await openAs(seller, '/sell')
  const tab = (name: string) => page.getByRole('tab', { name: t(`common.tabs.${name}`) })
  async function signInAs(email: string) {
    world.clock.advance({ minutes: 2 })
    await signIn(page, t, world, email)
  }
  async function switchTo(email: string) {
    await tab('Profile').click()
    await button(page, t('profile.signOut')).click()
    await signInAs(email)
    await button(page, t('profile.signOut')).waitFor()
    await tab('Sell').click()
  }
  await button(page, t('sell.start')).click()
  await fillListing(page, t, { minimum: '220' })
  await expect.poll(() => world.db.selectFrom('photos').select('id').execute()).toHaveLength(3)

  await seller.call(api.signOut, {})
  await signInAs(seller.email)
  await expect(text(page, t('sell.photos.count', { number: 3, max: 8 }))).toBeVisible()
  await expect(field(page, t('sell.minimum.label'))).toHaveValue('220')
  await button(page, t('common.close')).click()

  await switchTo((await world.given.user()).email)
  await expect(text(page, t('sell.intro.message'))).toBeVisible()
  await switchTo(seller.email)
  await button(page, t('sell.draft.continue')).click()
  await expect(field(page, t('sell.form.title'))).toHaveValue(TITLE)
  await expect(field(page, t('sell.minimum.label'))).toHaveValue('')
})

test('an untouched form leaves no draft, and a deleted draft leaves no photos', async ({
  world,
  openAs,
  t,
}) => {
  const page = await openAs(await world.given.seller(), '/sell')
  await button(page, t('sell.start')).click()
  await page.getByRole('button', { name: t('profile.address.change') }).waitFor()
  await button(page, t('common.close')).click()
  await expect(text(page, t('sell.intro.message'))).toBeVisible()

  await button(page, t('sell.start')).click()
  await fillListing(page, t)
  await button(page, t('common.close')).click()
  expect(await keptPhotos(page)).toBe(3)
  await button(page, t('sell.draft.delete', { title: TITLE })).click()
  await answer(page, t('sell.actions.delete')).click()
  await expect(text(page, t('sell.intro.message'))).toBeVisible()
  await expect.poll(() => keptPhotos(page)).toBe(0)
})

test('deleting the account deletes its drafts from the device', async ({ world, openAs, t }) => {
  const page = await openAs(await world.given.seller(), '/sell/listing')
  await fillListing(page, t)
  expect(await storedOn(page)).toContain(TITLE)
  await page.goto('/delete-account')
  await button(page, t('profile.deletion.delete')).click()
  await button(page, t('profile.deletion.confirm')).click()
  await expect.poll(() => keptPhotos(page)).toBe(0)
  expect(await storedOn(page)).not.toContain(TITLE)
})
