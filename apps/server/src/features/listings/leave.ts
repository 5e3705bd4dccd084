import * as api from '@tani/domain/api/listings'
import { route } from '../../http/route'
import { write } from '../../http/write'
import { lockOwnListing, moveListing, statusOf } from '../../records/listings'

export const withdrawListing = route(api.withdrawListing, (call, { id }) =>
  write(call, async (tx) => {
    const locked = await lockOwnListing(tx, id, call.user.id, call.clock)
    return statusOf(await moveListing(tx, locked, 'withdraw'))
  }),
)

export const cancelReview = route(api.cancelReview, (call, { id }) =>
  write(call, async (tx) => {
    const locked = await lockOwnListing(tx, id, call.user.id, call.clock)
    return statusOf(await moveListing(tx, locked, 'cancelReview'))
  }),
)
