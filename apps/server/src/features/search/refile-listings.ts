import type { Deps } from '../../platform/deps'
import { transact } from '../../platform/transact'
import { lockListing } from '../../records/listings'
import { addToIndex, findFiledUnderOldRules, removeFromIndex } from '../../records/search-index'
import { sweep } from '../../records/sweep'

const POSTINGS_PER_RUN = 1000

/** After a change to the synonyms or the word rules, files the Live listings again, a batch at a time. */
export async function refileListings({ db, clock, log }: Deps): Promise<void> {
  const stale = await findFiledUnderOldRules(db, 'search_postings', 'listing_id', POSTINGS_PER_RUN)
  await sweep(log, stale, ({ id }) =>
    transact(db, async (tx) => {
      const { listing } = await lockListing(tx, id, clock)
      await removeFromIndex(tx, id)
      if (listing.state === 'live') await addToIndex(tx, listing)
    }),
  )
}
