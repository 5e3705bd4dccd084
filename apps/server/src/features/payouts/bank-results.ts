import * as api from '@tani/domain/api/batches'
import type { Answer } from '@tani/domain/api/endpoint'
import { judgeResults, type ResultLine, type ResultVerdict } from '@tani/domain/bank-results'
import { type RawBuilder, sql } from 'kysely'
import { type Call, route } from '../../http/route'
import { write } from '../../http/write'
import { anyOf } from '../../platform/any-of'
import { markFailed, markSent } from './close-transfers'
import { readResultsFile } from './read-results-file'
import { lockTransfers, selectTransfers, type Transfer } from './transfers'

type Judged = ResultLine & { verdict: ResultVerdict; transfer: Transfer | undefined }

function namedIn(lines: ResultLine[]): RawBuilder<boolean> {
  return sql`reference = ${anyOf(lines.map(({ reference }) => reference))}`
}

function judge({ user }: Call, lines: ResultLine[], transfers: Transfer[]): Judged[] {
  const byReference = new Map(transfers.map((transfer) => [transfer.reference, transfer]))
  return judgeResults(lines, byReference, user).map((line) => ({
    ...line,
    transfer: byReference.get(line.reference),
  }))
}

/** Nothing from the file is repeated, since it may hold IBANs in any column. */
function toAnswer(judged: Judged[]): Answer<typeof api.importBankResults> {
  return {
    lines: judged.map(({ line, verdict, transfer }) => ({
      line,
      verdict,
      transfer: transfer ? { reference: transfer.reference, amountAed: transfer.amountAed } : null,
    })),
  }
}

export const previewBankResults = route(api.previewBankResults, async (call) => {
  const lines = readResultsFile(call.file)
  return toAnswer(judge(call, lines, await selectTransfers(call.db).where(namedIn(lines)).execute()))
})

export const importBankResults = route(api.importBankResults, (call) => {
  const lines = readResultsFile(call.file)
  return write(call, async (tx) => {
    const judged = judge(call, lines, await lockTransfers(tx, namedIn(lines)))
    const now = call.clock.now()
    const sent = judged.flatMap(({ transfer, verdict, bankRef }) =>
      transfer && verdict === 'sent' ? [{ ...transfer, bankRef }] : [],
    )
    const failed = judged.flatMap(({ transfer, verdict, reason }) =>
      transfer && (verdict === 'failed' || verdict === 'bounced')
        ? [{ ...transfer, note: reason || null }]
        : [],
    )
    await markSent(tx, sent, now)
    await markFailed(tx, failed, { by: call.user.id, now })
    return toAnswer(judged)
  })
})
