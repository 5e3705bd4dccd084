import * as api from '@tani/domain/api/listings'
import { sql } from 'kysely'
import { route } from '../../http/route'
import { write } from '../../http/write'
import type { Tx } from '../../platform/db'
import { type Listing, lockOwnListing, moveListing } from '../../records/listings'
import { lockPhotos } from '../../records/photos'

/** Makes the photos of all its revisions unused uploads again, unless a listing, an order or an open report shows them. */
async function releasePhotos(tx: Tx, deleted: Listing): Promise<void> {
  const revisions = await tx
    .selectFrom('listingRevisions')
    .select('content')
    .where('listingId', '=', deleted.id)
    .execute()
  const ids = revisions.flatMap(({ content }) => content.photos.map(({ id }) => id))
  await lockPhotos(tx, deleted.sellerId, ids)
  await sql`
    update photos set audience = 'owner'
    where id = any(${ids})
      and not exists (select from order_photos where photo_id = photos.id)
      and id not in (
        select (jsonb_array_elements(shown.content -> 'photos') ->> 'id')::uuid
        from listings join listing_revisions shown on shown.listing_id = listings.id
        where seller_id = ${deleted.sellerId} and (
          deleted_at is null
          or (listings.id, shown.revision) in (select listing_id, revision from orders where seller_id = ${deleted.sellerId})
          or exists (select from reports where listing_id = listings.id and outcome is null)
        )
      )`.execute(tx)
}

export const deleteListing = route(api.deleteListing, (call, { id }) =>
  write(call, async (tx) => {
    const locked = await lockOwnListing(tx, id, call.user.id, call.clock)
    const deleted = await moveListing(tx, locked, 'delete', { deletedAt: locked.now })
    await releasePhotos(tx, deleted)
    // Orders and reports may name a listing that was once on sale, so its row stays, out of sight.
    if (deleted.liveAt === null) await tx.deleteFrom('listings').where('id', '=', id).execute()
    else await tx.deleteFrom('listingMinimums').where('listingId', '=', id).execute()
    return {}
  }),
)
