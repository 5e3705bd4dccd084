import { createHash } from 'node:crypto'
import type { Clause } from '@tani/domain/search/clauses'
import {
  EVERY_LISTING,
  filedTerms,
  listingTerms,
  listingWords,
  type SearchableListing,
  TERM_RULES,
} from '@tani/domain/search/listing-terms'
import { typoKeys } from '@tani/domain/search/typos'
import { sql } from 'kysely'
import type { Db, Tx } from '../platform/db'
import type { Schema } from '../platform/schema'

/** Listings and saved searches that were filed under other rules are filed again by jobs. */
export const SEARCH_RULES = createHash('sha256').update(JSON.stringify(TERM_RULES)).digest().readInt32BE()

/** Two ranges, because an index cannot answer "not equal". */
export async function findFiledUnderOldRules(
  db: Db,
  table: 'search_postings' | 'saved_searches',
  idColumn: 'listing_id' | 'id',
  limit: number,
): Promise<{ id: string }[]> {
  const side = (comparison: '<' | '>'): unknown => sql`(
    select ${sql.ref(idColumn)} as id from ${sql.table(table)} where rules ${sql.raw(comparison)} ${SEARCH_RULES}
    order by rules limit ${sql.lit(limit)}
  )`
  return (await sql<{ id: string }>`${side('<')} union ${side('>')}`.execute(db)).rows
}

export type IndexedListing = SearchableListing & { id: string; priceAed: number; liveAt: Date | null }

// A term holds only letters, digits and a leading sign, so it needs no escaping.
const quoted = (term: string): string => `'${term}'`

export function toTsVector(terms: string[]): string {
  return terms.map(quoted).join(' ')
}

/** Matches the `toTsVector` of a listing's terms exactly when the listing meets the clauses. */
export function toTsQuery(clauses: Clause[]): string {
  const anyWay = (clause: Clause): string => clause.map((way) => way.map(quoted).join('&')).join('|')
  const all = clauses.map((clause) =>
    clause.length > 0 ? `(${anyWay(clause)})` : `!${quoted(EVERY_LISTING)}`,
  )
  return all.length > 0 ? all.join('&') : quoted(EVERY_LISTING)
}

/** The listing's rows for `search_words`. A filter's term is spelled as itself, and is nobody's typo. */
export function wordRows(listing: SearchableListing): Omit<Schema['searchWords'], 'uses'>[] {
  const spellings = listingWords(listing)
  return filedTerms(listing).map((term) => {
    const spelling = spellings.get(term)
    return { term, spelling: spelling ?? term, typoKeys: spelling ? typoKeys({ term, spelling }) : [] }
  })
}

// Common words are in every other listing, so nothing here waits for a word that another transaction is counting.
async function countWords(tx: Tx, listing: SearchableListing): Promise<void> {
  await sql`
    with words as (
      select * from json_to_recordset(${JSON.stringify(wordRows(listing))}::json)
        as words (term text, spelling text, "typoKeys" text[])
    ), counted as (
      update search_words set uses = uses + 1 where term = any(array(
        select term from search_words where term = any(array(select term from words)) for update skip locked
      ))
    )
    insert into search_words (term, spelling, typo_keys, uses)
    select term, spelling, "typoKeys", 1 from words
    where (select uses from search_words where search_words.term = words.term) is null
    order by term
    on conflict do nothing`.execute(tx)
}

export async function removeFromIndex(tx: Tx, listingId: string): Promise<void> {
  await tx.deleteFrom('searchPostings').where('listingId', '=', listingId).execute()
}

/** Files a Live listing that is not in the index. The caller holds its lock. */
export async function addToIndex(tx: Tx, listing: IndexedListing): Promise<void> {
  await countWords(tx, listing)
  await sql`
    insert into search_postings (listing_id, live_at, price_aed, rules, terms, term)
    select ${listing.id}, ${listing.liveAt}, ${listing.priceAed}, ${SEARCH_RULES},
      ${toTsVector(listingTerms(listing))}, unnest(${filedTerms(listing)}::text[])`.execute(tx)
}
