import { once } from 'node:events'
import { readdirSync } from 'node:fs'
import { createServer, type ServerResponse } from 'node:http'
import type { AddressInfo } from 'node:net'
import { join } from 'node:path'
import { expect, onTestFinished, test } from 'vitest'
import { diskFiles } from '../../src/platform/files'
import { s3Files } from '../../src/platform/s3-files'
import { tempFolder } from '../support/temp-folder'

test('of simultaneous writes one wins whole, and removing can be repeated', async () => {
  const folder = tempFolder()
  const files = diskFiles(folder)
  await Promise.all([1, 2, 3].map((byte) => files.put('ab/photo.webp', Buffer.alloc(1_000_000, byte))))
  expect(new Set(await files.get('ab/photo.webp')).size).toBe(1)
  expect(readdirSync(join(folder, 'ab'))).toEqual(['photo.webp'])

  await files.remove('ab/photo.webp')
  await files.remove('ab/photo.webp')
  expect(await files.get('ab/photo.webp')).toBeNull()
})

test('a key cannot leave the folder', async () => {
  const files = diskFiles(join(tempFolder(), 'photos'))
  await expect(files.put('a/../../beside', Buffer.from('x'))).rejects.toThrow('Not a file key')
})

/** For the faults that a real store does not have on demand. `operations/s3.test.ts` uses a real one. */
async function storeThatAnswers(...answers: ((response: ServerResponse) => unknown)[]) {
  const server = createServer((_request, response) => answers.shift()?.(response))
  await once(server.listen(0, '127.0.0.1'), 'listening')
  onTestFinished(() => void server.close())
  const url = `http://127.0.0.1:${(server.address() as AddressInfo).port}/photos`
  return s3Files({ url, region: 'us-east-1', accessKeyId: 'tani', secretAccessKey: 'secret' })
}

test('a call to S3 outlasts a dropped connection and a busy store', async () => {
  const files = await storeThatAnswers(
    (response) => response.destroy(),
    (response) => response.writeHead(503).end('<Error><Code>SlowDown</Code></Error>'),
    (response) => response.end('bytes'),
  )
  expect(String(await files.get('ab/photo.webp'))).toBe('bytes')
})

test("S3's refusal is named by its code alone, and not tried again", async () => {
  const files = await storeThatAnswers((response) =>
    response
      .writeHead(403)
      .end('<Error><Code>AccessDenied</Code><AWSAccessKeyId>tani</AWSAccessKeyId></Error>'),
  )
  await expect(files.get('ab/photo.webp')).rejects.toThrow(
    /^The file store answered GET with 403, AccessDenied$/,
  )
})
