import * as api from '@tani/domain/api/index'
import { expect, test } from 'vitest'
import { anotherCode, askForCode, mailedCode, signInByMail } from './support/given-account'
import { outcomeOf } from './support/refusal'
import { startWorld } from './support/start-world'
import type { World } from './support/world'

const EMAIL = 'amal@example.com'

const tryCode = ({ visitor }: World, code: string, email = EMAIL) =>
  outcomeOf(visitor.call(api.signIn, { email, code }))
const ask = ({ visitor }: World, email = EMAIL) => outcomeOf(visitor.call(api.requestCode, { email }))

test('a code signs in once, and the same address finds the same account again', async () => {
  const world = await startWorld()
  const code = await askForCode(world, EMAIL)
  const tries = await Promise.all([tryCode(world, code), tryCode(world, code)])
  expect(tries.sort()).toEqual(['code_wrong', 'ok'])

  world.clock.advance({ minutes: 1 })
  const { user } = await signInByMail(world, EMAIL)
  expect(user).toMatchObject({ email: EMAIL, name: null, roles: ['buyer', 'seller'], verified: false })
  expect(await world.db.selectFrom('users').select('id').execute()).toEqual([{ id: user.id }])
})

test.each([
  [-1, 'ok'],
  [0, 'code_wrong'],
  [1, 'code_wrong'],
])('a code used at 10 minutes and %i ms: %s', async (ms, expected) => {
  const world = await startWorld()
  const code = await askForCode(world, EMAIL)
  world.clock.advance({ minutes: 10, ms })
  expect(await tryCode(world, code)).toBe(expected)
})

test('a new code can be had after 60 s, and replaces the last', async () => {
  const world = await startWorld()
  const first = await askForCode(world, EMAIL)
  world.clock.advance({ seconds: 60, ms: -1 })
  expect(await ask(world)).toBe('code_too_soon')
  world.clock.advance({ ms: 1 })
  const second = await askForCode(world, EMAIL)

  if (first !== second) expect(await tryCode(world, first)).toBe('code_wrong')
  expect(await tryCode(world, second, 'other@example.com')).toBe('code_wrong')
  expect(await tryCode(world, second)).toBe('ok')
})

test.each([
  [4, 'ok'],
  [5, 'code_wrong'],
])('the right code after %i wrong ones sent at once: %s', async (count, expected) => {
  const world = await startWorld()
  const code = await askForCode(world, EMAIL)
  await Promise.all(Array.from({ length: count }, () => tryCode(world, anotherCode(code))))
  expect(await tryCode(world, code)).toBe(expected)
})

test('five wrong codes, resend, repeat: refused at the daily limit, until the first is a day old', async () => {
  const world = await startWorld()
  for (let round = 0; round < 4; round++) {
    const code = await askForCode(world, EMAIL)
    for (let tries = 0; tries < 5; tries++) expect(await tryCode(world, anotherCode(code))).toBe('code_wrong')
    world.clock.advance({ minutes: 1 })
  }
  expect(await tryCode(world, await askForCode(world, EMAIL))).toBe('code_limit')

  world.clock.advance({ hours: 24, minutes: -4, ms: -1 })
  const code = await askForCode(world, EMAIL)
  expect(await tryCode(world, code)).toBe('code_limit')
  world.clock.advance({ ms: 1 })
  expect(await tryCode(world, code)).toBe('ok')
})

test('one IP address is sent 120 codes an hour', async () => {
  const world = await startWorld({ replace: () => ({ mail: { send: async () => {} } }) })
  for (let sent = 0; sent < 120; sent++) expect(await ask(world, `parent${sent}@example.com`)).toBe('ok')
  world.clock.advance({ hours: 1, ms: -1 })
  expect(await ask(world)).toBe('rate_limited')
  const elsewhere = { method: 'POST', url: '/api/auth/code', remoteAddress: '127.0.0.2' } as const
  expect((await world.app.inject({ ...elsewhere, payload: { email: 'far@example.com' } })).statusCode).toBe(
    200,
  )
  world.clock.advance({ ms: 1 })
  expect(await ask(world)).toBe('ok')
})

