import * as api from '@tani/domain/api/index'
import { addDays, dayOf, momentOf } from '@tani/domain/calendar'
import { AppError, invalidField, notFound } from '@tani/domain/errors'
import { type Leg, outcomesOf, type ProofOutcome, stepProvedBy } from '@tani/domain/legs'
import { canTake } from '@tani/domain/order'
import { route } from '../../http/route'
import { write } from '../../http/write'
import type { Clock } from '../../platform/clock'
import type { Tx } from '../../platform/db'
import { moveListing, revokeHold } from '../../records/listings'
import { type Actor, moveOrder, refuseOwnOrder } from '../../records/orders'
import { attachOrderPhotos } from '../../records/photos'
import { type LockedSale, lockSale } from '../../records/sales'
import type { Visit } from '../../records/visits'
import { finishLeg, missLeg, refuseItem } from './legs'

/** The order is locked first, as everywhere, and the visit is read once nothing else can end it. */
async function lockVisit(tx: Tx, id: string, clock: Clock): Promise<LockedSale & { visit: Visit }> {
  const visit = tx.selectFrom('visits').selectAll().where('id', '=', id)
  const { orderId } = await visit.executeTakeFirstOrThrow(notFound)
  const sale = await lockSale(tx, orderId, clock)
  return { ...sale, visit: await visit.forNoKeyUpdate().executeTakeFirstOrThrow() }
}

type Report = { leg: Leg; outcome: ProofOutcome; note?: string }

function apply(tx: Tx, sale: LockedSale, by: Actor, { leg, outcome, note }: Report): Promise<void> {
  if (outcome === 'notAsListed') return refuseItem(tx, sale, by, note)
  return outcome === 'done' ? finishLeg(tx, sale, leg, by) : missLeg(tx, sale, leg, by)
}

/** The order was cancelled while the van had no signal. If its buyer did that, the item is on sale again. */
async function oweReturn(tx: Tx, sale: LockedSale): Promise<void> {
  const { order, listing, now } = sale
  await moveOrder(tx, order, { step: 'oweReturn', by: 'system', now, set: { returnStatus: 'due' } })
  if (listing.state !== 'live') return
  await moveListing(tx, sale, 'retire')
  await revokeHold(tx, sale)
}

/** A proof may arrive hours after it was taken, and more than once. Its step is timed by its arrival. */
export const sendProof = route(api.sendProof, (call, { id, outcome, takenAt, photoIds, note }) =>
  write(call, async (tx) => {
    const driverId = call.user.id
    const { visit, ...sale } = await lockVisit(tx, id, call.clock)
    const { order, now } = sale
    const { leg } = visit
    if (!visit.givenTo.includes(driverId) || visit.startsAt >= momentOf(addDays(dayOf(now), 1)))
      throw notFound()
    if (!outcomesOf(leg).includes(outcome)) throw invalidField('outcome', 'invalid')

    const earlier = await tx
      .selectFrom('proofs')
      .select('fitted')
      .where('visitId', '=', id)
      .where('driverId', '=', driverId)
      .executeTakeFirst()
    if (earlier !== undefined) return earlier

    const stillHers = visit.outcome === null && visit.driverId === driverId
    // At her own stop a driver does what Logistics does.
    if (stillHers) await apply(tx, sale, { id: driverId, roles: ['logistics'] }, { leg, outcome, note })
    // The desk may have recorded the same thing after a phone call.
    const fitted = stillHers || visit.outcome === outcome
    if (!fitted && leg === 'pickup' && outcome === 'done' && canTake('oweReturn', order, ['system'], now))
      await oweReturn(tx, sale)

    await attachOrderPhotos(tx, order.id, leg, driverId, photoIds)
    await tx
      .insertInto('proofs')
      .values({
        visitId: id,
        driverId,
        outcome,
        takenAt,
        receivedAt: now,
        fitted,
        settledAt: fitted ? now : null,
      })
      .execute()
    return { fitted }
  }),
)

export const settleProof = route(api.settleProof, async (call, { id, accept }) => {
  await write(call, async (tx) => {
    const { visitId, outcome } = await tx
      .selectFrom('proofs')
      .select(['visitId', 'outcome'])
      .where('id', '=', id)
      .executeTakeFirstOrThrow(notFound)
    const { visit, ...sale } = await lockVisit(tx, visitId, call.clock)
    refuseOwnOrder(sale.order, call.user.id)
    await tx
      .updateTable('proofs')
      .set({ settledAt: sale.now })
      .where('id', '=', id)
      .where('settledAt', 'is', null)
      .returning('id')
      .executeTakeFirstOrThrow(() => new AppError('step_not_allowed'))
    if (!accept) return
    if (stepProvedBy(visit.leg, outcome) === null) throw new AppError('step_not_allowed')
    await apply(tx, sale, call.user, { leg: visit.leg, outcome })
  })
  return {}
})
