import * as api from '@tani/domain/api/index'
import { LANGUAGES } from '@tani/domain/enums'
import { NOTICE_KINDS } from '@tani/domain/notices'
import { expect, onTestFinished, test } from 'vitest'
import { mailNotices } from '../src/features/notices/mail-notices'
import { noticeMail } from '../src/features/notices/notice-mail'
import { readConfig } from '../src/platform/config'
import { tell } from './support/given-notices'
import { startMailbox } from './support/mailbox'
import { startWorld } from './support/start-world'

const WINDOW = { start: '2027-01-07T06:00:00.000Z', end: '2027-01-07T08:00:00.000Z' }

test('the inbox pages newest first, and reading it spares what came later and what is not hers', async () => {
  const world = await startWorld()
  const [user, other] = [await world.given.user(), await world.given.user()]
  for (let told = 0; told < 23; told++) await tell(world, user.id, 'pickedUp')
  await tell(world, other.id, 'pickedUp')

  await user.call(api.markNoticesRead, { through: 21 })

  const first = await user.call(api.listNotices, {})
  const second = await user.call(api.listNotices, { cursor: first.nextCursor ?? undefined })
  const all = [...first.items, ...second.items]
  expect(all.map(({ position }) => position)).toEqual(Array.from({ length: 23 }, (_, at) => 23 - at))
  expect(all.filter(({ read }) => !read).map(({ position }) => position)).toEqual([23, 22])
  expect(second.nextCursor).toBeNull()
  expect(await user.call(api.countUnreadNotices, {})).toEqual({ count: 2 })
  expect(await other.call(api.countUnreadNotices, {})).toEqual({ count: 1 })
})

test('a sale is mailed to its seller once, with two workers and the topic muted; lesser notices are not', async () => {
  const { given, mailbox, runDueJobs, clock } = await startWorld({
    env: { PUBLIC_URL: 'https://tani.example.com', SUPPORT_EMAIL: 'help@example.com' },
  })
  const seller = await given.seller()
  await seller.call(api.updateMe, { mutedTopics: ['orders'] })
  const order = await given.paidOrder({ seller, priceAed: 2000 })

  await Promise.all([runDueJobs(), runDueJobs()])
  clock.advance({ minutes: 10 })
  await runDueJobs()

  expect(mailbox.messages).toMatchObject([{ to: seller.email, subject: 'Your item has sold' }])
  for (const part of ['1,700 AED', `https://tani.example.com/orders/${order.id}`, 'help@example.com'])
    expect(mailbox.messages[0]?.text).toContain(part)
})

test('mail is in her language and in UAE time, and what a user typed stays text', async () => {
  const world = await startWorld()
  const user = await world.given.user()
  await user.call(api.updateMe, { language: 'ar' })
  const title = '<b>Cot</b> {{window}} $t(mail.open) $& Bcc: x@example.com'
  await tell(world, user.id, 'pickupScheduled', { title, ...WINDOW })

  await world.runDueJobs()

  expect(world.mailbox.messages).toMatchObject([
    { to: user.email, subject: 'تحدد موعد الاستلام', html: null },
  ])
  expect(world.mailbox.messages[0]?.text).toContain(title)
  expect(world.mailbox.messages[0]?.text).toMatch(/7 يناير.*10:00.*12:00/)
})

test('mail waits out a dead mail server', async () => {
  const world = await startWorld({ logsErrors: true })
  const user = await world.given.user()
  await world.mailbox.stop()
  await tell(world, user.id, 'delivered')
  await world.runDueJobs()
  world.clock.advance({ minutes: 1 })
  await world.runDueJobs()
  expect(world.loggedErrors()).toHaveLength(2)

  const revived = await startMailbox({ port: Number(new URL(world.mailbox.url).port) })
  onTestFinished(revived.stop)
  world.clock.advance({ minutes: 2, ms: -1 })
  await world.runDueJobs()
  expect(revived.messages).toEqual([])
  world.clock.advance({ ms: 1 })
  await world.runDueJobs()
  expect(revived.messages).toMatchObject([{ to: user.email, subject: 'Delivered' }])
})

test('a mail that is always refused holds up no other, and is given up in the end', async () => {
  let refusals = 0
  const world = await startWorld({
    logsErrors: true,
    replace: ({ mail }) => ({
      mail: {
        send: async (message) => {
          if (message.subject !== 'Delivered') return mail.send(message)
          throw new Error(`Refusal ${++refusals}`)
        },
      },
    }),
  })
  const user = await world.given.user()
  await tell(world, user.id, 'delivered')
  await tell(world, user.id, 'itemSold')
  await world.runDueJobs()
  expect(world.mailbox.messages).toMatchObject([{ subject: 'Your item has sold' }])

  for (let hours = 0; hours < 80; hours++) {
    world.clock.advance({ hours: 1 })
    await mailNotices(world.deps)
  }
  expect(refusals).toBe(75)
})

test.each([
  ['550 5.1.1', 1],
  ['554 5.7.1', 2],
  ['450 4.1.1', 2],
] as const)(
  'a recipient refused with %s gets %i of two tries, and is not named in the log',
  async (code, tries) => {
    const world = await startWorld({ logsErrors: true })
    const { id, email } = await world.given.user()
    world.mailbox.refusals.set(email, `${code} <${email}> was refused`)
    await tell(world, id, 'delivered')
    await mailNotices(world.deps)
    world.clock.advance({ minutes: 1 })
    await mailNotices(world.deps)
    expect(world.loggedErrors()).toEqual(Array(tries).fill(expect.stringContaining(code)))
    expect(world.logLines.join()).not.toContain(email)
  },
)

test.each(LANGUAGES)('every kind of notice fills all of its blanks in %s', (language) => {
  const data = { title: 'Cot', note: 'A note', amountAed: 120, date: WINDOW.start, ...WINDOW }
  for (const kind of NOTICE_KINDS)
    expect(Object.values(noticeMail({ kind, data, language }, readConfig({}))).join()).not.toMatch(
      /{{|\.body|\.title/,
    )
})