test('known and unknown addresses get the same answers', async () => {
  const world = await startWorld()
  const known = await world.given.user()
  world.clock.advance({ minutes: 1 })
  const answersFor = async (email: string) => {
    const asked = await world.visitor.send(api.requestCode, { email })
    const code = anotherCode(await mailedCode(world, email))
    const again = await world.visitor.send(api.requestCode, { email })
    const wrong = await world.visitor.send(api.signIn, { email, code })
    return [asked, again, wrong].map(({ statusCode, body }) => [statusCode, body])
  }
  expect(await answersFor(known.email)).toEqual(await answersFor(EMAIL))
})

test('neither a code, a token nor an unproven address is stored or logged as it is', async () => {
  const world = await startWorld()
  const code = await askForCode(world, EMAIL)
  const waiting = await world.db.selectFrom('codes').selectAll().execute()
  const { token } = await world.visitor.call(api.signIn, { email: EMAIL, code })
  const sessions = await world.db.selectFrom('sessions').selectAll().execute()

  expect([waiting.length, sessions.length]).toEqual([1, 1])
  const kept = JSON.stringify([waiting, sessions]) + world.logLines.join()
  expect(kept).not.toMatch(new RegExp(`(?<![\\d.])${code}(?!\\d)|${token}|${EMAIL}`))
})

test('a session lasts 90 days, and signing out ends only its own', async () => {
  const world = await startWorld()
  const laptop = await signInByMail(world, EMAIL)
  world.clock.advance({ minutes: 1 })
  const phone = await signInByMail(world, EMAIL)
  await laptop.call(api.signOut, {})
  expect(await outcomeOf(laptop.call(api.getMe, {}))).toBe('signed_out')

  world.clock.advance({ days: 90, ms: -1 })
  expect(await outcomeOf(phone.call(api.getMe, {}))).toBe('ok')
  world.clock.advance({ ms: 1 })
  expect(await outcomeOf(phone.call(api.getMe, {}))).toBe('signed_out')
})

test('when the mail cannot be sent she is told, and may ask again at once', async () => {
  const world = await startWorld({ logsErrors: true })
  await world.mailbox.stop()
  expect([await ask(world), await ask(world)]).toEqual(['mail_unavailable', 'mail_unavailable'])
})

test('an address that the mail server does not know is refused as mistyped', async () => {
  const { mailbox, visitor } = await startWorld()
  mailbox.refusals.set('mum@example.con', '550 5.1.2 No such domain')
  await expect(visitor.call(api.requestCode, { email: 'mum@example.con' })).rejects.toMatchObject({
    fields: { email: { code: 'invalid_email' } },
  })
})

test('the admin address becomes admin only while there is no admin', async () => {
  const first = await startWorld()
  expect((await signInByMail(first, 'admin@example.com')).user.roles).toContain('admin')
  const second = await startWorld()
  await second.given.user('admin')
  expect((await signInByMail(second, 'admin@example.com')).user.roles).not.toContain('admin')
})

test('an email and a code work as people type them, and the mail is in her language', async () => {
  const world = await startWorld()
  const inDigits = (zero: number) => (code: string) =>
    code.replace(/\d/g, (digit) => String.fromCharCode(zero + Number(digit)))
  const typings = [
    inDigits(0x660),
    inDigits(0x6f0),
    (code: string) => `\u200f ${code.slice(0, 3)} ${code.slice(3)} `,
  ]
  for (const type of typings) {
    await world.visitor.call(api.requestCode, { email: 'Amal@Example.COM ', language: 'ar' })
    const { subject } = await world.mailbox.waitFor(EMAIL)
    expect(subject).toContain('تاني')
    const { user } = await world.visitor.call(api.signIn, {
      email: '\u200eAMAL@example.com',
      code: type(subject.slice(0, 6)),
    })
    expect(user.email).toBe(EMAIL)
    world.clock.advance({ minutes: 1 })
  }
})

test('what is no email or no code is refused by name, and costs no try', async () => {
  const world = await startWorld()
  for (const email of ['amal', 'amal@example.com, x@example.com', `${'a'.repeat(300)}@example.com`])
    await expect(world.visitor.call(api.requestCode, { email })).rejects.toMatchObject({
      fields: { email: { code: 'invalid_email' } },
    })
  const code = await askForCode(world, EMAIL)
  for (const typed of ['1', '12345', '1234567', 'abcdef', '12.456'])
    await expect(world.visitor.call(api.signIn, { email: EMAIL, code: typed })).rejects.toMatchObject({
      fields: { code: { code: 'invalid_code' } },
    })
  expect(await tryCode(world, code)).toBe('ok')
})
