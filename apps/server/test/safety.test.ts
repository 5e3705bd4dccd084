import * as api from '@tani/domain/api/index'
import { describe, expect, test } from 'vitest'
import { BARCODE, notice, recalledItem } from './support/given-recalls'
import { startWorld } from './support/start-world'

const seat = { category: 'carSeats', title: 'Infant car seat' } as const
const refused = { code: 'item_not_allowed' }

describe('submitting', () => {
  test('a car seat must answer its questions, and its record keeps answers apart from checks', async () => {
    const { given } = await startWorld()
    const seller = await given.seller()
    const input = await given.listingInput(seller, seat)
    await expect(seller.call(api.submitListing, { ...input, answers: undefined })).rejects.toMatchObject({
      fields: { 'answers.labelPhotoId': { code: 'required' }, 'answers.neverCrashed': { code: 'required' } },
    })
    const answers = { ...input.answers, madeOn: '٠٣/٢٠٢٥', knownFaults: 'A scuff' }
    const { id, revision } = await seller.call(api.submitListing, { ...input, answers })
    await expect(seller.call(api.getListingSafety, { id })).rejects.toMatchObject({ code: 'not_found' })

    const checks = ['labelReadable', 'sidesFixed'] as const
    await (await given.staff('reviewer')).call(api.approveListing, { id, revision, checks: [...checks] })
    const record = await seller.call(api.getListingSafety, { id })
    expect(record).toMatchObject({ checks: ['labelReadable'], recallStanding: 'noMatch' })
    expect(record.answers).toMatchObject({ madeOn: '2025-03', neverCrashed: true, knownFaults: 'A scuff' })
    expect(record.answers).not.toHaveProperty('brakesWork')
  })

  test('a banned item is refused, new or edited, and a mere mention is flagged', async () => {
    const { given } = await startWorld()
    const { id, seller, input } = await given.listingInReview({
      title: 'Cot, not a drop-side',
      answers: undefined,
    })
    const { flags } = await (await given.staff('reviewer')).call(api.getStaffListing, { id })
    expect(flags).toContainEqual({ kind: 'banned', about: 'dropSideCot' })
    for (const change of [
      { title: 'Drop-side cot' },
      { ...seat, answers: { neverCrashed: false } },
      { ...seat, answers: { madeOn: '2015-01' } },
    ]) {
      await expect(seller.call(api.submitListing, { ...input, ...change })).rejects.toMatchObject(refused)
      await expect(seller.call(api.editListing, { id, ...input, ...change })).rejects.toMatchObject(refused)
    }
  })

  test('a barcode recalled in some batches is a flag; recalled whole, it stops submission and approval', async () => {
    const { given } = await startWorld()
    const reviewer = await given.staff('reviewer')
    await reviewer.call(api.addRecall, { ...notice, barcodes: [BARCODE] })
    const { id, revision, seller, input } = await given.listingInReview({ barcode: BARCODE })
    expect((await reviewer.call(api.getStaffListing, { id })).flags).toMatchObject([
      { kind: 'recall', about: 'barcode', recall: { number: notice.number } },
    ])

    await reviewer.call(api.addRecall, { ...notice, barcodes: [BARCODE], scope: 'whole' })
    await expect(seller.call(api.submitListing, input)).rejects.toMatchObject(refused)
    await expect(reviewer.call(api.approveListing, { id, revision })).rejects.toMatchObject(refused)
  })
})

test('a Live seat leaves the market as its expiry day begins, before the job has run', async () => {
  const { given, clock, runDueJobs } = await startWorld()
  const seller = await given.seller()
  const input = await given.listingInput(seller, seat)
  const expiresOn = new Date(clock.now().getTime() + 2 * 86_400_000).toISOString().slice(0, 10)
  const listing = await given.liveListing({ ...input, seller, answers: { ...input.answers, expiresOn } })
  const buyer = await given.user()

  clock.advance({ ms: Date.parse(`${expiresOn}T00:00:00+04:00`) - clock.now().getTime() - 1 })
  await runDueJobs()
  expect((await buyer.call(api.searchListings, {})).items).toHaveLength(1)
  clock.advance({ ms: 1 })
  expect((await buyer.call(api.searchListings, {})).items).toEqual([])
  await expect(buyer.call(api.pay, given.payment(buyer, listing))).rejects.toMatchObject({
    code: 'item_unavailable',
  })

  await Promise.all([runDueJobs(), runDueJobs()])
  expect(await seller.call(api.getListing, { id: listing.id })).toMatchObject({ state: 'rejected' })
  const { items } = await seller.call(api.listNotices, {})
  expect(items.filter(({ kind }) => kind === 'listingTakenDown')).toHaveLength(1)
})

test('a new installation knows 40 well-known recalls, each with its link, and flags them by name', async () => {
  const { given, db } = await startWorld()
  const links = await db
    .selectFrom('recalls')
    .select('url')
    .distinct()
    .where('url', 'like', 'https://www.cpsc.gov/%')
    .execute()
  expect(links.length).toBeGreaterThanOrEqual(40)
  const { id } = await given.listingInReview({ title: 'Fisher Price rock and play' })
  const { flags } = await (await given.staff('reviewer')).call(api.getStaffListing, { id })
  expect(flags).toMatchObject([{ kind: 'recall', about: 'words', recall: { number: '19-105' } }])
})

