import * as api from '@tani/domain/api/index'
import { describe, expect, test } from 'vitest'
import type { Person } from './support/given'
import { withLogistics } from './support/given-logistics'
import { startWorld } from './support/start-world'

async function start() {
  const world = await withLogistics(await startWorld())
  const { given, desk, clock } = world
  return {
    ...world,
    driver: await world.driverNamed('Yusuf Khan'),
    board: () => desk.call(api.getDayBoard, {}),
    runOf: async (driver: Person) =>
      (await driver.call(api.getMyRun, {})).visits.map(({ orderId }) => orderId),
    proof: async (driver: Person, id = '', outcome: 'done' | 'nobodyHome' | 'notAsListed' = 'done') => ({
      id,
      outcome,
      takenAt: clock.now().toISOString(),
      photoIds: outcome === 'done' ? await given.photos(driver, 1) : [],
    }),
  }
}

describe('the day board', () => {
  test('names what is late, failed once, due back or unscheduled, in that order', async () => {
    const { given, desk, clock, board, returnDue } = await start()
    const unscheduled = await given.paidOrder()
    const back = await returnDue()
    const failed = await given.scheduledOrder()
    await desk.call(api.missPickup, { id: failed.id })
    await given.paidOrder({ buyer: desk })
    const late = await given.scheduledOrder()
    clock.advance({ hours: 4, ms: -1 })
    expect((await board()).exceptions).toHaveLength(3)
    clock.advance({ ms: 1 })
    expect((await board()).exceptions.map(({ kind, orderId }) => [kind, orderId])).toEqual([
      ['late', late.id],
      ['failedOnce', failed.id],
      ['returnDue', back.id],
      ['unscheduled', unscheduled.id],
    ])
  })

  test('a run follows its windows, keeps the order given to it, and moves whole to another driver', async () => {
    const { given, desk, driver, driverNamed, assign, runOf } = await start()
    const [a, b, c] = [await given.scheduledOrder(), await given.scheduledOrder(), await given.paidOrder()]
    await desk.call(api.schedulePickup, { id: c.id, ...given.window(6) })
    const [later = ''] = await assign(driver, c)
    const [first = '', second = ''] = await assign(driver, a, b)
    expect(await runOf(driver)).toEqual([a.id, b.id, c.id])
    await desk.call(api.orderRun, { id: driver.id, visitIds: [second, first] })
    expect(await runOf(driver)).toEqual([b.id, a.id, c.id])

    const relief = await driverNamed('Omar Saeed')
    await desk.call(api.assignVisits, { visitIds: [second, first, later], driverId: relief.id })
    expect([await runOf(driver), await runOf(relief)]).toEqual([[], [b.id, a.id, c.id]])
    await desk.call(api.assignVisits, { visitIds: [first] })
    await desk.call(api.schedulePickup, { id: b.id, ...given.window(3) })
    await desk.call(api.schedulePickup, { id: c.id, ...given.window(26) })
    expect(await runOf(relief)).toEqual([b.id])
  })

  test('stops go only to drivers, never to a party, and not once they have changed', async () => {
    const { given, desk, driver, assign, visitOf } = await start()
    const order = await given.scheduledOrder({ buyer: driver })
    await expect(assign(order.seller, order)).rejects.toMatchObject({
      fields: { driverId: { code: 'unknown' } },
    })
    await expect(assign(driver, order)).rejects.toMatchObject({ code: 'driver_is_party' })
    const visitIds = [await visitOf(order)]
    await desk.call(api.cancelForSeller, { id: order.id })
    await expect(desk.call(api.assignVisits, { visitIds })).rejects.toMatchObject({ code: 'run_changed' })
  })
})

