import { readFile } from 'node:fs/promises'
import * as api from '@tani/domain/api/index'
import { auditBooks } from '../apps/server/src/features/audit/audit-books'
import { bankResults, duePayouts, readBankFile, sentPayout } from '../apps/server/test/support/given-finance'
import { button, chooseTable, row, text } from './support/page'
import { expect, test } from './support/test'

const SELLERS = Number(process.env.BATCH_SELLERS ?? 4)

test('a batch takes six clicks, however many sellers it pays', async ({ world, openAs, t }) => {
  test.setTimeout(120_000 + SELLERS * 5000)
  await duePayouts(
    world,
    Array.from({ length: SELLERS }, (_, at) => 100 + at),
  )
  const finance = await world.given.staff('finance')
  const page = await openAs(finance, '/staff/payouts')
  let clicks = 0
  await page.exposeFunction('countClick', () => clicks++)
  await page.evaluate('addEventListener("pointerdown", () => countClick(), true)')
  await button(page, t('finance.books.title')).waitFor()
  const started = Date.now()

  await button(page, t('finance.books.title')).click()
  await button(page, t('finance.batch.claim')).click()
  const [download] = await Promise.all([
    page.waitForEvent('download'),
    button(page, t('finance.batch.download')).click(),
  ])
  expect(download.suggestedFilename()).toBe('tani-batch-1-TEST.csv')
  const rows = readBankFile(await readFile(await download.path()))
  expect(rows).toHaveLength(SELLERS)

  const results = bankResults(rows, { 1: 'Rejected' })
  await chooseTable(button(page, t('finance.results.open')), results)
  await expect(text(page, t('finance.results.preview'))).toBeVisible()
  expect((await finance.call(api.listPayouts, { status: 'sent' })).items).toEqual([])
  await button(page, t('finance.results.record', { count: SELLERS })).click()
  await button(page, t('finance.results.finish')).click()
  await expect(text(page, `${t('finance.states.sent')} · ${SELLERS - 1}`)).toBeVisible()
  await expect(text(page, `${t('finance.states.failed')} · 1`)).toBeVisible()
  expect(clicks).toBe(6)
  if (process.env.BATCH_SELLERS)
    console.log(`${SELLERS} sellers: ${clicks} clicks, ${Date.now() - started} ms`)

  await chooseTable(button(page, t('finance.results.open')), results)
  await expect(text(page, t('finance.results.nothing'))).toBeVisible()
  await button(page, t('finance.results.finish')).click()
  await chooseTable(button(page, t('finance.results.open')), Buffer.from('Name,Phone\nMariam,0501234567'))
  await expect(text(page, t('errors.codes.results_unknown'))).toBeVisible()
  expect(await auditBooks(world.db, world.clock.now())).toEqual([])
})

test.describe('with a tax number', () => {
  test.use({ worldOptions: { env: { TAX_NUMBER: '100000000000003' } } })

  test('a seller goes from Earnings to her order and prints its receipt', async ({ world, openAs, t }) => {
    const title = '<b>Cot</b> & "sheets"'
    const { seller } = await sentPayout(world, { title })
    const page = await openAs(seller, '/profile')
    await button(page, t('profile.menu.earnings')).click()
    const sale = row(page, title)
    await expect(sale).toContainText('196')
    await expect(sale).toContainText('FT27008K4Q')
    await sale.click()
    await button(page, t('finance.receipt.title')).click()
    await expect(text(page, 'Second-hand: Good')).toBeVisible()
    await expect(text(page, '1.62 درهم')).toBeVisible()

    // A headless browser ends its print at once, which would remove the frame before it is read.
    await page.addInitScript('window.print = () => {}')
    await button(page, t('finance.receipt.print')).click()
    const printed = page.frameLocator('iframe').locator('body')
    await expect(printed).toContainText(title)
    await expect(printed).toContainText('100000000000003')
  })
})
