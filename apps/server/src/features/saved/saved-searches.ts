import * as api from '@tani/domain/api/saved'
import { AppError } from '@tani/domain/errors'
import { MAX_SAVED_SEARCHES } from '@tani/domain/finding'
import { withTypedPrices } from '@tani/domain/search/typed-prices'
import { route } from '../../http/route'
import { write } from '../../http/write'
import type { Db } from '../../platform/db'
import { lockUser } from '../../records/users'
import { fileSearch, meaningOf } from './file-search'

function readSearches(db: Db, userId: string): Promise<{ id: string; filters: api.SearchFilters }[]> {
  return db
    .selectFrom('savedSearches')
    .select(['id', 'filters'])
    .where('userId', '=', userId)
    .orderBy('createdAt', 'desc')
    .execute()
}

export const listSavedSearches = route(api.listSavedSearches, async ({ db, user }) => ({
  items: await readSearches(db, user.id),
  nextCursor: null,
}))

export const saveSearch = route(api.saveSearch, (call, asked) =>
  write(call, async (tx) => {
    const filters = withTypedPrices(asked)
    const userId = call.user.id
    await lockUser(tx, userId)
    const saved = await readSearches(tx, userId)
    const same = saved.find((search) => api.sameFilters(search.filters, filters))
    if (same !== undefined) return { id: same.id }
    if (saved.length >= MAX_SAVED_SEARCHES) throw new AppError('list_full')

    const { id } = await tx
      .insertInto('savedSearches')
      .values({
        userId,
        filters: JSON.stringify(filters),
        ...meaningOf(filters),
        createdAt: call.clock.now(),
      })
      .returning('id')
      .executeTakeFirstOrThrow()
    await fileSearch(tx, id, filters)
    return { id }
  }),
)

export const deleteSavedSearch = route(api.deleteSavedSearch, (call, { id }) =>
  write(call, async (tx) => {
    await tx.deleteFrom('savedSearches').where('userId', '=', call.user.id).where('id', '=', id).execute()
    return {}
  }),
)