describe('a driver', () => {
  test("sees only today's own stops, one door of each, and no address once it is done", async () => {
    const { given, desk, driver, driverNamed, assign, proof } = await start()
    const [own, others, tomorrows] = [
      await given.scheduledOrder(),
      await given.scheduledOrder(),
      await given.paidOrder(),
    ]
    await desk.call(api.schedulePickup, { id: tomorrows.id, ...given.window(24) })
    const [ownVisit, tomorrowsVisit] = await assign(driver, own, tomorrows)
    const [othersVisit] = await assign(await driverNamed('Omar Saeed'), others)

    const { pickupAddress } = await desk.call(api.getBoardOrder, { id: own.id })
    expect((await driver.call(api.getMyRun, {})).visits).toMatchObject([
      { orderId: own.id, address: pickupAddress, name: 'Mariam A.', item: { photos: [{}, {}, {}] } },
    ])
    await expect(driver.call(api.getBoardOrder, { id: own.id })).rejects.toMatchObject({ code: 'forbidden' })
    for (const id of [othersVisit, tomorrowsVisit])
      await expect(driver.call(api.sendProof, await proof(driver, id))).rejects.toMatchObject({
        code: 'not_found',
      })
    await driver.call(api.sendProof, await proof(driver, ownVisit))
    expect((await driver.call(api.getMyRun, {})).visits).toMatchObject([
      { outcome: 'done', address: null, name: null },
    ])
  })

  test("a proof counts once however it is repeated, and the buyer's 48 hours start when it arrives", async () => {
    const { given, desk, clock, driver, assign, proof, noticesOf } = await start()
    const order = await given.pickedUpOrder()
    await desk.call(api.scheduleDelivery, { id: order.id, ...given.window() })
    const taken = await proof(driver, ...(await assign(driver, order)))
    await expect(driver.call(api.sendProof, { ...taken, photoIds: [] })).rejects.toMatchObject({
      fields: { photoIds: { code: 'too_few' } },
    })
    clock.advance({ hours: 20 })
    const answers = await Promise.all(
      [1, 2, 3].map((tries) => driver.call(api.sendProof, taken, { key: `try ${tries}` })),
    )
    expect(answers).toEqual(Array(3).fill({ fitted: true }))
    const { events, photos, problemDeadline } = await order.buyer.call(api.getOrder, { id: order.id })
    expect([events.filter(({ step }) => step === 'deliver').length, photos.length]).toEqual([1, 1])
    expect(Date.parse(problemDeadline ?? '') - clock.now().getTime()).toBe(48 * 3_600_000)
    expect((await noticesOf(order.buyer)).filter((kind) => kind === 'delivered')).toHaveLength(1)
  })

  test('"nobody home" and "not as listed" take the same exits as the desk', async () => {
    const { given, desk, driver, assign, proof, outcomeOf } = await start()
    const [absent, wrong] = [await given.scheduledOrder(), await given.scheduledOrder()]
    const [absentVisit, wrongVisit] = await assign(driver, absent, wrong)
    await driver.call(api.sendProof, await proof(driver, absentVisit, 'nobodyHome'))
    await driver.call(api.sendProof, await proof(driver, wrongVisit, 'notAsListed'))
    expect(await outcomeOf(absent)).toMatchObject({ order: 'paid' })
    expect(await outcomeOf(wrong)).toEqual({
      order: 'cancelled',
      refund: 325,
      listing: 'withdrawn',
      back: null,
    })

    await desk.call(api.schedulePickup, { id: absent.id, ...given.window(5) })
    const [secondVisit] = await assign(driver, absent)
    expect((await driver.call(api.getMyRun, {})).visits.find(({ id }) => id === secondVisit)?.lastTry).toBe(
      true,
    )
    await driver.call(api.sendProof, await proof(driver, secondVisit, 'nobodyHome'))
    expect(await outcomeOf(absent)).toMatchObject({ order: 'cancelled', refund: 325 })
  })
})

