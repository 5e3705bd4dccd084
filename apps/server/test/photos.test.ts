import { readdirSync } from 'node:fs'
import { randomUUID } from 'node:crypto'
import * as api from '@tani/domain/api/index'
import { MAX_PHOTO_BYTES, photoUrl } from '@tani/domain/photo'
import sharp from 'sharp'
import { expect, test, vi } from 'vitest'
import type { Person } from './support/given'
import { drawPicture } from './support/pictures'
import { startWorld } from './support/start-world'
import type { World } from './support/world'

const jpeg = await drawPicture().jpeg().toBuffer()

const bearer = (person?: Person) => (person ? { authorization: `Bearer ${person.token}` } : {})

const upload = ({ app }: World, person: Person | undefined, payload = jpeg, key = randomUUID()) =>
  app.inject({
    method: 'POST',
    url: '/api/photos',
    headers: { ...bearer(person), 'content-type': 'image/jpeg', 'idempotency-key': key },
    payload,
  })

const download = ({ app }: World, id: string, person?: Person) =>
  app.inject({ url: photoUrl(id, 'thumb'), headers: bearer(person) })

async function whoSees(world: World, id: string, people: Record<string, Person>) {
  const names: string[] = []
  for (const [name, person] of Object.entries({ ...people, visitor: undefined })) {
    const { statusCode } = await download(world, id, person)
    expect([200, 404]).toContain(statusCode)
    if (statusCode === 200) names.push(name)
  }
  return names
}

const storedFiles = ({ deps }: World) =>
  readdirSync(deps.config.dataDir, { recursive: true }).filter((name) => name.endsWith('.webp'))

test('an upload comes back as WebP, to its owner alone and never cached', async () => {
  const world = await startWorld()
  const [owner, admin] = [await world.given.user(), await world.given.staff('admin')]
  const { id } = (await upload(world, owner)).json()

  const { headers, rawPayload } = await download(world, id, owner)
  expect(headers).toMatchObject({ 'content-type': 'image/webp', 'cache-control': 'no-store' })
  expect(await sharp(rawPayload).metadata()).toMatchObject({ format: 'webp', width: 480 })
  expect(await whoSees(world, id, { owner, admin })).toEqual(['owner'])
})

test('a listing’s photos reach reviewers at submission, and everyone at approval', async () => {
  const world = await startWorld()
  const { given } = world
  const { id, revision, input, seller } = await given.listingInReview()
  const [reviewer, finance] = [await given.staff('reviewer'), await given.staff('finance')]
  const [photoId] = input.photoIds
  expect(await whoSees(world, photoId, { seller, reviewer, finance })).toEqual(['seller', 'reviewer'])

  await reviewer.call(api.approveListing, { id, revision })
  expect((await download(world, photoId)).headers['cache-control']).toBe(
    'public, max-age=31536000, immutable',
  )
})

test('a proof photo is for whoever lives there, and for Logistics until the order ends', async () => {
  const world = await startWorld()
  const { given, clock, db } = world
  const { buyer, seller } = await given.deliveredOrder()
  const people = {
    buyer,
    seller,
    logistics: await given.staff('logistics'),
    reviewer: await given.staff('reviewer'),
    finance: await given.staff('finance'),
  }
  const proofs = await db.selectFrom('orderPhotos').select(['kind', 'photoId']).execute()
  const viewers = (kind: string) =>
    whoSees(world, proofs.find((proof) => proof.kind === kind).photoId, people)

  expect(await viewers('pickup')).toEqual(['seller', 'logistics'])
  expect(await viewers('delivery')).toEqual(['buyer', 'logistics'])

  clock.advance({ hours: 48 })
  await world.runDueJobs()
  expect(await viewers('pickup')).toEqual(['seller'])
  expect(await viewers('delivery')).toEqual(['buyer'])
})

test('10,485,760 bytes are taken; one more, other files and visitors are refused', async () => {
  const world = await startWorld()
  const owner = await world.given.user()
  const padded = (length: number) => Buffer.concat([jpeg], length)
  const refusal = async (...request) => (await upload(world, ...request)).json().error.code

  expect(await refusal(owner, padded(MAX_PHOTO_BYTES + 1))).toBe('too_large')
  expect(await refusal(owner, Buffer.from('<svg width="1" height="1"/>'))).toBe('photo_unreadable')
  expect(await refusal(owner, Buffer.alloc(0))).toBe('photo_unreadable')
  expect(await refusal(undefined)).toBe('signed_out')
  expect(storedFiles(world)).toEqual([])
  expect((await upload(world, owner, padded(MAX_PHOTO_BYTES))).statusCode).toBe(200)
})

