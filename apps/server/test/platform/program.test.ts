import { once } from 'node:events'
import { writeFileSync } from 'node:fs'
import { request } from 'node:http'
import { connect } from 'node:net'
import { join } from 'node:path'
import { expect, onTestFinished, test, vi } from 'vitest'
import manifest from '../../../../package.json' with { type: 'json' }
import { createTestDatabase } from '../support/database'
import { freePort } from '../support/free-port'
import { spawnTani, startServerProcess } from '../support/server-process'
import { tempFolder } from '../support/temp-folder'

test('--version and --help answer', async () => {
  expect(await spawnTani(['--version']).ended).toEqual({ code: 0, output: `${manifest.version}\n` })
  expect(await spawnTani(['--help']).ended).toEqual({ code: 0, output: expect.stringContaining('serve') })
})

test('a database that is not there gets one line, without its password', async () => {
  const port = await freePort()
  const env = { DATA_DIR: tempFolder(), DATABASE_URL: `postgres://tani:secret@127.0.0.1:${port}/tani` }
  expect(await spawnTani(['serve'], env).ended).toEqual({
    code: 1,
    output: `Cannot reach the database at DATABASE_URL: connect ECONNREFUSED 127.0.0.1:${port}\n`,
  })
})

test('a DATA_DIR that is no folder gets one line', async () => {
  const file = join(tempFolder(), 'data')
  writeFileSync(file, '')
  expect(await spawnTani(['serve'], { DATA_DIR: file }).ended).toEqual({
    code: 1,
    output: expect.stringMatching(/^Cannot keep a database in DATA_DIR: ENOTDIR.*\n$/),
  })
})

test('on SIGTERM the server turns new callers away, finishes its request and exits cleanly', async () => {
  const database = await createTestDatabase()
  const server = await startServerProcess({ DATA_DIR: tempFolder(), DATABASE_URL: database.url })
  onTestFinished(() => server.stop('SIGKILL').then(database.drop))
  expect(server.output()).toContain('admin@example.com')

  const neverUsed = connect(Number(new URL(server.url).port), '127.0.0.1').resume()
  await once(neverUsed, 'connect')
  const headers = { 'content-type': 'application/json', expect: '100-continue' }
  const slow = request(`${server.url}/api/auth/code`, { method: 'POST', headers })
  await once(slow, 'continue')
  const stopped = server.stop()
  await vi.waitFor(() => expect(fetch(`${server.url}/api/health`)).rejects.toThrow(), 20_000)

  const [response] = await once(slow.end(JSON.stringify({ email: 'mum@example.com' })), 'response')
  expect(response.resume().statusCode).toBeLessThan(300)
  expect(await stopped).toEqual({
    code: 0,
    output: expect.stringMatching(/Mail to mum@example\.com: .*\d{6}/),
  })
})
