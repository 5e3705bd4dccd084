import type { ErrorCode } from './errors'
import { FILS_PER_AED, toFils } from './money'
import { BANK_REF_LENGTH, type Operator, type TransferFacts, transferRefusal } from './payout'
import { compact, countCharacters } from './typing'

export const RESULTS_FILE = { maxBytes: 1024 * 1024, maxLines: 2000 }

/** One row of the bank's results, as its cells were saved. `line` counts from 1, as a spreadsheet does. */
export type ResultLine = { line: number } & Record<
  'reference' | 'status' | 'amount' | 'currency' | 'bankRef' | 'reason',
  string
>

const CHANGES = ['sent', 'failed', 'bounced'] as const

/** A line with one of these changes nothing, and needs a person. */
const RESULT_FAULTS = [
  'unknownReference',
  'unknownStatus',
  'repeated',
  'amountUnreadable',
  'amountDiffers',
  'bankRefMissing',
  'bankRefDamaged',
  'bankRefDiffers',
  'paidAfterAll',
  'othersClaim',
  'ownRecord',
] as const
export type ResultFault = (typeof RESULT_FAULTS)[number]

export const RESULT_VERDICTS = [...CHANGES, 'unchanged', 'pending', ...RESULT_FAULTS] as const
export type ResultVerdict = (typeof RESULT_VERDICTS)[number]

export function isResultFault(verdict: ResultVerdict): verdict is ResultFault {
  return RESULT_FAULTS.some((fault) => fault === verdict)
}

export function isResultChange(verdict: ResultVerdict): boolean {
  return CHANGES.some((change) => change === verdict)
}

/** Whole words only: guessing at "unpaid" or "not sent" could pay someone twice, or never. */
const STATUS_WORDS = {
  sent: ['sent', 'paid', 'success', 'successful', 'completed', 'processed', 'credited', 'ناجح', 'مدفوع'],
  failed: ['failed', 'rejected', 'returned', 'bounced', 'reversed', 'cancelled', 'فاشل', 'مرفوض', 'مرتجع'],
  pending: ['pending', 'processing', 'inprogress', 'معلق', 'قيدالتنفيذ'],
}
const OUTCOMES = ['sent', 'failed', 'pending'] as const

/** How headings and statuses are compared. */
export function lettersOf(text: string): string {
  return text.toLowerCase().replace(/\P{L}/gu, '')
}

export function outcomeOf({ status }: ResultLine): (typeof OUTCOMES)[number] | undefined {
  const word = lettersOf(status)
  return OUTCOMES.find((outcome) => STATUS_WORDS[outcome].includes(word))
}

const DIRHAM = /aed|dhs?\.?|درهم|د\.?إ\.?/gi
const AMOUNT = /^(\d{1,12}|[1-9]\d{0,2}(?:[,.'’٬]\d{3}){1,3})(?:[.,٫](\d{1,2}))?$/

/** A dirham has two decimals, so three digits after a mark are thousands. A statement's minus sign is dropped. */
export function parseBankFils(cell: string): number | null {
  const [, whole, decimals = ''] = AMOUNT.exec(compact(cell).replace(DIRHAM, '').replace(/[()−]/g, '')) ?? []
  if (whole === undefined) return null
  return Number(whole.replace(/\D/g, '')) * FILS_PER_AED + Number(decimals.padEnd(2, '0'))
}

/** What a spreadsheet leaves of a long number that it did not keep as text. */
const SCIENTIFIC = /^\d([.,]\d+)?e\+\d+$/i

export type ReportedTransfer = TransferFacts & { amountAed: number; bankRef: string | null }

function faultOf(refusal: ErrorCode | null): ResultFault | null {
  if (refusal === null) return null
  return refusal === 'own_record' ? 'ownRecord' : 'othersClaim'
}

function judgeSent(bankRef: string, transfer: ReportedTransfer, operator: Operator): ResultVerdict {
  if (bankRef === '') return 'bankRefMissing'
  if (SCIENTIFIC.test(bankRef) || countCharacters(bankRef) > BANK_REF_LENGTH.max) return 'bankRefDamaged'
  if (transfer.status === 'claimed') return faultOf(transferRefusal('send', transfer, operator)) ?? 'sent'
  if (transfer.bankRef === null) return 'paidAfterAll'
  // This holds after a bounce too, so an old file cannot undo one.
  return transfer.bankRef === bankRef ? 'unchanged' : 'bankRefDiffers'
}

function judgeFailed(transfer: ReportedTransfer, operator: Operator): ResultVerdict {
  if (transfer.status === 'failed' || transfer.status === 'released') return 'unchanged'
  const change = transfer.status === 'sent' ? 'bounced' : 'failed'
  return faultOf(transferRefusal('fail', transfer, operator)) ?? change
}

/** What each line of a file would do. `transfers` are by reference. */
export function judgeResults(
  lines: ResultLine[],
  transfers: ReadonlyMap<string, ReportedTransfer>,
  operator: Operator,
): (ResultLine & { verdict: ResultVerdict })[] {
  const results = new Map<string, number>()
  for (const { reference } of lines.filter((line) => outcomeOf(line) !== 'pending'))
    results.set(reference, (results.get(reference) ?? 0) + 1)
  function judge(line: ResultLine): ResultVerdict {
    const transfer = transfers.get(line.reference)
    const outcome = outcomeOf(line)
    if (transfer === undefined) return 'unknownReference'
    if (outcome === undefined) return 'unknownStatus'
    if (outcome === 'pending') return 'pending'
    // Two results may mean that the bank paid twice, and their order tells nothing.
    if (results.get(line.reference) !== 1) return 'repeated'
    const inDirhams = line.currency.replace(DIRHAM, '') === ''
    const fils = inDirhams ? parseBankFils(line.amount) : null
    if (fils === null) return 'amountUnreadable'
    if (fils !== toFils(transfer.amountAed)) return 'amountDiffers'
    return outcome === 'sent' ? judgeSent(line.bankRef, transfer, operator) : judgeFailed(transfer, operator)
  }
  return lines.map((line) => ({ ...line, verdict: judge(line) }))
}
