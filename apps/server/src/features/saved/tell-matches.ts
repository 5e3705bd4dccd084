import { MATCH_NOTICES } from '@tani/domain/finding'
import { meetsClauses } from '@tani/domain/search/clauses'
import { filedTerms, listingTerms } from '@tani/domain/search/listing-terms'
import { before } from '@tani/domain/time'
import { type Selectable, sql } from 'kysely'
import type { Clock } from '../../platform/clock'
import type { Db, Tx } from '../../platform/db'
import type { Deps } from '../../platform/deps'
import { lockName } from '../../platform/locks'
import type { Schema } from '../../platform/schema'
import { transact } from '../../platform/transact'
import type { Listing } from '../../records/listings'
import { notifyAll } from '../../records/notices'
import { noticeData, wantsToHear } from './audience'

const SEARCHES_PER_BATCH = 500
const BEFORE_EVERY_ID = '00000000-0000-0000-0000-000000000000'

/** Reads only the searches filed under one of the listing's own terms, a batch at a time. */
export async function tellMatches(db: Db, clock: Clock, listing: Listing, wentLiveAt: Date): Promise<void> {
  const terms = new Set(listingTerms(listing))
  for (const term of await readWatchedTerms(db, filedTerms(listing))) {
    let after: string | undefined = BEFORE_EVERY_ID
    while (after !== undefined) {
      const searches = await readSearches(db, { listing, wentLiveAt }, term, after)
      const userIds = searches
        .filter(({ clauses }) => meetsClauses(terms, clauses))
        .map(({ userId }) => userId)
      if (userIds.length > 0) await transact(db, (tx) => tellOnce(tx, userIds, listing, clock))
      after = searches[SEARCHES_PER_BATCH - 1]?.id
    }
  }
}

async function readWatchedTerms(db: Db, terms: string[]): Promise<string[]> {
  const { rows } = await sql<{ term: string }>`
    select distinct own.term from unnest(${terms}::text[]) as own (term),
    lateral (select from saved_search_terms where term = own.term limit 1) watched`.execute(db)
  return rows.map((row) => row.term)
}

/** Those whose words are all that is left to check. */
function readSearches(
  db: Db,
  { listing, wentLiveAt }: { listing: Listing; wentLiveAt: Date },
  term: string,
  after: string,
): Promise<Pick<Selectable<Schema['savedSearches']>, 'id' | 'userId' | 'clauses'>[]> {
  return db
    .selectFrom('savedSearchTerms')
    .innerJoin('savedSearches', 'savedSearches.id', 'savedSearchTerms.searchId')
    .select(['id', 'userId', 'clauses'])
    .where('term', '=', term)
    .where('searchId', '>', after)
    .where('createdAt', '<=', wentLiveAt)
    .where(
      sql<boolean>`(${listing.priceAed}::integer between (filters ->> 'priceFrom')::integer and (filters ->> 'priceTo')::integer) is not false`,
    )
    .where(wantsToHear('saved_searches.user_id', listing))
    .orderBy('searchId')
    .limit(SEARCHES_PER_BATCH)
    .execute()
}

/** One notice for each user and listing, however many of her searches match, and only while she is under the cap. */
async function tellOnce(tx: Tx, userIds: string[], listing: Listing, clock: Clock): Promise<void> {
  // Otherwise two processes, each with a listing, could both give someone the last notice of her day.
  await lockName(tx, 'saved search matches')
  const now = clock.now()
  const { rows } = await sql<{ userId: string }>`
    insert into told_matches (user_id, listing_id, told_at)
    select matched.id, ${listing.id}, ${now} from unnest(${userIds}::uuid[]) as matched (id)
    where ${MATCH_NOTICES.most} > (
      select count(*) from told_matches
      where user_id = matched.id and told_at > ${before(now, MATCH_NOTICES.windowMs)}
    )
    on conflict do nothing
    returning user_id`.execute(tx)
  await notifyAll(
    tx,
    rows.map((row) => row.userId),
    'searchMatched',
    noticeData(listing),
    now,
  )
}

/** A row is needed while it counts towards the cap, or while its listing's news could be told again. */
export async function forgetOldMatches({ db, clock }: Deps): Promise<void> {
  await db
    .deleteFrom('toldMatches')
    .where('toldAt', '<=', before(clock.now(), MATCH_NOTICES.windowMs))
    .where('listingId', 'not in', db.selectFrom('listingNews').select('listingId'))
    .execute()
}
