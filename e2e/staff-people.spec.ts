import * as api from '@tani/domain/api/index'
import { button, field, row, text } from './support/page'
import { expect, test } from './support/test'

test('an admin finds a parent by email and makes her a reviewer of car seats', async ({
  world,
  openAs,
  t,
}) => {
  const admin = await world.given.staff('admin')
  const parent = await world.given.user()
  const page = await openAs(admin, '/staff/roles')
  await expect(row(page, admin.email)).toBeVisible()
  await expect(row(page, parent.email)).toBeHidden()

  await field(page, t('users.findByEmail')).fill(`${parent.email.toUpperCase()} `)
  await row(page, parent.email).click()
  await page.getByRole('switch', { name: t('users.roles.names.reviewer') }).click()
  await page.getByRole('checkbox', { name: t('shared.categories.carSeats') }).click()
  await button(page, t('users.roles.save')).click()

  await expect(text(page, t('users.roles.saved'))).toBeVisible()
  expect(await admin.call(api.getUser, { id: parent.id })).toMatchObject({
    roles: ['reviewer'],
    categories: ['carSeats'],
  })

  await page.goto(`/staff/roles/${admin.id}`)
  await page.getByRole('switch', { name: new RegExp(`^${t('users.roles.names.admin')}`) }).click()
  await button(page, t('users.roles.save')).click()
  await expect(text(page, t('errors.codes.last_admin'))).toBeVisible()
})

test('the Users desk revokes and grants the badge, and suspends an account', async ({ world, openAs, t }) => {
  const seller = await world.given.verifiedSeller()
  const admin = await world.given.staff('admin')
  const record = () => admin.call(api.getUser, { id: seller.id })
  const page = await openAs(admin, '/staff/users')
  await row(page, seller.email).click()

  await button(page, t('users.acts.revoke.action')).click()
  await button(page, t('users.acts.revoke.confirm')).click()
  await expect.poll(record).toMatchObject({ verified: false })
  await expect(button(page, t('users.acts.grant'))).not.toHaveAttribute('aria-busy', 'true')
  await button(page, t('users.acts.grant')).click()
  await expect.poll(record).toMatchObject({ verified: true })

  await button(page, t('users.acts.suspend.action')).click()
  await button(page, t('users.acts.suspend.confirm')).click()
  await expect(text(page, t('users.suspendedHint'))).toBeVisible()

  await page.goto(`/staff/users/${(await world.given.user()).id}`)
  await expect(text(page, t('users.badge.noBankAccount.unmet'))).toBeVisible()
  await expect(button(page, t('users.acts.grant'))).toBeDisabled()
})
