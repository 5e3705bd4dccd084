import { readFile } from 'node:fs/promises'
import type { ImportReport } from '@tani/domain/api/safety'
import { AppError } from '@tani/domain/errors'
import { importRecallFile } from '../features/safety/load-recalls'
import { readConfig } from '../platform/config'
import { failSetup, SetupError } from '../platform/setup-error'
import { transact } from '../platform/transact'
import { withDeps } from './with-deps'

const FIXES: Record<ImportReport['skipped'][number]['field'], string> = {
  number: 'the notice has no number',
  date: 'the date is missing, or could be two days. Write it as 2026-03-31',
  product: 'no product is named',
  barcodes: 'a barcode is not valid. Keep the column as text, with every digit',
  scope: 'the scope is neither "whole" nor "batches"',
}

export async function run(file: string): Promise<void> {
  const bytes = await readFile(file).catch(failSetup(`Cannot read ${file}`))
  const { added, updated, unchanged, skipped } = await withDeps(readConfig(process.env), ({ db }) =>
    transact(db, (tx) => importRecallFile(tx, bytes)),
  ).catch((error: unknown) => {
    throw error instanceof AppError ? new SetupError(`${file}: ${error.message}`) : error
  })
  console.log(`${String(added)} added, ${String(updated)} updated, ${String(unchanged)} already known.`)
  for (const { row, field } of skipped) console.error(`Row ${String(row)} was left out: ${FIXES[field]}.`)
  if (skipped.length > 0) process.exitCode = 1
}
