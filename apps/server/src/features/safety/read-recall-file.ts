import { isUtf8 } from 'node:buffer'
import type { ImportReport } from '@tani/domain/api/safety'
import { AppError } from '@tani/domain/errors'
import {
  barcodesIn,
  cleanRecallNumber,
  parseLink,
  parseListedBarcode,
  RECALL_NUMBER_LENGTH,
  RECALL_SCOPES,
  type RecallNotice,
  scopeOf,
  splitBarcodes,
} from '@tani/domain/safety/recall'
import { type DayOrder, dayOrderOf, parseNoticeDate } from '@tani/domain/safety/recall-dates'
import { cleanLine, toLatinDigits } from '@tani/domain/typing'
import type { RawNotice } from './raw-notice'
import { readCsv } from './recall-csv'
import { readApiJson } from './recall-json'

type Skipped = ImportReport['skipped'][number]

const LONGEST_LINE = 1000
const LONGEST_DESCRIPTION = 10_000

function clean(text: string, longest = LONGEST_LINE): string {
  return Array.from(
    cleanLine(text)
      .replace(/\p{Cs}/gu, '')
      .normalize(),
  )
    .slice(0, longest)
    .join('')
}

/** The notice, or the field that keeps it out. */
function toNotice(raw: RawNotice, order: DayOrder): RecallNotice | Skipped['field'] {
  const number = toLatinDigits(clean(raw.number))
  if (number === '' || number.length > RECALL_NUMBER_LENGTH.max) return 'number'
  const date = parseNoticeDate(raw.date, order)
  if (date === null) return 'date'
  const title = clean(raw.title)
  const products = raw.products.map((product) => clean(product)).filter((product) => product !== '')
  if (title === '' || (raw.source === 'uae' && products.length === 0)) return 'product'

  const listed = splitBarcodes(raw.barcodes).map(parseListedBarcode)
  // Staff can mend a barcode in their own file. One that the CPSC mistyped must not cost us the notice.
  if (raw.source === 'uae' && listed.includes(null)) return 'barcodes'
  const description = clean(raw.description, LONGEST_DESCRIPTION)
  const stated =
    raw.scope === undefined ? scopeOf(`${products.join('. ')}. ${description}`) : raw.scope || 'batches'
  const word = stated.normalize('NFKC').toLowerCase().replace(/\.$/, '')
  const scope = RECALL_SCOPES.find((known) => known === word)
  if (scope === undefined) return 'scope'
  return {
    source: raw.source,
    number: cleanRecallNumber(raw.source, number),
    date,
    title,
    brand: clean(raw.brand ?? '') || null,
    products,
    description,
    hazard: clean(raw.hazard),
    remedy: clean(raw.remedy),
    url: parseLink(clean(raw.url)),
    barcodes: [...new Set([...listed.filter((barcode) => barcode !== null), ...barcodesIn(description)])],
    scope,
  }
}

export function readRecallFile(bytes: Buffer): { notices: RecallNotice[]; skipped: Skipped[] } {
  if (!isUtf8(bytes)) throw new AppError('recall_file_not_utf8')
  const text = new TextDecoder().decode(bytes)
  const raws = /^\s*[[{]/.test(text) ? readApiJson(text) : readCsv(text)
  const order = dayOrderOf(raws.map(({ date }) => date))
  const notices: RecallNotice[] = []
  const skipped: Skipped[] = []
  for (const raw of raws) {
    const notice = toNotice(raw, order)
    if (typeof notice === 'string') skipped.push({ row: raw.row, field: notice })
    else notices.push(notice)
  }
  return { notices, skipped }
}
