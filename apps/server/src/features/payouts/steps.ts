import type { Answer } from '@tani/domain/api/endpoint'
import * as api from '@tani/domain/api/payouts'
import { AppError } from '@tani/domain/errors'
import { payoutRefusal, transferRefusal } from '@tani/domain/payout'
import { type Call, route } from '../../http/route'
import { write } from '../../http/write'
import type { Tx } from '../../platform/db'
import { reopenFailedPayouts } from '../../records/payouts'
import { markFailed, markReleased, markSent } from './close-transfers'
import { openTransfers, toOwnAccount } from './open-transfers'
import { lockPayout, type PayoutRecord } from './payout-records'
import { readPayoutView } from './reads'
import { lockTransfer, refuse } from './transfers'

async function payoutStep(
  call: Call,
  id: string,
  work: (tx: Tx, payout: PayoutRecord, now: Date) => Promise<void>,
): Promise<Answer<typeof api.getPayout>> {
  await write(call, async (tx) => work(tx, await lockPayout(tx, id), call.clock.now()))
  return readPayoutView(call, id)
}

export const claimPayout = route(api.claimPayout, (call, { id }) =>
  payoutStep(call, id, async (tx, payout, now) => {
    const { transfer } = payout
    if (transfer?.status === 'claimed' && transfer.claimedBy === call.user.id) return
    refuse(payoutRefusal('claim', payout, call.user, now))
    await openTransfers(tx, call, [toOwnAccount(call.cipher, [payout])])
  }),
)

export const sendPayout = route(api.sendPayout, (call, { id, bankRef }) =>
  payoutStep(call, id, async (tx, payout, now) => {
    const { transfer } = payout
    if (payout.bankRef === bankRef && transfer?.claimedBy === call.user.id) return
    refuse(payoutRefusal('send', payout, call.user, now))
    if (transfer === null) throw new AppError('step_not_allowed')
    await markSent(tx, [{ ...(await lockTransfer(tx, transfer.id)), bankRef }], now)
  }),
)

export const retryPayout = route(api.retryPayout, (call, { id }) =>
  payoutStep(call, id, async (tx, payout, now) => {
    refuse(payoutRefusal('retry', payout, call.user, now))
    await reopenFailedPayouts(tx, payout.sellerId)
  }),
)

export const redirectPayout = route(api.redirectPayout, (call, { id, ...destination }) =>
  payoutStep(call, id, async (tx, payout, now) => {
    refuse(payoutRefusal('redirect', payout, call.user, now))
    await tx.updateTable('payouts').set({ status: 'due' }).where('id', '=', id).execute()
    await openTransfers(tx, call, [{ payouts: [payout], destination }])
  }),
)

// These two name the transfer and not a payout, so a screen that is out of date cannot end a newer one.

export const failTransfer = route(api.failTransfer, (call, { id, note }) =>
  write(call, async (tx) => {
    const transfer = await lockTransfer(tx, id)
    refuse(transferRefusal('fail', transfer, call.user))
    await markFailed(tx, [{ ...transfer, note: note ?? null }], { by: call.user.id, now: call.clock.now() })
    return {}
  }),
)

export const releaseTransfer = route(api.releaseTransfer, (call, { id }) =>
  write(call, async (tx) => {
    const transfer = await lockTransfer(tx, id)
    refuse(transferRefusal('release', transfer, call.user))
    await markReleased(tx, [transfer], { by: call.user.id, now: call.clock.now() })
    return {}
  }),
)
