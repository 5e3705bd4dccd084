import * as api from '@tani/domain/api/users'
import { AppError } from '@tani/domain/errors'
import { route } from '../../http/route'
import { write } from '../../http/write'
import type { Clock } from '../../platform/clock'
import type { Tx } from '../../platform/db'
import { type LockedListing, lockListing, revokeHold } from '../../records/listings'
import { notify } from '../../records/notices'
import { lockAsAdmin, lockUser } from '../../records/users'
import { readUserRecord } from './reads'

async function lockHeldListings(tx: Tx, sellerId: string, clock: Clock): Promise<LockedListing[]> {
  const held = await tx
    .selectFrom('holds')
    .innerJoin('listings', 'listings.id', 'holds.listingId')
    .select('listings.id')
    .where('ending', 'is', null)
    .where('sellerId', '=', sellerId)
    .orderBy('listings.id')
    .execute()
  const locked = []
  for (const { id } of held) locked.push(await lockListing(tx, id, clock))
  return locked
}

export const setSuspended = route(api.setSuspended, async (call, { id, suspended }) => {
  if (id === call.user.id) throw new AppError('own_record')
  await write(call, async (tx) => {
    const held = suspended ? await lockHeldListings(tx, id, call.clock) : []
    await lockAsAdmin(tx, call.user.id)
    const user = await lockUser(tx, id)
    if (suspended === (user.suspendedAt !== null)) return
    const now = call.clock.now()
    await tx
      .updateTable('users')
      .set({ suspendedAt: suspended ? now : null })
      .where('id', '=', id)
      .execute()
    // Nobody can pay her now. A payment that is already on its way is an open order, and goes on.
    for (const locked of held.filter(({ hold }) => hold?.paying === false)) await revokeHold(tx, locked)
    await notify(tx, id, suspended ? 'accountSuspended' : 'accountRestored', {}, now)
  })
  return readUserRecord(call, id)
})
