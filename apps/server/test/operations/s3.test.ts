import { spawn } from 'node:child_process'
import { once } from 'node:events'
import { existsSync } from 'node:fs'
import { writeFile } from 'node:fs/promises'
import { join } from 'node:path'
import { AwsClient } from 'aws4fetch'
import { expect, onTestFinished, test } from 'vitest'
import { s3Files } from '../../src/platform/s3-files'
import { createTestDatabase } from '../support/database'
import { freePort } from '../support/free-port'
import { startMailbox } from '../support/mailbox'
import { meetServer, sellAndDeliver, sendTo } from '../support/outside'
import { startServerProcess } from '../support/server-process'
import { tempFolder } from '../support/temp-folder'

const credentials = { accessKeyId: 'tani', secretAccessKey: 'a-secret-for-this-test', region: 'us-east-1' }

async function startSeaweed() {
  const folder = tempFolder()
  const identity = {
    name: 'tani',
    credentials: [{ accessKey: credentials.accessKeyId, secretKey: credentials.secretAccessKey }],
    actions: ['Admin'],
  }
  await writeFile(join(folder, 's3.json'), JSON.stringify({ identities: [identity] }))
  const ports = {}
  for (const part of ['master', 'volume', 'filer', 's3'])
    for (const kind of ['port', 'port.grpc']) ports[`${part}.${kind}`] = await freePort()
  const options = {
    ...ports,
    dir: folder,
    ip: '127.0.0.1',
    'ip.bind': '127.0.0.1',
    's3.config': 's3.json',
    'master.volumeSizeLimitMB': 16,
    'volume.max': 30,
    'master.telemetry': false,
    's3.port.iceberg': 0,
  }
  const weed = spawn(
    'weed',
    ['server', '-s3', ...Object.entries(options).map(([name, value]) => `-${name}=${value}`)],
    { cwd: folder, stdio: 'ignore' },
  )
  await once(weed, 'spawn')
  onTestFinished(() => void weed.kill('SIGKILL'))
  const url = `http://127.0.0.1:${ports['s3.port']}/photos`
  const client = new AwsClient({ ...credentials, service: 's3' })
  await expect
    .poll(async () => (await client.fetch(url, { method: 'PUT' })).status, {
      timeout: 120_000,
      interval: 500,
    })
    .toBe(200)
  return url
}

test('photos are kept on a real S3 server, which tells a missing photo from a wrong key or bucket', async () => {
  const url = await startSeaweed()
  const files = s3Files({ url, ...credentials })
  await files.put('ab/one.webp', Buffer.from('bytes'))
  expect(String(await files.get('ab/one.webp'))).toBe('bytes')
  await expect(s3Files({ url, ...credentials, secretAccessKey: 'wrong' }).get('ab/one.webp')).rejects.toThrow(
    '403, SignatureDoesNotMatch',
  )
  await expect(s3Files({ url: `${url}-missing`, ...credentials }).get('ab/one.webp')).rejects.toThrow(
    '404, NoSuchBucket',
  )
  await files.remove('ab/one.webp')
  await files.remove('ab/one.webp')
  expect(await files.get('ab/one.webp')).toBeNull()

  const [mailbox, folder] = [await startMailbox(), tempFolder()]
  const store = {
    S3_URL: url,
    S3_ACCESS_KEY_ID: credentials.accessKeyId,
    S3_SECRET_ACCESS_KEY: credentials.secretAccessKey,
  }
  const server = await startServerProcess({
    ...store,
    DATA_DIR: folder,
    DATABASE_URL: (await createTestDatabase()).url,
    SMTP_URL: mailbox.url,
  })
  onTestFinished(() => server.stop().then(mailbox.stop))
  const people = await meetServer(server.url, mailbox)
  await sellAndDeliver(people, sendTo(server.url))

  const [id] = people.seller.photoIds
  const served = await fetch(`${server.url}/api/photos/${id}/thumb`)
  expect(served.headers.get('cache-control')).toContain('immutable')
  expect(Buffer.from(await served.arrayBuffer())).toEqual(
    await files.get(`${id.slice(0, 2)}/${id}-thumb.webp`),
  )
  expect(existsSync(join(folder, 'photos'))).toBe(false)
})
