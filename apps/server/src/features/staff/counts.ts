import * as api from '@tani/domain/api/staff'
import { hasRole, type StaffRole } from '@tani/domain/people'
import { type RawBuilder, sql } from 'kysely'
import { route } from '../../http/route'
import { counted } from '../../records/counted'
import { isOpenMatch } from '../../records/recall-matches'
import { readQueueCategories, waitsFor } from '../../records/review-queue'

export const getStaffCounts = route(api.getStaffCounts, async ({ db, user }) => {
  const count = async (role: StaffRole, rows: RawBuilder<unknown>): Promise<number | undefined> => {
    if (!hasRole(user.roles, role)) return undefined
    return (await db.selectNoFrom(counted(rows).as('count')).executeTakeFirstOrThrow()).count
  }
  return {
    review: await count(
      'reviewer',
      sql`listings where ${waitsFor(user.id, await readQueueCategories(db, user.id))}`,
    ),
    recalls: await count(
      'reviewer',
      sql`recall_matches join listings on listings.id = listing_id where ${isOpenMatch}`,
    ),
    logistics: await count(
      'logistics',
      sql`orders where status in ('paid', 'pickupScheduled', 'pickedUp') or return_status = 'due'`,
    ),
    disputes: await count('reviewer', sql`orders where status = 'disputed'`),
    reports: await count('reviewer', sql`reports where outcome is null`),
    payouts: await count('finance', sql`payouts where status in ('due', 'failed')`),
  }
})
