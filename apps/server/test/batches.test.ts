import * as api from '@tani/domain/api/index'
import { expect, test } from 'vitest'
import { auditBooks } from '../src/features/audit/audit-books'
import { IBAN, type Person } from './support/given'
import {
  bankResults,
  claimedPayout,
  duePayout,
  duePayouts,
  ibanChange,
  readBankFile,
} from './support/given-finance'
import { outcomeOf } from './support/refusal'
import { startWorld } from './support/start-world'
import type { World } from './support/world'

const download = async (operator: Person, id: string) =>
  (await operator.send(api.downloadBankFile, { id })).rawPayload

async function claimedBatch(world: World, prices: number[]) {
  await duePayouts(world, prices)
  const finance = await world.given.staff('finance')
  const { id } = await finance.call(api.createBatch, {})
  const rows = readBankFile(await download(finance, id)).toSorted(
    (a, b) => Number(a.Amount) - Number(b.Amount),
  )
  return { id, finance, rows }
}

const verdicts = async (operator: Person, file: Buffer | string, spec = api.importBankResults) =>
  (await operator.call(spec, {}, { file: Buffer.from(file) })).lines.map(({ verdict }) => verdict)

const everything = ({ db }: World) =>
  Promise.all(
    (['transfers', 'payouts', 'ledger', 'notices'] as const).map((table) =>
      db.selectFrom(table).selectAll().orderBy('id').execute(),
    ),
  )

test('a batch is one transfer for each seller, and leaves out what is claimed, held or her own', async () => {
  const world = await startWorld()
  const { given } = world
  const [seller, operator] = [await given.seller(), await given.user('finance')]
  const first = await duePayout(world, { seller })
  await duePayout(world, { seller, priceAed: 250 })
  await duePayout(world, { priceAed: 100 })
  await duePayout(world, { buyer: operator })
  await claimedPayout(world)
  await (
    await ibanChange(world, (await duePayout(world)).seller)
  )()

  expect(await operator.call(api.getNextBatch, {})).toEqual({ sellers: 2, payouts: 3, amountAed: 494 })
  const batch = await operator.call(api.createBatch, {}, { key: 'once' })
  expect(batch).toMatchObject({ amountAed: 494, transfers: { claimed: 2 }, steps: ['download'] })
  expect(await operator.call(api.createBatch, {}, { key: 'once' })).toEqual(batch)
  expect(await outcomeOf(operator.call(api.createBatch, {}))).toBe('nothing_to_claim')

  const file = await download(operator, batch.id)
  expect(
    readBankFile(file)
      .map((row) => [row.Amount, row.IBAN, row.Description])
      .toSorted(),
  ).toEqual([
    ['409.00', IBAN, 'TEST - DO NOT SEND'],
    ['85.00', IBAN, 'TEST - DO NOT SEND'],
  ])
  expect(await download(operator, batch.id)).toEqual(file)
  expect(await outcomeOf(first.finance.call(api.downloadBankFile, { id: batch.id }))).toBe('payout_claimed')

  await operator.call(api.sendPayout, { id: first.id, bankRef: 'FT1' })
  expect(await seller.call(api.getEarnings, {})).toMatchObject({ dueAed: 0, sentAed: 409 })
  expect(readBankFile(await download(operator, batch.id))).toMatchObject([{ Amount: '85.00' }])
  expect(await auditBooks(world.db, world.clock.now())).toEqual([])
})

test('two batches and a single claim at once take each payout once', async () => {
  const world = await startWorld()
  await duePayouts(world, [100, 200])
  const { id, finance } = await duePayout(world)
  const others = [await world.given.user('finance'), await world.given.user('finance')]
  await Promise.all(
    [finance.call(api.claimPayout, { id }), ...others.map((who) => who.call(api.createBatch, {}))].map(
      outcomeOf,
    ),
  )
  expect(await world.db.selectFrom('transferPayouts').selectAll().execute()).toHaveLength(3)
  expect(await auditBooks(world.db, world.clock.now())).toEqual([])
})

test('in production a test payout enters no batch and no bank file', async () => {
  const world = await startWorld()
  const { id, finance } = await claimedBatch(world, [100])
  await duePayout(world)
  const real = await duePayout(world, { priceAed: 200 })
  await world.db.updateTable('payouts').set({ test: false }).where('id', '=', real.id).execute()
  world.deps.config.mode = 'production'
  expect(readBankFile(await download(finance, id))).toEqual([])
  const batch = await finance.call(api.createBatch, {})
  expect(readBankFile(await download(finance, batch.id))).toMatchObject([
    { Amount: '170.00', Description: 'Tani payout' },
  ])
})

