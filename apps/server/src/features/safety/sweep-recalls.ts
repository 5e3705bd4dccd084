import { anyOf } from '../../platform/any-of'
import type { Tx } from '../../platform/db'
import type { Deps } from '../../platform/deps'
import { tryLockName } from '../../platform/locks'
import { hasRows } from '../../platform/tables'
import { transact } from '../../platform/transact'
import { findMatches, storeMatches } from '../../records/recall-matches'

const LISTINGS_PER_STEP = 500

/**
 * Takes the oldest pass one step further through the listings. A sold listing cannot be edited, so it stands for its
 * order. Listings in review are included because one may be approved while the sweep passes it.
 *
 * Each step looks for the notices of every pass. So one that arrives meanwhile has met every listing within one
 * round, however many are ahead of it, and a step costs the same however many are waiting.
 */
async function advance(tx: Tx): Promise<void> {
  if (!(await tryLockName(tx, 'recall sweep'))) return
  const passes = await tx.selectFrom('recallSweeps').selectAll().orderBy('id').execute()
  const place = passes[0]?.afterListingId
  if (place === undefined) return
  const listings = await tx
    .selectFrom('listings')
    .select(['id', 'title', 'brand', 'barcode', 'description'])
    .where('id', '>', place)
    .where('state', 'in', ['inReview', 'live', 'sold'])
    .orderBy('id')
    .limit(LISTINGS_PER_STEP)
    .execute()
  const matches = await findMatches(
    tx,
    listings,
    passes.flatMap(({ recallIds }) => recallIds),
  )
  await storeMatches(tx, matches)
  const abreast = anyOf(passes.filter((pass) => pass.afterListingId === place).map(({ id }) => id))
  const last = listings[LISTINGS_PER_STEP - 1]
  if (last === undefined) await tx.deleteFrom('recallSweeps').where('id', '=', abreast).execute()
  else
    await tx.updateTable('recallSweeps').set({ afterListingId: last.id }).where('id', '=', abreast).execute()
}

export async function sweepRecalls({ db }: Deps): Promise<void> {
  if (await hasRows(db, 'recallSweeps')) await transact(db, advance)
}