test('a retry after the disk failed completes the same photo', async () => {
  const world = await startWorld({ logsErrors: true })
  const owner = await world.given.user()
  const key = randomUUID()
  vi.spyOn(world.deps.files, 'put').mockRejectedValueOnce(new Error('No space left'))
  expect((await upload(world, owner, jpeg, key)).statusCode).toBe(500)

  const { id } = (await upload(world, owner, jpeg, key)).json()
  expect(await world.db.selectFrom('photos').select('id').execute()).toEqual([{ id }])
  expect(storedFiles(world)).toHaveLength(3)
})

test('the daily limit holds under a burst, spares a replay, and lifts after 24 hours', async () => {
  const world = await startWorld({ env: { PHOTOS_PER_DAY: '2' } })
  const owner = await world.given.user()
  const key = randomUUID()
  const first = (await upload(world, owner, jpeg, key)).json()
  const burst = await Promise.all([1, 2, 3, 4].map(() => upload(world, owner)))
  expect(burst.map(({ statusCode }) => statusCode).sort()).toEqual([200, 429, 429, 429])
  expect((await upload(world, owner, jpeg, key)).json()).toEqual(first)

  world.clock.advance({ hours: 24, ms: -1 })
  expect((await upload(world, owner)).json().error.code).toBe('photo_limit')
  world.clock.advance({ ms: 1 })
  expect((await upload(world, owner)).statusCode).toBe(200)
})

test('an upload that nothing uses is removed at 30 days, files and all', async () => {
  const world = await startWorld()
  const { seller } = await world.given.listingInReview()
  const { id } = (await upload(world, seller)).json()

  world.clock.advance({ days: 30, ms: -1 })
  await world.runDueJobs()
  expect(storedFiles(world)).toHaveLength(4 * 3)

  world.clock.advance({ ms: 1 })
  await world.runDueJobs()
  expect(storedFiles(world)).toHaveLength(3 * 3)
  expect((await download(world, id, seller)).statusCode).toBe(404)
})

test("a deleted draft's photos go the way of unused uploads, except those that another listing shows", async () => {
  const world = await startWorld()
  const { given } = world
  const { id, input, seller } = await given.liveListing()
  const [once, shared] = input.photoIds
  await given.listingInReview({ seller, photoIds: [shared, ...(await given.photos(seller, 2))] })
  await seller.call(api.editListing, { ...input, id, photoIds: await given.photos(seller) })
  await seller.call(api.cancelReview, { id })
  await seller.call(api.deleteListing, { id })
  expect(await whoSees(world, once, { seller, reviewer: await given.staff('reviewer') })).toEqual(['seller'])

  world.clock.advance({ days: 30 })
  await world.runDueJobs()
  expect(storedFiles(world)).toHaveLength(3 * 3)
  expect((await download(world, shared, seller)).statusCode).toBe(200)
})

test("a deleted draft's photos stay while an order or an open report shows them", async () => {
  const world = await startWorld()
  const { id, buyer, listing: ordered } = await world.given.paidOrder()
  await buyer.call(api.cancelOrder, { id })
  const reported = await world.given.liveListing()
  await buyer.call(api.reportListing, { id: reported.id, reason: 'other', text: 'Not hers.' })
  for (const { id, input, seller } of [ordered, reported]) {
    await seller.call(api.editListing, { ...input, id })
    await seller.call(api.cancelReview, { id })
    await seller.call(api.deleteListing, { id })
  }

  world.clock.advance({ days: 30 })
  await world.runDueJobs()
  expect(storedFiles(world)).toHaveLength(2 * 3 * 3)
})

test("a takedown makes a listing's photos private, except those that another listing shows", async () => {
  const { given, visitor } = await startWorld()
  const seller = await given.seller()
  const photoIds = await given.photos(seller, 4)
  const { id } = await given.liveListing({ seller, photoIds: photoIds.slice(0, 3) })
  await given.liveListing({ seller, photoIds: photoIds.slice(1) })
  await (await given.staff('reviewer')).call(api.takeDownListing, { id, note: "A child's face shows." })
  const fetched = await Promise.all(photoIds.map((id) => visitor.send(api.getPhoto, { id, size: 'thumb' })))
  expect(fetched.map(({ statusCode }) => statusCode)).toEqual([404, 200, 200, 200])
})