describe('a proof that no longer fits', () => {
  test('waits for the dispatcher, who may accept it once', async () => {
    const { given, desk, driver, driverNamed, assign, proof, board, outcomeOf } = await start()
    const order = await given.scheduledOrder()
    const taken = await proof(driver, ...(await assign(driver, order)))
    await assign(await driverNamed('Omar Saeed'), order)
    expect(await driver.call(api.sendProof, taken)).toEqual({ fitted: false })
    expect(await outcomeOf(order)).toMatchObject({ order: 'pickupScheduled' })

    const [conflict] = (await board()).conflicts
    expect(conflict).toMatchObject({ orderId: order.id, driverName: 'Yusuf Khan', canAccept: true })
    const settle = () => desk.call(api.settleProof, { id: conflict?.id ?? '', accept: true })
    await settle()
    await expect(settle()).rejects.toMatchObject({ code: 'step_not_allowed' })
    expect(await desk.call(api.getBoardOrder, { id: order.id })).toMatchObject({
      status: 'pickedUp',
      photos: [{ kind: 'pickup' }],
    })
    expect((await board()).conflicts).toEqual([])
  })

  test('an item collected after its order was cancelled is due back', async () => {
    const { given, desk, driver, assign, proof, board, outcomeOf } = await start()
    const order = await given.scheduledOrder()
    const taken = await proof(driver, ...(await assign(driver, order)))
    await desk.call(api.cancelByStaff, { id: order.id, note: 'The buyer rang' })
    await driver.call(api.sendProof, taken)
    expect(await outcomeOf(order)).toEqual({
      order: 'cancelled',
      refund: 325,
      listing: 'withdrawn',
      back: 'due',
    })
    expect(await board()).toMatchObject({
      conflicts: [{ canAccept: false }],
      exceptions: [{ kind: 'returnDue' }],
    })
  })

  test.each([
    { desk: 'has yet to see', setAside: false, back: 'due' },
    { desk: 'has set aside', setAside: true, back: null },
  ])(
    'a cancellation after a pickup that the desk $desk leaves the return $back',
    async ({ setAside, back }) => {
      const { given, desk, driver, assign, proof, board, outcomeOf } = await start()
      const order = await given.scheduledOrder()
      const taken = await proof(driver, ...(await assign(driver, order)))
      await desk.call(api.schedulePickup, { id: order.id, ...given.window(6) })
      await driver.call(api.sendProof, taken)
      if (setAside)
        await desk.call(api.settleProof, { id: (await board()).conflicts[0]?.id ?? '', accept: false })

      await desk.call(api.cancelByStaff, { id: order.id, note: 'The buyer rang' })

      expect(await outcomeOf(order)).toMatchObject({ order: 'cancelled', back })
    },
  )

  test.each([
    { story: ['prove', 'cancel'], told: [] },
    { story: ['cancel', 'prove'], told: [] },
    { story: ['cancel', 'reserve', 'prove'], told: ['offerAccepted', 'heldItemRemoved'] },
    { story: ['cancel', 'buy', 'prove', 'cancel'], told: ['orderPaid', 'orderCancelled', 'refundMade'] },
  ] as const)('an item in our van is not on sale after $story', async ({ story, told }) => {
    const { given, desk, driver, assign, proof, outcomeOf, noticesOf } = await start()
    const order = await given.scheduledOrder()
    const { listing } = order
    const taken = await proof(driver, ...(await assign(driver, order)))
    await desk.call(api.missPickup, { id: order.id })
    const next = await given.user()
    let latest = { id: order.id, buyer: order.buyer }
    const events = {
      prove: () => driver.call(api.sendProof, taken),
      cancel: () => latest.buyer.call(api.cancelOrder, { id: latest.id }),
      reserve: () => next.call(api.makeOffer, { id: listing.id, revision: listing.revision, amountAed: 230 }),
      buy: async () =>
        (latest = { ...(await next.call(api.pay, given.payment(next, listing))), buyer: next }),
    }

    for (const event of story) await events[event]()

    expect(await outcomeOf(order)).toEqual({
      order: 'cancelled',
      refund: 325,
      listing: 'withdrawn',
      back: 'due',
    })
    expect(await noticesOf(next)).toEqual(told)
  })

  test('an absence in a window that has moved is not held against the seller', async () => {
    const { given, desk, driver, assign, proof, board, outcomeOf } = await start()
    const order = await given.scheduledOrder()
    const [visit] = await assign(driver, order)
    await desk.call(api.schedulePickup, { id: order.id, ...given.window(6) })
    await driver.call(api.sendProof, await proof(driver, visit, 'nobodyHome'))
    const id = (await board()).conflicts[0]?.id ?? ''
    await expect(desk.call(api.settleProof, { id, accept: true })).rejects.toMatchObject({
      code: 'step_not_allowed',
    })
    await desk.call(api.settleProof, { id, accept: false })
    expect(await outcomeOf(order)).toMatchObject({ order: 'pickupScheduled' })
  })

  test('one that agrees with what the desk recorded only adds its photo', async () => {
    const { given, desk, driver, assign, proof } = await start()
    const order = await given.scheduledOrder()
    const taken = await proof(driver, ...(await assign(driver, order)))
    await desk.call(api.pickUp, { id: order.id, photoIds: await given.photos(desk, 1) })
    expect(await driver.call(api.sendProof, taken)).toEqual({ fitted: true })
    expect((await desk.call(api.getBoardOrder, { id: order.id })).photos).toHaveLength(2)
  })
})

test('an address keeps what a driver needs, as it is typed or pasted, and the order copies it', async () => {
  const { given, desk } = await start()
  const buyer = await given.user()
  const home = {
    label: 'Home',
    emirate: 'dubai',
    area: 'Mirdif',
    street: '6',
    building: 'Ghoroob 4',
    phone: '0501234567',
  } as const
  const pin = `https://www.google.com/maps/place/x/@25.1,55.1,17z/data=${'!1m2'.repeat(80)}!3d25.2211!4d55.4213`
  const extras = { unit: 'Flat 204', landmark: 'Behind the mosque', makani: '٣٠٠٣٢ ٩٥٣٢٠', pin }
  await buyer.call(api.updateAddress, { id: buyer.addressId, ...home, ...extras })
  const { id } = await given.paidOrder({ buyer })
  await buyer.call(api.updateAddress, { id: buyer.addressId, ...home })

  expect((await desk.call(api.getBoardOrder, { id })).deliveryAddress).toMatchObject({
    ...extras,
    makani: '3003295320',
    pin: '25.221100,55.421300',
  })
  expect((await buyer.call(api.listAddresses, {})).items).toMatchObject([{ unit: null, pin: null }])
  await expect(
    buyer.call(api.addAddress, { ...home, makani: '123', pin: 'https://maps.app.goo.gl/x' }),
  ).rejects.toMatchObject({
    fields: { makani: { code: 'invalid_makani' }, pin: { code: 'invalid_pin' } },
  })
})
