import * as api from '@tani/domain/api/index'
import type { Page } from '@playwright/test'
import { notice, recalledItem, UAE_CSV } from '../apps/server/test/support/given-recalls'
import { answer, button, chooseTable, field, radio, row, text } from './support/page'
import { fillListing } from './support/selling'
import { expect, test } from './support/test'

const question = (page: Page, name: string) => page.getByRole('radiogroup', { name })

test('a seller is told why an item cannot be listed while she types', async ({ world, openAs, t }) => {
  const page = await openAs(await world.given.seller(), '/sell/listing')
  await field(page, t('sell.form.title')).fill('Drop-side cot')
  await expect(text(page, t('safety.stop.why.dropSideCot'))).toBeVisible()
  await field(page, t('sell.form.title')).fill('Oak cot, not a drop-side')
  await expect(text(page, t('safety.stop.title'))).toBeHidden()
})

test("a car seat's answers reach the buyer, apart from what we checked", async ({ world, openAs, t }) => {
  const page = await openAs(await world.given.seller(), '/sell/listing')
  await fillListing(page, t, { title: 'Infant car seat' })
  await button(page, t('sell.form.submit')).click()
  await expect(text(page, t('errors.fields.required'))).toHaveCount(5)

  await field(page, t('safety.questions.madeOn')).fill('01/2015')
  await expect(text(page, t('safety.stop.why.expiredSeat'))).toBeVisible()
  await field(page, t('safety.questions.madeOn')).fill('٠٣/٢٠٢٥')
  await radio(
    question(page, t('safety.questions.labelPhoto')),
    t('common.photos.numbered', { number: 3 }),
  ).click()
  await radio(page, t('safety.standards.r44')).click()
  await radio(question(page, t('safety.questions.ask.neverCrashed')), t('safety.questions.no')).click()
  await radio(question(page, t('safety.questions.ask.allParts')), t('safety.questions.no')).click()
  await button(page, t('sell.form.submit')).click()
  await expect(button(page, t('sell.sent.done'))).toBeVisible()

  const reviewer = await world.given.staff('reviewer')
  const id = (await reviewer.call(api.listReviewQueue, {})).items[0]?.id ?? ''
  await reviewer.call(api.approveListing, { id, revision: 1, checks: ['labelReadable'] })
  const item = await openAs(null, `/item/${id}`)
  for (const key of [
    'card.weChecked',
    'checks.labelReadable',
    'card.sellerSays',
    'yes.neverCrashed',
    'no.allParts',
  ] as const)
    await expect(text(item, t(`safety.${key}`))).toBeVisible()
  await expect(text(item, t('safety.checks.harnessComplete'))).toBeHidden()
})

test('staff add a recall and confirm it, and the parent who bought the item is told', async ({
  world,
  openAs,
  t,
}) => {
  const { buyer } = await world.given.completedOrder(recalledItem)
  const page = await openAs(await world.given.staff('reviewer'), '/staff/recalls')
  await button(page, t('safety.add.open')).click()
  await field(page, t('safety.add.number')).fill(notice.number)
  await field(page, t('safety.add.date')).fill('4/5/2026')
  await field(page, t('review.fields.brand')).fill(notice.brand)
  await field(page, t('safety.add.product')).fill(notice.product)
  await field(page, t('safety.add.hazard')).fill(notice.hazard)
  await button(page, t('safety.add.save')).click()
  await expect(text(page, t('safety.add.done'))).toBeVisible()
  await world.runDueJobs()

  await row(page, recalledItem.title).click()
  await button(page, t('safety.match.confirm')).click()
  await answer(page, t('safety.match.yes')).click()
  await expect(text(page, t('safety.desk.noMatches'))).toBeVisible()

  const inbox = await openAs(buyer, '/inbox')
  await expect(text(inbox, t('shared.notices.itemRecalled.title'))).toBeVisible()
})

test('an admin imports a list and sees the row that was left out', async ({ world, openAs, t }) => {
  const page = await openAs(await world.given.staff('admin'), '/staff/recalls')
  await button(page, t('safety.import.open')).click()
  await chooseTable(button(page, t('safety.import.choose')), Buffer.from(`${UAE_CSV}2026/16,soon,Mirza,Cot`))
  await expect(text(page, t('safety.import.faults.date', { row: 4 }))).toBeVisible()
  await answer(page, t('common.close')).click()

  await page.getByRole('tab', { name: t('safety.desk.list') }).click()
  await field(page, t('safety.desk.search')).fill('mirza')
  await row(page, 'Mirza Breeze stroller').click()
  await expect(text(page, 'The brake can slip, or stick.')).toBeVisible()
})