describe('a new recall', () => {
  test('reaches a Live listing, an undelivered order and a parent who bought earlier', async () => {
    const { given, runDueJobs, mailbox } = await startWorld()
    const reviewer = await given.staff('reviewer')
    const past = await given.completedOrder(recalledItem)
    const underWay = await given.pickedUpOrder(recalledItem)
    const live = await given.liveListing(recalledItem)
    await given.liveListing({ title: 'Dalloo Tamra bouncer' })

    await reviewer.call(api.addRecall, notice)
    expect(await reviewer.call(api.getListingSafety, { id: live.id })).toMatchObject({
      recallStanding: 'open',
    })
    await runDueJobs()
    const { items } = await reviewer.call(api.listRecallMatches, {})
    expect(Object.fromEntries(items.map((match) => [match.listing.id, match.whereabouts]))).toEqual({
      [past.listing.id]: 'delivered',
      [underWay.listing.id]: 'undelivered',
      [live.id]: 'onSale',
    })
    for (const { id } of items) {
      const twice = await Promise.all([1, 2].map(() => reviewer.send(api.confirmRecallMatch, { id })))
      expect(twice.map(({ statusCode }) => statusCode).sort()).toEqual([200, 409])
    }
    await runDueJobs()

    expect(await live.seller.call(api.getListing, { id: live.id })).toMatchObject({ state: 'rejected' })
    expect(await underWay.buyer.call(api.getOrder, { id: underWay.id })).toMatchObject({
      status: 'cancelled',
    })
    const told = (await underWay.buyer.call(api.listNotices, {})).items.map(({ kind }) => kind)
    expect(told).toEqual(expect.arrayContaining(['orderRecalled', 'refundMade']))
    const relisting = underWay.seller.call(api.editListing, {
      id: underWay.listing.id,
      ...underWay.listing.input,
    })
    await expect(relisting).rejects.toMatchObject(refused)

    expect(await past.buyer.call(api.getOrder, { id: past.id })).toMatchObject({ status: 'completed' })
    const mail = await mailbox.waitFor(past.buyer.email, /recalled/)
    expect(mail.text).toContain(notice.hazard)
    expect(mail.text).toContain(notice.url)
  })

  test('stays open after an approval unless the reviewer cleared it', async () => {
    const { given, runDueJobs } = await startWorld()
    const reviewer = await given.staff('reviewer')
    const [read, unread] = [
      await given.listingInReview(recalledItem),
      await given.listingInReview(recalledItem),
    ]
    await reviewer.call(api.addRecall, notice)
    await runDueJobs()
    const { flags } = await reviewer.call(api.getStaffListing, { id: read.id })
    const clearedRecallIds = flags.flatMap(({ recall }) => recall?.id ?? [])
    await reviewer.call(api.approveListing, { id: read.id, revision: 1, clearedRecallIds })
    await reviewer.call(api.approveListing, { id: unread.id, revision: 1 })

    expect(await reviewer.call(api.getListingSafety, { id: read.id })).toMatchObject({
      recallStanding: 'cleared',
    })
    const { items } = await reviewer.call(api.listRecallMatches, {})
    expect(items).toMatchObject([{ listing: { id: unread.id } }])
    await reviewer.call(api.clearRecallMatch, { id: items[0]?.id ?? '' })
    expect(await reviewer.call(api.getStaffCounts, {})).toMatchObject({ recalls: 0 })
    expect(await reviewer.call(api.getListing, { id: unread.id })).toMatchObject({ state: 'live' })
  })

  test.each([
    { change: { scope: 'whole' }, waiting: [{ by: 'words' }] },
    { change: { barcodes: [BARCODE] }, waiting: [{ by: 'barcode' }] },
    { change: { product: 'Hopla bouncer, every colour' }, waiting: [{ by: 'words' }] },
    { change: { url: 'https://example.com/moved' }, waiting: [] },
  ] as const)(
    'that was cleared is checked again only if $change may widen it',
    async ({ change, waiting }) => {
      const { given, runDueJobs } = await startWorld()
      const reviewer = await given.staff('reviewer')
      const toCheck = async () => (await reviewer.call(api.listRecallMatches, {})).items
      await given.deliveredOrder({ ...recalledItem, barcode: BARCODE })
      await reviewer.call(api.addRecall, notice)
      await runDueJobs()
      await reviewer.call(api.clearRecallMatch, { id: (await toCheck())[0]?.id ?? '' })

      await reviewer.call(api.addRecall, { ...notice, ...change })
      await runDueJobs()

      expect(await toCheck()).toMatchObject(waiting)
    },
  )

  test('is swept through more listings than one step holds, as is one that arrives halfway', async () => {
    const { given, db, runDueJobs } = await startWorld()
    await given.liveListing(recalledItem)
    const { id, photos, ...row } = await db.selectFrom('listings').selectAll().executeTakeFirstOrThrow()
    await db
      .insertInto('listings')
      .values(Array.from({ length: 600 }, () => ({ ...row, photos: JSON.stringify(photos) })))
      .execute()
    const reviewer = await given.staff('reviewer')
    const matched = () => db.selectFrom('recallMatches').select('listingId').execute()
    await reviewer.call(api.addRecall, notice)
    await runDueJobs()
    await reviewer.call(api.addRecall, { ...notice, number: '2026/99' })
    await runDueJobs()
    expect(await matched()).toHaveLength(601 + 101)
    await runDueJobs()
    expect(await matched()).toHaveLength(2 * 601)
    expect(await matched()).toContainEqual({ listingId: id })
    await runDueJobs()
    expect(await db.selectFrom('recallSweeps').selectAll().execute()).toEqual([])
  })
})
