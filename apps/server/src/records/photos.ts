import type { Photo } from '@tani/domain/api/shapes'
import { invalidField } from '@tani/domain/errors'
import { type OrderPhotoKind, type PhotoRef, photoUrl } from '@tani/domain/photo'
import { sql } from 'kysely'
import { anyOf } from '../platform/any-of'
import type { Tx } from '../platform/db'
import type { PhotoAudience } from '../platform/schema/listings'

const NARROWEST_FIRST: PhotoAudience[] = ['owner', 'order', 'reviewers', 'public']

export function toPhoto({ id, thumbhash }: PhotoRef): Photo {
  return { id, url: photoUrl(id, 'full'), thumbUrl: photoUrl(id, 'thumb'), thumbhash }
}

/** A photo may serve several records, so using it in one never hides it from another. */
export async function widenAudience(tx: Tx, ids: string[], audience: PhotoAudience): Promise<void> {
  await tx
    .updateTable('photos')
    .set({ audience })
    .where('id', '=', anyOf(ids))
    .where('audience', '=', anyOf(NARROWEST_FIRST.slice(0, NARROWEST_FIRST.indexOf(audience))))
    .execute()
}

/** A photo may be the very reason for a takedown. It stays public only if another listing that is up shows it. */
export async function hidePhotos(tx: Tx, listing: { sellerId: string; photos: PhotoRef[] }): Promise<void> {
  await tx
    .updateTable('photos')
    .set({ audience: 'reviewers' })
    .where('id', '=', anyOf(listing.photos.map(({ id }) => id)))
    .where(
      sql<boolean>`not exists (
      select from listings
      where seller_id = ${listing.sellerId} and state in ('live', 'sold')
        and listings.photos @> jsonb_build_array(jsonb_build_object('id', photos.id))
    )`,
    )
    .execute()
}

/** Those of these photos that are her own. Whoever starts or ends a use of one holds its lock. */
export function lockPhotos(tx: Tx, ownerId: string, ids: string[]): Promise<PhotoRef[]> {
  return tx
    .selectFrom('photos')
    .select(['id', 'thumbhash'])
    .where('id', '=', anyOf(ids))
    .where('ownerId', '=', ownerId)
    .orderBy('id')
    .forNoKeyUpdate()
    .execute()
}

/** Takes a user's own uploads into use, in the order given. */
export async function claimPhotos(
  tx: Tx,
  ownerId: string,
  ids: string[],
  audience: PhotoAudience,
): Promise<PhotoRef[]> {
  const own = await lockPhotos(tx, ownerId, ids)
  if (own.length < ids.length) throw invalidField('photoIds', 'unknown')
  await widenAudience(tx, ids, audience)
  return own.sort((a, b) => ids.indexOf(a.id) - ids.indexOf(b.id))
}

export async function attachOrderPhotos(
  tx: Tx,
  orderId: string,
  kind: OrderPhotoKind,
  ownerId: string,
  ids: string[],
): Promise<void> {
  if (ids.length === 0) return
  await claimPhotos(tx, ownerId, ids, 'order')
  // A driver's late proof may join photos that the desk has already added.
  const last = await tx
    .selectFrom('orderPhotos')
    .select('position')
    .where('orderId', '=', orderId)
    .where('kind', '=', kind)
    .orderBy('position', 'desc')
    .executeTakeFirst()
  const next = (last?.position ?? -1) + 1
  await tx
    .insertInto('orderPhotos')
    .values(ids.map((photoId, index) => ({ orderId, kind, position: next + index, photoId })))
    .execute()
}
