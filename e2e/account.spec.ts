import { readFile } from 'node:fs/promises'
import * as api from '@tani/domain/api/index'
import { anotherCode, mailedCode } from '../apps/server/test/support/given-account'
import { button, field, text } from './support/page'
import { askForCode, signIn } from './support/sign-in'
import { expect, test } from './support/test'

const inArabicDigits = (typed: string) =>
  typed.replace(/\d/g, (digit) => String.fromCharCode(0x660 + Number(digit)))

test('a new parent joins, typing as people do, across a reload and a wrong code', async ({
  world,
  openAs,
  t,
}) => {
  const page = await openAs(null, '/profile')
  await field(page, t('auth.welcome.email')).fill('amal')
  await button(page, t('auth.welcome.send')).click()
  await expect(text(page, t('errors.fields.invalid_email'))).toBeVisible()
  await askForCode(page, t, 'Amal@Example.com ')
  const code = await mailedCode(world, 'amal@example.com')

  await page.reload()
  await expect(text(page, 'amal@example.com')).toBeVisible()
  await field(page, t('auth.code.label')).fill(anotherCode(code))
  await expect(text(page, t('errors.codes.code_wrong'))).toBeVisible()
  await field(page, t('auth.code.label')).fill(`${inArabicDigits(code)} is your Tani code`)

  await field(page, t('profile.fields.name')).fill('Amal Noor')
  await field(page, t('profile.fields.phone')).fill(inArabicDigits('050 123 4567'))
  await page.getByRole('button', { name: t('profile.fields.emirate') }).click()
  await page.getByRole('radio', { name: t('shared.emirates.ajman') }).click()
  await button(page, t('auth.introduction.finish')).click()
  await expect(text(page, t('errors.fields.required'))).toBeVisible()
  await button(page, t('legal.terms.title')).click()
  await expect(text(page, t('legal.draftNote'))).toBeVisible()
  await button(page, t('common.back')).click()
  await page.getByRole('checkbox', { name: t('auth.introduction.accept') }).click()
  await button(page, t('auth.introduction.finish')).click()

  await expect(page).toHaveURL('/')
  expect(await world.db.selectFrom('users').selectAll().execute()).toMatchObject([
    { name: 'Amal Noor', phone: '+971501234567', emirate: 'ajman', termsAcceptedAt: world.clock.now() },
  ])
})

test('a new code can be asked for once the countdown ends', async ({ world, openAs, t }) => {
  const page = await openAs(null, '/sign-in')
  await page.clock.install()
  await askForCode(page, t, 'amal@example.com')
  await mailedCode(world, 'amal@example.com')
  await expect(text(page, t('auth.code.resendIn', { time: '' }))).toBeVisible()

  world.clock.advance({ minutes: 1 })
  await page.clock.fastForward('01:01')
  await button(page, t('auth.code.resend')).click()
  await field(page, t('auth.code.label')).fill(await mailedCode(world, 'amal@example.com'))
  await expect(field(page, t('profile.fields.name'))).toBeVisible()
})

test('signing in leads on to where she was going, and signing out ends the session', async ({
  world,
  openAs,
  t,
}) => {
  const parent = await world.given.user()
  world.clock.advance({ minutes: 1 })
  const page = await openAs(null, '/profile/addresses')
  await signIn(page, t, world, parent.email)
  await expect(text(page, 'Mirdif')).toBeVisible()

  await page.goto('/profile')
  await button(page, t('profile.signOut')).click()
  await expect(text(page, t('auth.welcome.title'))).toBeVisible()
  await expect.poll(() => world.db.selectFrom('sessions').selectAll().execute()).toHaveLength(1)
})

test('a cached sign-in browses with no network, and only a refusal ends it', async ({ world, openAs, t }) => {
  const parent = await world.given.user()
  const page = await openAs(parent, '/profile', { serviceWorkers: 'allow' })
  await expect(text(page, 'Mariam Ali')).toBeVisible()
  await page.evaluate(async () => void (await navigator.serviceWorker.ready))
  await page.waitForFunction(() => JSON.stringify(localStorage).includes('Mariam Ali'))

  await page.context().setOffline(true)
  await page.goto('/profile/details')
  await field(page, t('profile.fields.name')).fill('Mariam Noor')
  await button(page, t('profile.details.save')).click()
  await expect(page.getByRole('alert')).toHaveText(t('errors.codes.offline'))

  await parent.call(api.signOut, {})
  await page.context().setOffline(false)
  await expect(text(page, t('auth.welcome.title'))).toBeVisible()
})