test('names stay text in a spreadsheet', async () => {
  const world = await startWorld()
  const names = ['=HYPERLINK("x","y")', 'Ali;=1+1', 'عائشة "أم خالد", المنصوري']
  const orders = await duePayouts(world, [100, 200, 300])
  for (const [at, { seller }] of orders.entries())
    await seller.call(api.setBank, { iban: IBAN, accountName: names[at] })
  const finance = await world.given.staff('finance')
  const file = await download(finance, (await finance.call(api.createBatch, {})).id)
  expect(file.toString()).toMatch(/^\uFEFF/)
  expect(new Set(readBankFile(file).map((row) => row['Account name']))).toEqual(
    new Set([`'${names[0]}`, 'Ali =1+1', names[2]]),
  )
})

test('a preview changes nothing, nor does a second import, nor an old file after a bounce', async () => {
  const world = await startWorld()
  const { finance, rows } = await claimedBatch(world, [100, 200, 300])
  const file = bankResults(rows, { 1: 'Rejected', 2: 'Pending' })
  const before = await everything(world)
  expect(await verdicts(finance, file, api.previewBankResults)).toEqual(['sent', 'failed', 'pending'])
  expect(await everything(world)).toEqual(before)

  const both = await Promise.all([verdicts(finance, file), verdicts(finance, file)])
  expect(both.toSorted()).toEqual([
    ['sent', 'failed', 'pending'],
    ['unchanged', 'unchanged', 'pending'],
  ])
  expect(await verdicts(finance, bankResults(rows.slice(0, 1), { 0: 'Returned' }))).toEqual(['bounced'])
  const after = await everything(world)
  expect(await verdicts(finance, file)).toEqual(['unchanged', 'unchanged', 'pending'])
  expect(await everything(world)).toEqual(after)
  expect((await finance.call(api.listBatches, {})).items).toMatchObject([
    { transfers: { claimed: 1, sent: 0, failed: 2 } },
  ])
  expect(await auditBooks(world.db, world.clock.now())).toEqual([])
})

test('one file settles several transfers of one seller, each with its own result', async () => {
  const world = await startWorld()
  const seller = await world.given.seller()
  const finance = await world.given.staff('finance')
  const references = []
  for (const priceAed of [100, 200, 300, 400]) {
    const { id } = await duePayout(world, { seller, priceAed })
    references.push((await finance.call(api.claimPayout, { id })).transfer?.reference)
  }
  const [a, b, c, d] = references
  const header = 'Reference,Status,Amount,Bank reference,Reason\n'
  await verdicts(finance, `${header}${d},Paid,340,FT4`)

  const lines = `${a},Paid,85,FT1\n${b},Paid,170,FT2\n${c},Rejected,255,,Wrong name\n${d},Returned,340,,Closed`
  expect(await verdicts(finance, header + lines)).toEqual(['sent', 'sent', 'failed', 'bounced'])
  const payouts = async (status: 'sent' | 'failed') =>
    (await finance.call(api.listPayouts, { status })).items.toSorted((x, y) => x.amountAed - y.amountAed)
  expect(await payouts('sent')).toMatchObject([{ bankRef: 'FT1' }, { bankRef: 'FT2' }])
  expect(await payouts('failed')).toMatchObject([
    { bankRef: null, transfer: { note: 'Wrong name' } },
    { bankRef: null, transfer: { note: 'Closed' } },
  ])
  expect((await seller.call(api.listNotices, {})).items.slice(0, 4)).toMatchObject([
    { kind: 'payoutFailed', data: { amountAed: 340 } },
    { kind: 'payoutFailed', data: { amountAed: 255 } },
    { kind: 'payoutSent', data: { amountAed: 170, note: 'FT2' } },
    { kind: 'payoutSent', data: { amountAed: 85, note: 'FT1' } },
  ])
  expect(await finance.call(api.getBalances, {})).toMatchObject({ payoutsOwed: 255 + 340 })
  expect(await auditBooks(world.db, world.clock.now())).toEqual([])
})

