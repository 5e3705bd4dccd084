import * as api from '@tani/domain/api/index'
import { notice, recalledItem } from '../apps/server/test/support/given-recalls'
import { answer, button, field, heading, row, text } from './support/page'
import { expect, test } from './support/test'

const WIDE = { viewport: { width: 1440, height: 900 }, isMobile: false, hasTouch: false }

test('a reviewer clears the queue from the keyboard, a clean listing in two keys', async ({
  world,
  openAs,
  t,
}) => {
  const { given } = world
  const clean = await given.listingInReview({ title: 'Stacking rings' })
  const blurred = await given.listingInReview({ title: 'Wooden blocks' })
  const page = await openAs(await given.user('reviewer'), '/staff/review', WIDE)
  await expect(heading(page, 'Stacking rings')).toBeVisible()

  await page.keyboard.press('j')
  await expect(heading(page, 'Wooden blocks')).toBeVisible()
  await page.keyboard.press('k')
  await expect(heading(page, 'Stacking rings')).toBeVisible()
  await page.keyboard.press('z')
  await expect(button(page, t('common.zoomIn'))).toBeVisible()
  await page.keyboard.press('a')
  // The viewer hears Escape only once it has finished opening.
  await expect(async () => {
    await page.keyboard.press('Escape')
    await expect(page.getByRole('dialog')).toBeHidden({ timeout: 1000 })
  }).toPass()

  await page.keyboard.press('x')
  await page.keyboard.press('a')
  await expect(heading(page, 'Wooden blocks')).toBeVisible()
  expect((await clean.seller.call(api.getListingSafety, { id: clean.id })).checks).toHaveLength(3)

  await page.keyboard.press('c')
  await expect(page.getByRole('dialog')).toBeVisible()
  await page.keyboard.press('1')
  await page.keyboard.press('s')
  await expect(text(page, t('review.queue.empty'))).toBeVisible()
  expect(await blurred.seller.call(api.getListing, { id: blurred.id })).toMatchObject({
    state: 'changesRequested',
    reviewNote: expect.stringContaining('clear photos'),
  })
})

test('a sheet asks before it closes on a typed note, and its keys rest meanwhile', async ({
  world,
  openAs,
  t,
}) => {
  const { id } = await world.given.listingInReview()
  const page = await openAs(await world.given.staff('reviewer'), `/staff/review/${id}`, WIDE)
  const [reject, note] = [button(page, t('review.decide.reject')), field(page, t('review.refuse.note'))]
  await reject.click()
  await answer(page, t('common.close')).click()

  await reject.click()
  await note.fill('The strap is torn')
  await answer(page, t('common.close')).click()
  await expect(text(page, t('common.discard.question'))).toBeVisible()
  await page.keyboard.press('s')
  await answer(page, t('common.discard.keep')).click()
  await expect(note).toHaveValue('The strap is torn')

  await answer(page, t('common.close')).click()
  await answer(page, t('common.discard.confirm')).click()
  await reject.click()
  await expect(note).toHaveValue('')
})

test('a listing that a colleague has open is skipped, and offers no decision', async ({
  world,
  openAs,
  t,
}) => {
  const taken = await world.given.listingInReview({ title: 'Stacking rings' })
  await world.given.listingInReview({ title: 'Wooden blocks' })
  await (await world.given.user('reviewer')).call(api.claimListing, { id: taken.id })
  const page = await openAs(await world.given.user('reviewer'), '/staff/review', WIDE)
  await expect(heading(page, 'Wooden blocks')).toBeVisible()
  await row(page, 'Stacking rings').click()
  await expect(text(page, t('review.desk.claimedHint'))).toBeVisible()
  await expect(button(page, t('review.decide.approve'))).toBeHidden()
})

test('a resubmission opens on what changed, and a recall flag must be cleared to approve', async ({
  world,
  openAs,
  t,
}) => {
  const reviewer = await world.given.staff('reviewer')
  const { id, revision, seller, input } = await world.given.listingInReview(recalledItem)
  await reviewer.call(api.requestChanges, { id, revision, note: 'Name the colour' })
  await seller.call(api.editListing, { id, ...input, description: 'Pale grey.' })
  await reviewer.call(api.addRecall, notice)

  const page = await openAs(reviewer, `/staff/review/${id}`)
  for (const shown of ['Name the colour', 'Used for six months.', 'Pale grey.', notice.hazard])
    await expect(text(page, shown)).toBeVisible()
  await expect(text(page, t('review.fields.barcode'))).toBeHidden()
  await button(page, t('review.decide.approve')).click()
  await answer(page, t('review.decide.clearAndApprove')).click()
  await expect(text(page, t('review.queue.empty'))).toBeVisible()

  await expect(text(await openAs(null, `/item/${id}`), t('safety.card.cleared'))).toBeVisible()
})

test('staff take a listing down, starting from its page', async ({ world, openAs, t }) => {
  const { id, seller } = await world.given.liveListing()
  const page = await openAs(await world.given.staff('reviewer'), `/item/${id}`)
  await button(page, t('safety.card.openAtDesk')).click()
  await button(page, t('review.decide.takeDown')).click()
  await button(page, t('review.refuse.send.takeDown')).click()
  await expect(text(page, t('errors.fields.required'))).toBeVisible()
  await field(page, t('review.refuse.note')).fill('A copy of another brand')
  await button(page, t('review.refuse.send.takeDown')).click()
  await expect(text(page, t('review.queue.empty'))).toBeVisible()
  expect(await seller.call(api.getListing, { id })).toMatchObject({
    state: 'rejected',
    reviewNote: 'A copy of another brand',
  })
})
