import type { Sort } from '@tani/domain/api/search'
import { PRICE_AED } from '@tani/domain/listing'
import { type Clause, leadingTerms } from '@tani/domain/search/clauses'
import type { SearchableListing } from '@tani/domain/search/listing-terms'
import { type RawBuilder, sql } from 'kysely'
import type { Db } from '../platform/db'
import { type Statement, statement } from '../platform/statement'
import { selectVisibleCards, type VisibleRow } from './listing-cards'
import { toTsQuery } from './search-index'

export type FoundListing = VisibleRow & SearchableListing

/** A place in the results: those after it come next. */
type Position = { liveAt: Date; priceAed: number; id: string }

export type Finding = {
  clauses: Clause[]
  /** From `leadingTerms`, when the caller knows better than it which terms are rare. */
  leading?: string[]
  priceFrom?: number
  priceTo?: number
  sort: Sort
  after?: Position
  viewerId: string | null
  now: Date
  /** Each different limit is a statement of its own, so this is a constant and never input. */
  limit: number
}

type Args = Pick<Finding, 'now'> & {
  leading: string | string[]
  query: string
  priceFrom: number
  priceTo: number
  afterKey: Date | number | 'infinity'
  afterId: string
  viewerId: string
}

/** What makes one statement differ from another. `merging` is for more than one leading term. */
type Shape = Pick<Finding, 'sort' | 'limit'> & { forViewer: boolean; merging: boolean }

const FIRST_ID = '00000000-0000-0000-0000-000000000000'
const LAST_ID = 'ffffffff-ffff-ffff-ffff-ffffffffffff'

const ORDERS = {
  newest: { column: 'live_at', direction: 'desc', beyond: '<' },
  priceAsc: { column: 'price_aed', direction: 'asc', beyond: '>' },
  priceDesc: { column: 'price_aed', direction: 'desc', beyond: '<' },
} as const

// The planner cannot tell how many postings will match, so each "offset 0" pins it to the one good plan:
// walk a term's postings in order, test each, fetch the card of those that pass, and stop at the limit.
// "(select …)" hides the terms, which would have it plan again for every search.
function buildStatement({ sort, forViewer, merging, limit }: Shape): Statement<Args, FoundListing> {
  const key = sql.raw(ORDERS[sort].column)
  const direction = sql.raw(ORDERS[sort].direction)
  const inOrder = sql`order by ${key} ${direction}, id ${direction}`

  return statement((db, args: Args) => {
    // Under "newest", the sum keeps the planner off the price index, which it would have to sort.
    const priceBound = {
      newest: sql`price_aed + 0 between ${args.priceFrom} and ${args.priceTo}`,
      priceAsc: sql`price_aed <= ${args.priceTo}`,
      priceDesc: sql`price_aed >= ${args.priceFrom}`,
    }[sort]
    const card = selectVisibleCards(db, forViewer ? { id: args.viewerId } : null, args.now)
      .select(['listings.brand', 'listings.category'])
      .where('listings.id', '=', sql<string>`postings.id`)
    const walk = (term: unknown): RawBuilder<FoundListing> => sql`
      select cards.* from (
        select listing_id as id, ${key}, terms from search_postings
        where term = ${term} and ${priceBound}
          and (${key}, listing_id) ${sql.raw(ORDERS[sort].beyond)} (${args.afterKey}, ${args.afterId})
        ${inOrder} offset 0
      ) as postings, lateral (${card} offset 0) as cards
      where postings.terms @@ ${args.query}::tsquery
      order by postings.${key} ${direction}, postings.id ${direction} limit ${sql.lit(limit)}`
    const found = merging
      ? sql<FoundListing>`
          select distinct on (${key}, id) found.*
          from unnest((select ${args.leading}::text[])) as leading_term, lateral (${walk(sql`leading_term`)}) as found
          ${inOrder} limit ${sql.lit(limit)}`
      : walk(sql`(select ${args.leading}::text collate "C")`)
    return { compile: () => found.compile(db) }
  })
}

const statements = new Map<string, Statement<Args, FoundListing>>()

/** A price sort starts at the near price bound, unless the cursor is already past it. */
function startOf(
  sort: Sort,
  after: Position | undefined,
  from: number,
  to: number,
): Pick<Args, 'afterKey' | 'afterId'> {
  if (sort === 'newest') return { afterKey: after?.liveAt ?? 'infinity', afterId: after?.id ?? LAST_ID }
  const ascending = sort === 'priceAsc'
  if (after !== undefined && (ascending ? after.priceAed >= from : after.priceAed <= to))
    return { afterKey: after.priceAed, afterId: after.id }
  return ascending ? { afterKey: from, afterId: FIRST_ID } : { afterKey: to, afterId: LAST_ID }
}

/** The listings that meet the clauses and that this viewer may be shown, in order. */
export function findListings(db: Db, finding: Finding): Promise<FoundListing[]> {
  const { clauses, sort, viewerId, now, limit, priceFrom = 0, priceTo = PRICE_AED.max } = finding
  const leading = finding.leading ?? leadingTerms(clauses)
  const onlyTerm = leading.length === 1 ? leading[0] : undefined
  const shape = { sort, limit, forViewer: viewerId !== null, merging: onlyTerm === undefined }
  const name = Object.values(shape).join()
  const run = statements.get(name) ?? buildStatement(shape)
  statements.set(name, run)
  return run(db, {
    leading: onlyTerm ?? leading,
    query: toTsQuery(clauses),
    priceFrom,
    priceTo,
    ...startOf(sort, finding.after, priceFrom, priceTo),
    viewerId: viewerId ?? FIRST_ID,
    now,
  })
}