test('a first IBAN is saved at once, and a change asks for the emailed code', async ({
  world,
  openAs,
  t,
}) => {
  const parent = await world.given.user()
  world.clock.advance({ minutes: 1 })
  const page = await openAs(parent, '/profile')
  const enter = async (iban: string) => {
    await field(page, t('profile.bank.iban')).fill(iban)
    await button(page, t('profile.bank.save')).click()
  }
  const row = (last4: string) => page.getByRole('button', { name: t('profile.bank.ending', { last4 }) })

  await page.getByRole('button', { name: t('profile.bank.title') }).click()
  await enter('AE08 0331 2345 6789 0123 456')
  await expect(text(page, t('errors.fields.invalid_iban'))).toBeVisible()
  await enter('\u200eae07 0331 2345 6789 0123 456')
  await row('3456').click()

  await enter('AE46 0090 0000 0012 3456 789')
  await field(page, t('auth.code.label')).fill(await mailedCode(world, parent.email))
  await expect(row('6789')).toBeVisible()
  expect(await page.evaluate(() => JSON.stringify(localStorage))).not.toMatch(/AE07|AE46/i)
})

test('addresses are added, edited and deleted, but not while a listing needs one', async ({
  world,
  openAs,
  t,
}) => {
  const { seller } = await world.given.liveListing()
  const page = await openAs(seller, '/profile/addresses')
  const remove = async (label: string) => {
    await page.getByRole('button', { name: label }).click()
    await button(page, t('profile.address.delete')).click()
    await button(page, t('profile.address.deleteConfirm')).click()
  }

  await button(page, t('profile.address.add')).click()
  await field(page, t('profile.address.label')).fill('Office')
  await button(page, t('common.back')).click()
  await button(page, t('common.discard.keep')).click()
  for (const part of ['area', 'street', 'building'])
    await field(page, t(`profile.address.${part}`)).fill('Deira')
  await button(page, t('profile.address.save')).click()

  await page.getByRole('button', { name: 'Office' }).click()
  await field(page, t('profile.address.label')).fill('Studio')
  await button(page, t('profile.address.save')).click()
  await remove('Studio')
  await expect(page).toHaveURL('/profile/addresses')
  await expect(text(page, 'Studio')).toHaveCount(0)

  await remove('Mirdif')
  await expect(text(page, t('errors.codes.address_in_use'))).toBeVisible()
})

test('deletion says what blocks it', async ({ world, openAs, t }) => {
  const page = await openAs((await world.given.paidOrder()).buyer, '/delete-account')
  await expect(text(page, t('profile.deletion.blockers.openOrder'))).toBeVisible()
  await expect(button(page, t('profile.deletion.delete'))).toBeDisabled()
})

test('from the web page she downloads her data, deletes her account, and then keeps it', async ({
  world,
  openAs,
  t,
}) => {
  const parent = await world.given.user()
  world.clock.advance({ minutes: 1 })
  const page = await openAs(null, '/delete-account')
  await button(page, t('profile.deletion.signIn')).click()
  await signIn(page, t, world, parent.email)

  const downloading = page.waitForEvent('download')
  await page.getByRole('button', { name: t('profile.myData.download') }).click()
  expect(JSON.parse(await readFile(await (await downloading).path(), 'utf8')).profile.id).toBe(parent.id)

  await button(page, t('profile.deletion.delete')).click()
  await button(page, t('profile.deletion.confirm')).click()
  await expect(text(page, t('profile.deletion.done'))).toBeVisible()
  await expect(parent.call(api.getMe, {})).rejects.toMatchObject({ code: 'signed_out' })

  world.clock.advance({ days: 3 })
  await page.goto('/profile')
  await signIn(page, t, world, parent.email)
  await button(page, t('auth.keep.keep')).click()
  await expect(text(page, 'Mariam Ali')).toBeVisible()
})

test.describe('with an operator', () => {
  test.use({ worldOptions: { env: { OPERATOR_NAME: 'Example Trading', SUPPORT_EMAIL: 'help@example.com' } } })

  test('the terms, the privacy notice and support are filled in for a visitor', async ({ openAs }) => {
    const page = await openAs(null)
    for (const path of ['/terms', '/privacy', '/support']) {
      await page.goto(path)
      await expect(page.getByRole('main')).toContainText(/Example Trading.*help@example\.com/)
      await expect(page.getByRole('main')).not.toContainText('{{')
    }
  })
})
