import { parseBarcode } from '../barcode'
import { type OrderStatus, orderSteps } from '../order'
import { toLatinDigits } from '../typing'

/** Who published the notice. Numbers are unique only within one authority. */
export const RECALL_SOURCES = ['cpsc', 'uae', 'other'] as const
export type RecallSource = (typeof RECALL_SOURCES)[number]

export const RECALL_NUMBER_LENGTH = { max: 40 }

/** Only the barcode of a product recalled `whole` stops a listing. A recall of some `batches` flags it. */
export const RECALL_SCOPES = ['whole', 'batches'] as const
export type RecallScope = (typeof RECALL_SCOPES)[number]

export const MATCH_GROUNDS = ['barcode', 'words'] as const
export type MatchGround = (typeof MATCH_GROUNDS)[number]

/** Where an item stands with the recall list, the gravest first. All but the last are the statuses of a match. */
export const RECALL_STANDINGS = ['confirmed', 'open', 'cleared', 'noMatch'] as const
export type MatchStatus = Exclude<(typeof RECALL_STANDINGS)[number], 'noMatch'>

/** Where a matched item is, which decides what confirming its recall does. */
export const WHEREABOUTS = ['onSale', 'undelivered', 'delivered'] as const

export function whereaboutsOf(status: OrderStatus | null): (typeof WHEREABOUTS)[number] {
  if (status === null || status === 'pendingPayment') return 'onSale'
  return orderSteps.cancelByStaff.from.includes(status) ? 'undelivered' : 'delivered'
}

export type RecallNotice = {
  source: RecallSource
  number: string
  /** The day of publication, as YYYY-MM-DD. */
  date: string
  title: string
  /** Given by staff and by the UAE layout. The CPSC has no such field. */
  brand: string | null
  products: string[]
  description: string
  hazard: string
  remedy: string
  url: string | null
  barcodes: string[]
  scope: RecallScope
}

/** Whether a changed notice may cover units that it did not. Its wording is where batches and dates are named. */
export function mayCoverMore(was: RecallNotice, now: RecallNotice): boolean {
  return (
    (was.scope === 'batches' && now.scope === 'whole') ||
    now.title !== was.title ||
    now.description !== was.description ||
    now.products.some((product) => !was.products.includes(product)) ||
    now.barcodes.some((barcode) => !was.barcodes.includes(barcode))
  )
}

const BARCODE_IN_TEXT = /(?<![\d-])(?:\d{12,14}|\d[ -]\d{5}[ -]?\d{5}[ -]\d|\d{6}[ -]\d{6})(?![\d-])/g
const BATCH_WORDS =
  /\b(?:date codes?|lots?|batch(?:es)?|serial|certain|some|only|production (?:code|date)s?|manufactur\w+ dates?|dates? of manufacture|(?:manufactured|made|produced|purchased|sold) (?:\w+ ){0,3}(?:between|before|after|prior|through|from \w+ \d|in \w* ?\d{4}))/i

/** The CPSC's barcode field is nearly always empty: barcodes stand in the description. */
export function barcodesIn(text: string): string[] {
  return [...new Set((text.match(BARCODE_IN_TEXT) ?? []).flatMap((digits) => parseBarcode(digits) ?? []))]
}

/** Several barcodes in one field. A space parts two only after a whole one, since labels print spaces inside them. */
export function splitBarcodes(typed: string): string[] {
  return toLatinDigits(typed)
    .split(/[,،;|\n]|(?<=\d{12}) +(?=\d{8})/)
    .map((barcode) => barcode.trim())
    .filter((barcode) => barcode !== '')
}

/** A spreadsheet takes a barcode for a number and drops its leading zeros. The check digit shows the repair is right. */
export function parseListedBarcode(cell: string): string | null {
  return parseBarcode(
    cell.replace(/^'|\.0$/g, '').replace(/^\d{10,11}$/, (digits) => digits.padStart(12, '0')),
  )
}

/** Any hint of a date range, lot or serial number means that other units with the same barcode are not recalled. */
export function scopeOf(text: string): RecallScope {
  return BATCH_WORDS.test(text) ? 'batches' : 'whole'
}

/** The CPSC writes one number as 19-105 in its CSV files and as 19105 in its API. */
export function cleanRecallNumber(source: RecallSource, number: string): string {
  return source === 'cpsc' ? number.replace(/^(\d\d)-?(\d{3}[a-z]?)$/i, '$1-$2') : number.toUpperCase()
}

export function parseLink(typed: string): string | null {
  const link = typed.trim().replace(/^www\./i, 'https://www.')
  return /^https?:\/\/[^\s/]+\.\S+$/i.test(link) ? link : null
}
