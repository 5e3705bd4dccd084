import * as api from '@tani/domain/api/index'
import { describe, expect, test } from 'vitest'
import { readRecallFile } from '../src/features/safety/read-recall-file'
import { BARCODE, UAE_CSV } from './support/given-recalls'
import { startWorld } from './support/start-world'

// The layouts are the CPSC's. The notice in them is made up.
const TITLE = 'Dalloo Recalls Hopla Bouncers Due to Fall Hazard'
const DESCRIPTION = `This recall involves all Hopla bouncers with UPC ${BARCODE}.`
const CSV_2020 = `"Recall Number","Date","Recall Heading","Name of Product","Description","Hazard","Remedy"
"31-001","May 4, 2026","${TITLE}","Hopla bouncers","${DESCRIPTION}","It can fall.","Refund."`
const CSV_2025 = `\ufeff"Recall Number","Product Safety Warning Number",Date,"Recall Heading","Name of product",Description,"Hazard Description",Remedy
31-001,,"May 04, 2026","${TITLE}","Hopla bouncers","${DESCRIPTION}","It can fall.",Refund.`
const apiJson = (record: object = {}) =>
  JSON.stringify([
    {
      RecallNumber: '31001',
      RecallDate: '2026-05-04T00:00:00',
      Title: TITLE,
      Description: DESCRIPTION,
      URL: null,
      Products: [{ Name: 'Hopla bouncers', Model: '', NumberOfUnits: '9' }],
      Hazards: [{ Name: 'It can fall.' }],
      Remedies: [{ Name: 'Refund.' }],
      ...record,
    },
  ])

const read = (text: string) => readRecallFile(Buffer.from(text))

describe('reading', () => {
  test("the CPSC's three layouts give the same notice", () => {
    const { notices } = read(apiJson())
    expect(notices).toMatchObject([
      { number: '31-001', date: '2026-05-04', barcodes: [`0${BARCODE}`], scope: 'whole' },
    ])
    expect(read(CSV_2020).notices).toEqual(notices)
    expect(read(CSV_2025).notices).toEqual(notices)
  })

  test.each([
    'Only bouncers with date codes 2401 to 2409 are included.',
    'They were manufactured between May and July 2025.',
    'This recall involves certain bouncers.',
  ])('"%s" recalls only some batches', (Description) => {
    const { notices } = read(apiJson({ Description, ProductUPCs: [{ UPC: BARCODE }] }))
    expect(notices).toMatchObject([{ scope: 'batches', barcodes: [`0${BARCODE}`] }])
  })

  test.each([
    ['semicolons', UAE_CSV.replace(/,(?! )/g, ';')],
    ['a title, blank rows and Windows line ends', `Recalls 2026\n\n${UAE_CSV},,,\n`.replaceAll('\n', '\r\n')],
    ['days first', UAE_CSV.replace('2026-05-04', '04/05/2026').replace('2026-05-20', '20/05/2026')],
    ['months first', UAE_CSV.replace('2026-05-04', '5/4/26').replace('2026-05-20', '5/20/26')],
    ['a scope written as a sentence', UAE_CSV.replace('whole', 'Whole.')],
    ['Arabic digits', UAE_CSV.replace(/\d/g, (digit) => '٠١٢٣٤٥٦٧٨٩'.charAt(Number(digit)))],
  ])('a UAE list with %s reads as the clean one', (_, text) => {
    expect(read(UAE_CSV).notices).toHaveLength(2)
    expect(read(text)).toEqual(read(UAE_CSV))
  })

  test('a row that would be a guess is left out and named', () => {
    expect(read(UAE_CSV.replace('2026-05-20', '01/02/2026')).skipped).toEqual([{ row: 3, field: 'date' }])
    expect(read(UAE_CSV.replace(BARCODE, '4.00638E+12')).skipped).toEqual([{ row: 2, field: 'barcodes' }])
  })

  test('a link that is not a web address is dropped', () => {
    expect(read(apiJson({ URL: 'javascript:alert(1)' })).notices).toMatchObject([{ url: null }])
  })
})

test('an import adds to earlier ones, repeats add nothing, and a wrong file is refused by its fault', async () => {
  const { given } = await startWorld()
  const admin = await given.staff('admin')
  const load = (file: string | Buffer) => admin.call(api.importRecalls, {}, { file: Buffer.from(file) })
  expect(await load(CSV_2020)).toEqual({ added: 1, updated: 0, unchanged: 0, skipped: [] })
  expect(await load(apiJson())).toMatchObject({ added: 0, updated: 0, unchanged: 1 })
  expect(await load(apiJson({ URL: 'https://example.com/1' }))).toMatchObject({ added: 0, updated: 1 })
  expect(await load(CSV_2025)).toMatchObject({ added: 0, updated: 0, unchanged: 1 })
  expect(await load(UAE_CSV)).toMatchObject({ added: 2 })
  expect((await admin.call(api.listRecalls, { q: 'hopla DALLOO' })).items).toHaveLength(2)

  await expect(load('name,price\nPram,300')).rejects.toMatchObject({ code: 'recall_file_unknown' })
  await expect(load(apiJson().slice(0, 50))).rejects.toMatchObject({ code: 'recall_file_broken' })
  await expect(load(Buffer.from([0xc7, 0xe1, 0x2c]))).rejects.toMatchObject({ code: 'recall_file_not_utf8' })
})
