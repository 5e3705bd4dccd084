import type { Recall } from '@tani/domain/api/safety'
import type { MatchGround } from '@tani/domain/safety/recall'
import { itemKeys, matchesByWords, profileItem } from '@tani/domain/safety/recall-match'
import { sql } from 'kysely'
import { anyOf } from '../platform/any-of'
import type { Db, Tx } from '../platform/db'
import type { Listing } from './listings'

export const RECALL_COLUMNS = [
  'recalls.id',
  'recalls.source',
  'recalls.number',
  'recalls.date',
  'recalls.title',
  'recalls.products',
  'recalls.description',
  'recalls.hazard',
  'recalls.remedy',
  'recalls.url',
  'recalls.scope',
] as const

/** A match waits for the Recalls desk once its item is on sale or sold. Until then the review desk shows it. */
export const isOpenMatch = sql<boolean>`(recall_matches.status = 'open' and listings.state in ('live', 'sold'))`

export type Matchable = Pick<Listing, 'id' | 'title' | 'brand' | 'barcode' | 'description'>
export type Match = { listingId: string; recallId: string; matchedBy: MatchGround }

/** Matches any number of listings with one indexed look-up, against the whole list or `onlyRecallIds`. */
export async function findMatches(db: Db, listings: Matchable[], onlyRecallIds?: string[]): Promise<Match[]> {
  const keyed = listings.map((listing) => ({
    listing,
    keys: [...itemKeys(listing), ...(listing.barcode === null ? [] : [listing.barcode])],
  }))
  const listingKeys = sql`${[...new Set(keyed.flatMap(({ keys }) => keys))]}::text[]`
  const all = db.selectFrom('recalls').select(['id', 'profile', 'keys', 'barcodes'])
  // A sweep brings thousands of keys, and `&&` would compare each of them with each of a notice's.
  const recalls = await (
    onlyRecallIds
      ? all
          .where('id', '=', anyOf(onlyRecallIds))
          .where(
            sql<boolean>`exists (select from unnest(keys) key where key in (select unnest(${listingKeys})))`,
          )
      : all.where(sql<boolean>`keys && ${listingKeys}`)
  ).execute()
  const byKey = new Map<string, typeof recalls>()
  for (const recall of recalls) {
    for (const key of recall.keys) byKey.set(key, [...(byKey.get(key) ?? []), recall])
  }

  return keyed.flatMap(({ listing, keys }) => {
    const candidates = [...new Set(keys.flatMap((key) => byKey.get(key) ?? []))]
    if (candidates.length === 0) return []
    const item = profileItem(listing)
    return candidates.flatMap(({ id, profile, barcodes }): Match[] => {
      const match = { listingId: listing.id, recallId: id }
      if (listing.barcode !== null && barcodes.includes(listing.barcode))
        return [{ ...match, matchedBy: 'barcode' }]
      return matchesByWords(profile, item) ? [{ ...match, matchedBy: 'words' }] : []
    })
  })
}

/** Any number of matches, open unless their recall is in `clearedIds`. One that is known keeps its status. */
export async function storeMatches(tx: Tx, matches: Match[], clearedIds: string[] = []): Promise<void> {
  if (matches.length === 0) return
  await sql`
    insert into recall_matches (listing_id, recall_id, matched_by, status)
    select *, case when "recallId" = any(${clearedIds}) then 'cleared' else 'open' end
    from json_to_recordset(${JSON.stringify(matches)}) as found ("listingId" uuid, "recallId" uuid, "matchedBy" text)
    on conflict (listing_id, recall_id) do update set matched_by = excluded.matched_by`.execute(tx)
}

export function readRecalls(db: Db, ids: string[]): Promise<Recall[]> {
  return db
    .selectFrom('recalls')
    .select(RECALL_COLUMNS)
    .where('id', '=', anyOf(ids))
    .orderBy('date', 'desc')
    .execute()
}

export function findWholeRecall(db: Db, barcode: string): Promise<Recall | undefined> {
  return db
    .selectFrom('recalls')
    .select(RECALL_COLUMNS)
    .where(sql<boolean>`keys @> ${[barcode]}::text[]`)
    .where('scope', '=', 'whole')
    .executeTakeFirst()
}