test('a faulty line is refused by its number, and the others are recorded', async () => {
  const world = await startWorld()
  const { id, finance, rows } = await claimedBatch(world, [100, 200])
  const [one, two] = rows.map((row) => row.Reference)
  const header = 'Reference,Status,Amount,Bank reference,Currency\n'
  const verdictOf = async (lines: string, who = finance) => (await verdicts(who, header + lines)).join()

  expect(await verdictOf(`${one},Paid,85.01,FT1`)).toBe('amountDiffers')
  expect(await verdictOf(`${one},Failed,,FT1`)).toBe('amountUnreadable')
  expect(await verdictOf(`${one},Paid,85,FT1,USD`)).toBe('amountUnreadable')
  expect(await verdictOf(`${one},Not paid,85,FT1`)).toBe('unknownStatus')
  expect(await verdictOf(`${one},Paid,85,`)).toBe('bankRefMissing')
  expect(await verdictOf(`${one},Paid,85,2.70081E+15`)).toBe('bankRefDamaged')
  expect(await verdictOf(`${one},Paid,85,FT1\n${one},Paid,85,FT2`)).toBe('repeated,repeated')
  expect(await verdictOf(`${one},Paid,85,FT1`, await world.given.user('finance'))).toBe('othersClaim')
  expect((await finance.call(api.listPayouts, { status: 'sent' })).items).toEqual([])

  const file = Buffer.from(`${header}TANI222222222222,Paid,85,FT0\n\n${two},Paid,17,FT2\n${one},Paid,85,FT1`)
  expect((await finance.call(api.importBankResults, {}, { file })).lines).toEqual([
    { line: 2, verdict: 'unknownReference', transfer: null },
    { line: 4, verdict: 'amountDiffers', transfer: { reference: two, amountAed: 170 } },
    { line: 5, verdict: 'sent', transfer: { reference: one, amountAed: 85 } },
  ])
  expect(await verdictOf(`${one},Paid,85,FT9`)).toBe('bankRefDiffers')

  expect(await outcomeOf(finance.call(api.releaseBatch, { id }))).toBe('forbidden')
  const released = await (await world.given.staff('admin')).call(api.releaseBatch, { id })
  expect(released.transfers).toEqual({ claimed: 0, sent: 1, failed: 0, released: 1 })
  expect(await verdictOf(`${two},Paid,170,FT2`)).toBe('paidAfterAll')
})

test('results are read as people and Excel save them, and other files are refused', async () => {
  const world = await startWorld()
  const { finance, rows } = await claimedBatch(world, [1450])
  const [{ Reference }] = rows
  const saved = [
    `Reference,Status,Amount,Bank reference\r\nTotal,,1233,\n${Reference},Ｐａｉｄ,１２３３,FT1\n`,
    `\uFEFFsep=;\r\nResults, January\r\n\r\nBank Ref.;AMOUNT (AED);Our reference;Status\r\nFT1;1.233,00; ${Reference.toLowerCase()} ;PAID\r\n;1.233,00;Total;\r\n;;;\r\n`,
    `Reference, Status, Amount, Bank reference\r"${Reference}", "Successful", "AED 1,233.00", "FT1"\r`,
    Buffer.from(
      `\uFEFFالمرجع\tالحالة\tالمبلغ\tالمرجع البنكي\r\n${Reference}\tمدفوع\t١٬٢٣٣\tFT١\r\n`,
      'utf16le',
    ),
  ]
  for (const file of saved) expect(await verdicts(finance, file, api.previewBankResults)).toEqual(['sent'])
  await verdicts(finance, `Reference,Status,Amount,Bank reference\n${Reference},Paid,1233,"=""000123"""`)
  expect((await finance.call(api.listPayouts, { status: 'sent' })).items).toMatchObject([
    { bankRef: '000123' },
  ])

  const header = 'Reference,Status,Amount\n'
  const refusal = (file: Buffer | string) => outcomeOf(verdicts(finance, file))
  expect(await refusal('')).toBe('results_unknown')
  expect(await refusal('PK\u0003\u0004\0\0')).toBe('results_unknown')
  expect(await refusal(`${header}"${Reference},Paid,1`)).toBe('results_broken')
  expect(await refusal(header + 'x,Paid,1\n'.repeat(2001))).toBe('too_large')
  expect(await refusal(header + '\n'.repeat(1024 * 1024))).toBe('too_large')
})
