import * as api from '@tani/domain/api/index'
import { TEST_CARDS } from '@tani/domain/card'
import { expect } from 'vitest'
import { card } from './given'

const FAULTS = [undefined, undefined, 'down', 'lostReply']
const WAITS = [
  { seconds: 11 },
  { seconds: 11 },
  { minutes: 5 },
  { minutes: 30, ms: -1 },
  { ms: 1 },
  { minutes: 35 },
  { hours: 24 },
  { hours: 48 },
]

/**
 * Everything that can happen in the market, each with how often it is picked. An action takes `pick`, which
 * chooses from a list by the run's random numbers, and returns the outcome so that the run can count them.
 */
export function marketActions({
  world,
  model,
  provider,
  people,
  staff,
  listings,
  orders,
  send,
  lastRequest,
}) {
  const { given, clock, db } = world
  const inState = (...states) => listings.filter(({ state }) => states.includes(state))
  const inStatus = (...statuses) => orders.filter(({ status }) => statuses.includes(status))
  /** Usually one of those that the step suits, and now and then any. */
  const mostly = (pick, suited, all) => pick(pick([suited, suited, suited, suited, all]))
  const terms = (pick) => {
    const price = pick([10, 230, 250, 300, 19_999])
    return { price, minimum: pick([1, Math.ceil(price * 0.7), price]) }
  }
  const content = (seller, { price, minimum }) =>
    given.listingInput(seller, {
      photoIds: seller.photoIds,
      priceAed: price,
      negotiable: true,
      minPriceAed: minimum,
    })
  const seenRevision = (pick, { revision }) =>
    pick([revision, revision, revision, revision, Math.max(1, revision - 1)])

  const isInVan = ({ id }) =>
    db
      .selectFrom('orders')
      .select('id')
      .where('listingId', '=', id)
      .where('returnStatus', '=', 'due')
      .executeTakeFirst()

  /** A step on an order. It must be refused unless the order is in one of `statuses`. */
  const step = (weight, statuses, who, spec, input = () => ({}), then = undefined) => ({
    weight,
    async run(pick) {
      const order = mostly(pick, inStatus(...statuses), orders)
      if (!order) return
      const { outcome, body } = await send(who(order), spec, { id: order.id, ...input(pick) })
      if (!statuses.includes(order.status)) expect(outcome).toMatch(/^(step_not_allowed|not_found)$/)
      if (outcome === 'ok' && body.status === 'cancelled' && order.status !== 'cancelled')
        order.listing.state = then && !(await isInVan(order.listing)) ? then : 'withdrawn'
      return outcome
    },
  })
  const crew = () => staff
  const proof = () => ({ photoIds: staff.photoIds })
  const window = (pick) => given.window(pick([2, 5, 26]))

  /** A step on a payout in `status`, or on the transfer that carries it. */
  const onPayout = (weight, status, spec, input = {}) => ({
    weight,
    async run(pick) {
      const [payout] = (await staff.call(api.listPayouts, { status: pick(status) })).items
      const id = spec.path.includes('transfers') ? payout?.transfer?.id : payout?.id
      return id && (await send(staff, spec, { id, ...input })).outcome
    },
  })

  return {
    list: {
      weight: 6,
      async run(pick) {
        if (inState('inReview', 'live').length >= 5) return
        const [seller, listing] = [pick(people), terms(pick)]
        const { outcome, body } = await send(seller, api.submitListing, await content(seller, listing))
        expect(outcome).toBe(seller.suspended ? 'account_suspended' : 'ok')
        if (outcome === 'ok')
          listings.push({ ...listing, id: body.id, seller, state: 'inReview', revision: 1, offers: [] })
        return outcome
      },
    },
    edit: {
      weight: 1,
      async run(pick) {
        const listing = pick(inState('inReview', 'live'))
        if (!listing || listing.seller.suspended) return
        const change = pick([terms(pick), { price: listing.price, minimum: listing.minimum }])
        const { outcome } = await send(listing.seller, api.editListing, {
          ...(await content(listing.seller, change)),
          id: listing.id,
        })
        expect(outcome).toBe(model.holdOn(listing) ? 'item_reserved' : 'ok')
        if (outcome === 'ok')
          Object.assign(listing, change, { state: 'inReview', revision: listing.revision + 1 })
        return outcome
      },
    },
    approve: {
      weight: 8,
      async run(pick) {
        const listing = pick(inState('inReview'))
        if (!listing) return
        const revision = seenRevision(pick, listing)
        const { outcome } = await send(staff, api.approveListing, { id: listing.id, revision })
        expect(outcome).toBe(revision === listing.revision ? 'ok' : 'listing_changed')
        if (outcome === 'ok') model.approve(listing)
        return outcome
      },
    },
    takeOff: {
      weight: 1,
      async run(pick) {
        const listing = pick(inState('live'))
        if (!listing) return
        const hold = model.holdOn(listing)
        const [who, spec, state] = pick([
          [listing.seller, api.withdrawListing, 'withdrawn'],
          [staff, api.takeDownListing, 'rejected'],
        ])
        const { outcome } = await send(who, spec, { id: listing.id, note: 'Not allowed.' })
        expect(outcome).toBe(hold && who !== staff ? 'item_reserved' : 'ok')
        if (outcome === 'ok') listing.state = state
        if (outcome === 'ok' && hold) hold.ended = true
        return outcome
      },
    },
    offer: {
      weight: 10,
      async run(pick) {
        const [listing, buyer] = [mostly(pick, inState('live'), listings), pick(people)]
        if (!listing) return
        const { minimum, price } = listing
        const amountAed = Math.max(
          1,
          pick([minimum - 3, minimum - 2, minimum - 1, minimum - 1, minimum, price - 1, price]),
        )
        const revision = seenRevision(pick, listing)
        const { outcome, body } = await send(buyer, api.makeOffer, { id: listing.id, revision, amountAed })
        expect(body.result ?? outcome).toBe(model.offer(buyer, listing, revision, amountAed))
        return body.result ?? outcome
      },
    },
    pay: {
      weight: 10,
      async run(pick) {
        const listing = mostly(pick, inState('live'), listings)
        if (!listing) return
        const buyer = pick([model.holdOn(listing)?.buyer ?? pick(people), pick(people)])
        const price = model.priceFor(buyer, listing)
        const request = {
          ...given.payment(buyer, listing, pick([price, price, price, price, listing.minimum])),
          revision: seenRevision(pick, listing),
          card: card(
            pick([
              TEST_CARDS.pays,
              TEST_CARDS.pays,
              TEST_CARDS.pays,
              TEST_CARDS.declined,
              TEST_CARDS.unavailable,
            ]),
          ),
        }
        const { refusal, hold } = model.startPaying(buyer, listing, request.revision, request.totalAed)
        const callsBefore = provider.calls.length
        const { outcome, body } = await send(buyer, api.pay, request)
        if (refusal) expect([outcome, provider.calls.length]).toEqual([refusal, callsBefore])
        else {
          expect(outcome).toMatch(/^(ok|card_declined|payment_unavailable)$/)
          const { id } = await db
            .selectFrom('orders')
            .select('id')
            .orderBy('number', 'desc')
            .executeTakeFirstOrThrow()
          orders.push({ id, listing, buyer, hold, price, status: 'none' })
        }
        return body.status ?? outcome
      },
    },
    replay: {
      weight: 5,
      async run() {
        const { who, spec, input, key, outcome: first, unknown } = lastRequest() ?? {}
        if (first !== 'ok') return
        const entries = () => db.selectFrom('ledger').select('id').execute()
        const before = await entries()
        const { outcome } = await send(who, spec, input, key)
        // Only a payment whose outcome was unknown may have news.
        if (!unknown) expect([outcome, await entries()]).toEqual(['ok', before])
        return outcome
      },
    },
    schedulePickup: step(7, ['paid', 'pickupScheduled'], crew, api.schedulePickup, window),
    missPickup: step(2, ['pickupScheduled'], crew, api.missPickup),
    pickUp: step(6, ['pickupScheduled'], crew, api.pickUp, proof),
    scheduleDelivery: step(3, ['pickedUp'], crew, api.scheduleDelivery, window),
    missDelivery: step(2, ['pickedUp'], crew, api.missDelivery),
    deliver: step(6, ['pickedUp'], crew, api.deliver, proof),
    cancel: step(1, ['paid'], ({ buyer }) => buyer, api.cancelOrder, undefined, 'live'),
    cancelByStaff: step(1, ['paid', 'pickupScheduled', 'pickedUp'], crew, api.cancelByStaff, () => ({
      note: 'Lost.',
    })),
    report: step(
      3,
      ['delivered'],
      ({ buyer }) => buyer,
      api.reportProblem,
      () => ({ reason: 'other', text: 'Bent.' }),
    ),
    decide: step(3, ['disputed'], crew, api.decideDispute, (pick) => ({
      outcome: pick(['upheld', 'rejected']),
      note: 'Seen.',
    })),
    scheduleReturn: step(2, ['cancelled', 'refunded'], crew, api.scheduleReturn, window),
    missReturn: step(1, ['cancelled', 'refunded'], crew, api.missReturn),
    takeBack: step(1, ['refunded'], crew, api.takeBack, proof),
    giveUpReturn: step(1, ['cancelled', 'refunded'], crew, api.giveUpReturn, () => ({ note: 'No answer.' })),
    returnItem: step(1, ['cancelled', 'refunded'], crew, api.returnItem, proof),
    claimPayout: onPayout(3, ['due'], api.claimPayout),
    sendPayout: onPayout(3, ['due'], api.sendPayout, { bankRef: 'FT123' }),
    bounce: onPayout(1, ['due', 'sent'], api.failTransfer),
    release: onPayout(1, ['due'], api.releaseTransfer),
    retryPayout: onPayout(1, ['failed'], api.retryPayout),
    suspend: {
      weight: 1,
      async run(pick) {
        const person =
          people.find(({ suspended }) => suspended) ??
          pick([...people, undefined, undefined, undefined, undefined])
        if (!person) return
        person.suspended = !person.suspended
        for (const hold of listings.filter(({ seller }) => seller.suspended).map(model.holdOn))
          if (hold && !hold.paying) hold.ended = true
        return (await send(staff, api.setSuspended, { id: person.id, suspended: person.suspended })).outcome
      },
    },
    wait: { weight: 5, run: (pick) => clock.advance(pick(WAITS)) },
    jobs: {
      weight: 6,
      run: (pick) => Promise.all(pick([[1], [1, 2]]).map(world.runDueJobs)).then(() => undefined),
    },
    weather: {
      weight: 4,
      run(pick) {
        provider.recover()
        const call = pick(['createPayment', 'confirm', 'confirm', 'refund'])
        // A slow provider is one under whom the clock moves, perhaps past the hold.
        const wait = pick(WAITS)
        const slow = async (proceed) => (clock.advance(wait), proceed())
        provider.faults[call] = pick([...FAULTS, call === 'confirm' ? slow : undefined])
        provider.faults.lookup = pick(FAULTS)
      },
    },
  }
}
