import { readFile, writeFile } from 'node:fs/promises'
import { join } from 'node:path'
import * as api from '@tani/domain/api/index'
import { sql } from 'kysely'
import { afterAll, beforeAll, expect, onTestFinished, test } from 'vitest'
import { generateKeys } from '../../src/platform/keys'
import { createLog } from '../../src/platform/log'
import { lastMigration, migrate } from '../../src/platform/migrate'
import { openPostgres } from '../../src/platform/postgres'
import { clientOver } from '../support/cluster'
import { createTestDatabase } from '../support/database'
import { IBAN } from '../support/given'
import { startMailbox } from '../support/mailbox'
import { CLOCK_AHEAD, meetServer, sellAndDeliver, sendTo } from '../support/outside'
import { spawnTani, startServerProcess } from '../support/server-process'
import { tempFolder } from '../support/temp-folder'

const tani = (args, env) => spawnTani(args, env).ended
const refusal = (text) => ({
  code: 1,
  output: expect.stringMatching(new RegExp(`^[^\\n]*${text}[^\\n]*\\n$`)),
})

let mailbox: Awaited<ReturnType<typeof startMailbox>>
beforeAll(async () => void (mailbox = await startMailbox()))
afterAll(() => mailbox.stop())

test('a backup of the embedded database is restored into PostgreSQL, has its key rotated, and pays its seller', async () => {
  const [source, folder] = [tempFolder(), tempFolder()]
  const file = join(folder, 'tani.backup')
  const first = await startServerProcess({ DATA_DIR: source, SMTP_URL: mailbox.url })
  const people = await meetServer(first.url, mailbox)
  const sale = await sellAndDeliver(people, sendTo(first.url))
  const before = await sendTo(first.url)(people.buyer, api.getOrder, { id: sale.id })
  await first.stop()

  const backup = await tani(['backup', file], { DATA_DIR: source })
  expect(backup).toEqual({ code: 0, output: expect.stringContaining(join(source, 'keys.json')) })

  const keys = JSON.parse(await readFile(join(source, 'keys.json'), 'utf8'))
  const [newKey] = generateKeys().encryption
  const target = {
    DATA_DIR: tempFolder(),
    DATABASE_URL: (await createTestDatabase()).url,
    SMTP_URL: mailbox.url,
    HASH_KEY: keys.hash,
  }
  const [oldKey, bothKeys, onlyNewKey] = [keys.encryption, [newKey, ...keys.encryption], [newKey]].map(
    (list) => ({ ...target, ENCRYPTION_KEYS: list.join() }),
  )

  await writeFile(`${file}.cut`, (await readFile(file)).subarray(0, -200))
  expect(await tani(['restore', file], onlyNewKey)).toEqual(refusal('made with other keys'))
  expect(await tani(['restore', `${file}.cut`], oldKey)).toEqual(refusal('not a whole backup'))
  expect(await tani(['restore', file], oldKey)).toEqual({
    code: 0,
    output: expect.stringContaining('27 photo files'),
  })
  expect(await tani(['restore', file], oldKey)).toEqual(refusal('already holds data'))
  expect(await tani(['backup', file], onlyNewKey)).toEqual(refusal('keys do not open'))
  expect(await tani(['backup', file], { ...oldKey, DATA_DIR: tempFolder() })).toEqual(
    refusal('none of the photos'),
  )
  expect((await (await startServerProcess(onlyNewKey)).stop()).output).toContain('need a key')
  expect(await tani(['rotate-key'], onlyNewKey)).toEqual(refusal('Nothing was changed'))
  expect(await tani(['rotate-key'], bothKeys)).toEqual({
    code: 0,
    output: expect.stringContaining('first key: 3.'),
  })

  const second = await startServerProcess({ ...onlyNewKey, ...CLOCK_AHEAD })
  try {
    const send = sendTo(second.url)
    await expect
      .poll(() => send(people.buyer, api.getOrder, { id: sale.id }), { timeout: 60_000 })
      .toMatchObject({ status: 'completed', item: before.item, deliveryAddress: before.deliveryAddress })
    expect(
      (await clientOver(second.url).send(api.getPhoto, { id: before.item.photo.id, size: 'full' }))
        .statusCode,
    ).toBe(200)
    const [payout] = (await send(people.admin, api.listPayouts, { status: 'due' })).items
    expect(await send(people.admin, api.claimPayout, { id: payout.id })).toMatchObject({
      amountAed: 196,
      destination: { iban: IBAN },
    })
  } finally {
    await second.stop()
  }
  expect(await tani(['audit'], { ...onlyNewKey, ...CLOCK_AHEAD })).toEqual({
    code: 0,
    output: expect.stringContaining('Breaches: 0'),
  })
}, 600_000)

test("the first release's database is audited and backed up as it stands, and a later version's is refused", async () => {
  const { url } = await createTestDatabase()
  const { db, close } = openPostgres(url, { poolSize: 1, log: createLog('silent') })
  onTestFinished(close)
  const env = { DATABASE_URL: url, DATA_DIR: tempFolder(), PORT: '0' }
  const file = join(env.DATA_DIR, 'tani.backup')
  await sql`drop schema public cascade; create schema public`.execute(db)
  await migrate(db, '013-staff')
  // A later migration gives this table another column.
  await sql`
    with her as (insert into users (email, language, created_at) values ('mum@example.com', 'en', now()) returning id)
    insert into saved_searches (user_id, filters, clauses, created_at) select id, '{}', '[]', now() from her`.execute(
    db,
  )

  expect(await tani(['audit'], env)).toMatchObject({ code: 0 })
  expect(await tani(['backup', file], env)).toMatchObject({ code: 0 })
  expect(await lastMigration(db)).toBe('013-staff')
  await sql`drop schema public cascade; create schema public`.execute(db)
  expect(await tani(['restore', file], env)).toMatchObject({ code: 0 })
  expect(await db.selectFrom('savedSearches').select('rules').execute()).toEqual([{ rules: 0 }])

  await sql`insert into kysely_migration values ('999-later', '2099-01-01T00:00:00Z')`.execute(db)
  for (const command of [['serve'], ['backup', file]])
    expect(await tani(command, env)).toEqual(refusal('from a later version'))
})
