import { answer, button, choosePictures, field, row, text } from '../support/page'
import { newestListing, submitListing } from '../support/selling'
import { listening } from '../support/sign-in'
import { expect, test } from '../support/test'

const NOTE = 'Add photo of label'

test('check 4: the seller sees the note, edits the listing, and it returns to In review', async ({
  world,
  openAs,
  t,
}) => {
  const { id, seller, input } = await world.given.listingInReview()
  const page = await openAs(seller, '/')
  await listening(page)

  const desk = await openAs(await world.given.staff('reviewer'), `/staff/review/${id}`)
  await desk.getByRole('button', { name: t('review.decide.requestChanges') }).click()
  await field(desk, t('review.refuse.note')).fill(NOTE)
  await answer(desk, t('review.refuse.send.requestChanges')).click()

  await button(page, t('notices.view')).click()
  await expect(row(page, input.title)).toContainText(t('sell.states.changesRequested'))
  await expect(text(page.getByRole('main'), NOTE)).toBeVisible()
  await button(page, t('sell.actions.edit')).click()
  await choosePictures(button(page, t('common.photos.choose')))
  await button(page, t('common.photos.numbered', { number: 4 })).waitFor()
  await submitListing(page, t)
  await button(page, t('sell.sent.done')).click()

  await expect(row(page, input.title)).toContainText(t('sell.states.inReview'))
  await expect(text(page.getByRole('main'), NOTE)).toBeHidden()
  expect(await newestListing(seller)).toMatchObject({
    id,
    state: 'inReview',
    revision: 2,
    photos: { length: 4 },
  })
})
