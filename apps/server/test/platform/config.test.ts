import { readFileSync } from 'node:fs'
import { expect, test } from 'vitest'
import { readConfig } from '../../src/platform/config'
import { generateKeys } from '../../src/platform/keys'
import { readSettings } from '../../src/platform/settings'

const [first, second] = [generateKeys().hash, generateKeys().hash]
const PRODUCTION = {
  TANI_MODE: 'production',
  DATABASE_URL: 'postgres://db.example.com/tani',
  SMTP_URL: 'smtps://mail.example.com',
  MAIL_FROM: 'Tani <hello@example.com>',
  PUBLIC_URL: 'https://tani.example.com/',
  ENCRYPTION_KEYS: `${first}, ${second}`,
  HASH_KEY: first,
}

test('with nothing set, the server is local and on loopback', () => {
  expect(readConfig({ DATABASE_URL: '' })).toMatchObject({
    mode: 'local',
    publicUrl: 'http://127.0.0.1:3000',
    databaseUrl: null,
    adminEmail: 'admin@example.com',
    testPayments: true,
    trustProxy: false,
  })
})

test('production has no default admin, and no test payments unless asked', () => {
  expect(readConfig(PRODUCTION)).toMatchObject({
    adminEmail: null,
    testPayments: false,
    publicUrl: 'https://tani.example.com',
    keys: { encryption: [first, second], hash: first },
  })
  expect(readConfig({ ...PRODUCTION, PAYMENTS: 'test' }).testPayments).toBe(true)
})

test('production names everything that is missing', () => {
  expect(() => readConfig({ TANI_MODE: 'production', PUBLIC_URL: 'http://tani.example.com' })).toThrow(
    'needs DATABASE_URL, SMTP_URL, MAIL_FROM, ENCRYPTION_KEYS, HASH_KEY, an https:// address in PUBLIC_URL.',
  )
})

test.each([
  ['TANI_MODE', 'staging'],
  ['PORT', '70000'],
  ['DATABASE_URL', 'mysql://root:secret@db'],
  ['SMTP_URL', 'smtps://tani:se/cret@mail.example.com'],
  ['ENCRYPTION_KEYS', 'c2hvcnQ='],
  ['TRUST_PROXY', 'true'],
  ['ADMIN_EMAIL', 'nobody'],
  ['PHOTOS_PER_DAY', '-5'],
])('a wrong %s gets one line that does not repeat the value', (name, value) => {
  expect(() => readConfig({ [name]: value })).toThrow(new RegExp(`^${name} must be [^\n]+\\.$`))
  expect(() => readConfig({ [name]: value })).not.toThrow(value)
})

test('the manual describes every setting', () => {
  const manual = readFileSync(new URL('../../../../docs/operations.md', import.meta.url), 'utf8')
  expect(Object.keys(readSettings({})).filter((name) => !manual.includes(`\`${name}\``))).toEqual([])
})
