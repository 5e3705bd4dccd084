import type { SearchFilters } from '@tani/domain/api/saved'
import { leadingTerms, searchClauses } from '@tani/domain/search/clauses'
import type { Tx } from '../../platform/db'
import type { Deps } from '../../platform/deps'
import { transact } from '../../platform/transact'
import { findFiledUnderOldRules, SEARCH_RULES } from '../../records/search-index'
import { sweep } from '../../records/sweep'

const SEARCHES_PER_RUN = 200

/** The columns that say what a search asks for under today's synonyms. */
export function meaningOf(filters: SearchFilters): { clauses: string; rules: number } {
  return { clauses: JSON.stringify(searchClauses(filters)), rules: SEARCH_RULES }
}

export async function fileSearch(tx: Tx, searchId: string, filters: SearchFilters): Promise<void> {
  const terms = leadingTerms(searchClauses(filters)).map((term) => ({ term, searchId }))
  if (terms.length > 0) await tx.insertInto('savedSearchTerms').values(terms).execute()
}

/** After a change to the synonyms, a search would wait for terms that new listings no longer get. */
export async function refileSearches({ db, log }: Deps): Promise<void> {
  const stale = await findFiledUnderOldRules(db, 'saved_searches', 'id', SEARCHES_PER_RUN)
  await sweep(log, stale, ({ id }) =>
    transact(db, async (tx) => {
      const search = await tx
        .selectFrom('savedSearches')
        .select('filters')
        .where('id', '=', id)
        .forNoKeyUpdate()
        .executeTakeFirst()
      if (search === undefined) return
      await tx.updateTable('savedSearches').set(meaningOf(search.filters)).where('id', '=', id).execute()
      await tx.deleteFrom('savedSearchTerms').where('searchId', '=', id).execute()
      await fileSearch(tx, id, search.filters)
    }),
  )
}
