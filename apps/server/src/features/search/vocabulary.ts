import { FIXED_TERMS } from '@tani/domain/search/clauses'
import { MOST_COMPLETIONS, type Vocabulary } from '@tani/domain/search/guesses'
import type { ListedWord } from '@tani/domain/search/typos'
import { after, isAlive, MINUTE_MS } from '@tani/domain/time'
import { sql } from 'kysely'
import { anyOf } from '../../platform/any-of'
import type { Db } from '../../platform/db'
import { statement } from '../../platform/statement'

const MOST_NEAR_WORDS = 200
const RECOUNT_MS = 5 * MINUTE_MS
const LAST_CHARACTER = '\u{10ffff}'

/** Words stay in the table after their last listing has gone. */
const isListed = sql`(select true from search_postings where search_postings.term = words.term limit 1)`

const selectWords = statement((db, { terms, prefixes }: { terms: string[]; prefixes: string[] }) => {
  const words = sql<ListedWord>`
    select term, spelling, uses from search_words as words
    where term = any((select ${terms}::text[])::text[]) and ${isListed}
    union all
    select completions.* from unnest((select ${prefixes}::text[])) as prefix, lateral (
      select * from (
        select term, spelling, uses from search_words
        where term > prefix and term < prefix || ${sql.lit(LAST_CHARACTER)}
        order by uses desc offset 0
      ) as words
      where ${isListed} limit ${sql.lit(MOST_COMPLETIONS)}
    ) as completions`
  return { compile: () => words.compile(db) }
})

/** Which of these terms Live listings use, and the most used terms that begin with each prefix. */
export async function lookUpWords(db: Db, terms: string[], prefixes: string[]): Promise<Vocabulary> {
  return new Map((await selectWords(db, { terms, prefixes })).map((word) => [word.term, word]))
}

export async function findNearWords(db: Db, typoKeys: string[]): Promise<ListedWord[]> {
  const { rows } = await sql<ListedWord>`
    select term, spelling, uses from search_words as words
    where typo_keys && ${typoKeys} and ${isListed}
    order by uses desc limit ${sql.lit(MOST_NEAR_WORDS)}`.execute(db)
  return rows
}

let counted: { uses: ReadonlyMap<string, number>; until: Date } | undefined

/** How common the dictionary's words and the filters are. An old count can slow a search, but not change its results. */
export async function usesOfFixedTerms(db: Db, now: Date): Promise<ReadonlyMap<string, number>> {
  if (counted !== undefined && isAlive(counted.until, now)) return counted.uses
  const words = await db
    .selectFrom('searchWords')
    .select(['term', 'uses'])
    .where('term', '=', anyOf(FIXED_TERMS))
    .execute()
  counted = { uses: new Map(words.map(({ term, uses }) => [term, uses])), until: after(now, RECOUNT_MS) }
  return counted.uses
}
