import { isDeepStrictEqual } from 'node:util'
import type { ImportReport } from '@tani/domain/api/safety'
import { mayCoverMore, type RecallNotice } from '@tani/domain/safety/recall'
import { profileRecall, recallKeys } from '@tani/domain/safety/recall-profile'
import { sql } from 'kysely'
import { anyOf } from '../../platform/any-of'
import type { Tx } from '../../platform/db'
import { lockName } from '../../platform/locks'

type Tally = Omit<ImportReport, 'skipped'>

/** What to store when the list already has a notice with this source and number. */
export type Merge = (stored: RecallNotice, given: RecallNotice) => RecallNotice

const NOTICES_PER_STATEMENT = 100
const FIELDS = [
  'source',
  'number',
  'date',
  'title',
  'brand',
  'products',
  'description',
  'hazard',
  'remedy',
  'url',
  'barcodes',
  'scope',
] as const satisfies (keyof RecallNotice)[]

function nameOf({ source, number }: RecallNotice): string {
  return `${source} ${number}`
}

async function upsert(tx: Tx, notices: RecallNotice[]): Promise<string[]> {
  const rows = notices.map((notice) => {
    const profile = profileRecall(notice)
    return { ...notice, profile: JSON.stringify(profile), keys: [...recallKeys(profile), ...notice.barcodes] }
  })
  const replacements = [...FIELDS, 'profile', 'keys'].map(
    (field) => [field, sql.ref(`excluded.${field}`)] as const,
  )
  const stored = await tx
    .insertInto('recalls')
    .values(rows)
    .onConflict((conflict) =>
      conflict.columns(['source', 'number']).doUpdateSet(Object.fromEntries(replacements)),
    )
    .returning('id')
    .execute()
  return stored.map(({ id }) => id)
}

/** Staff cleared these matches against the notices as they then stood. */
async function reopenMatches(tx: Tx, widened: RecallNotice[]): Promise<void> {
  if (widened.length === 0) return
  await tx
    .updateTable('recallMatches')
    .from('recalls')
    .set({ status: 'open' })
    .whereRef('recalls.id', '=', 'recallId')
    .where('status', '=', 'cleared')
    .where(sql<string>`source || ' ' || number`, '=', anyOf(widened.map(nameOf)))
    .execute()
}

/** Stores what is new or different, and starts one sweep of the listings for all of it. */
export async function storeRecalls(tx: Tx, notices: RecallNotice[], merge: Merge): Promise<Tally> {
  await lockName(tx, 'recalls')
  const known = await tx
    .selectFrom('recalls')
    .select(FIELDS)
    .where('number', '=', anyOf(notices.map(({ number }) => number)))
    .execute()
  const before = new Map<string, RecallNotice>(known.map((notice) => [nameOf(notice), { ...notice }]))
  const after = new Map<string, RecallNotice>()
  for (const notice of notices) {
    const stored = after.get(nameOf(notice)) ?? before.get(nameOf(notice))
    after.set(nameOf(notice), stored ? merge(stored, notice) : notice)
  }

  const changed = [...after.values()].filter(
    (notice) => !isDeepStrictEqual(notice, before.get(nameOf(notice))),
  )
  const recallIds: string[] = []
  for (let start = 0; start < changed.length; start += NOTICES_PER_STATEMENT) {
    recallIds.push(...(await upsert(tx, changed.slice(start, start + NOTICES_PER_STATEMENT))))
  }
  if (recallIds.length > 0) await tx.insertInto('recallSweeps').values({ recallIds }).execute()
  const widened = changed.filter((notice) => {
    const was = before.get(nameOf(notice))
    return was !== undefined && mayCoverMore(was, notice)
  })
  await reopenMatches(tx, widened)
  const updated = changed.filter((notice) => before.has(nameOf(notice))).length
  return { added: changed.length - updated, updated, unchanged: after.size - changed.length }
}
