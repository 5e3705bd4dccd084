import { setTimeout as delay } from 'node:timers/promises'
import { AwsClient } from 'aws4fetch'
import type { Files } from './files'

export type S3Settings = { url: string; region: string; accessKeyId: string; secretAccessKey: string }

type Method = 'PUT' | 'GET' | 'DELETE'
type Reply = { ok: boolean; status: number; bytes: Buffer }

/** For all of a call's tries together, so that it ends before the app gives up on it. */
const TIMEOUT_MS = 8000
const RETRY_PAUSES_MS = [50, 500]

function isTransient({ status }: Reply): boolean {
  return status >= 500 || status === 429
}

/** `url` is the bucket's own address, in either of S3's styles, and may end in a folder. */
export function s3Files({ url, ...credentials }: S3Settings): Files {
  // The library's own retries leave out a dropped connection. Every call here is safe to repeat.
  const client = new AwsClient({ ...credentials, service: 's3', retries: 0 })

  async function exchange(method: Method, key: string, body?: Uint8Array): Promise<Reply> {
    const request = { method, body: body && Buffer.from(body), signal: AbortSignal.timeout(TIMEOUT_MS) }
    const tryOnce = async (): Promise<Reply> => {
      const response = await client.fetch(`${url}/${key}`, request)
      return { ok: response.ok, status: response.status, bytes: Buffer.from(await response.arrayBuffer()) }
    }
    for (const pause of RETRY_PAUSES_MS) {
      try {
        const reply = await tryOnce()
        if (!isTransient(reply)) return reply
      } catch (error) {
        if (request.signal.aborted) throw error
      }
      await delay(pause)
    }
    return tryOnce()
  }

  async function send(method: Method, key: string, body?: Uint8Array): Promise<Buffer | null> {
    const { ok, status, bytes } = await exchange(method, key, body)
    if (ok) return bytes
    // The code alone: the rest can quote the signed request. A missing bucket is a 404 too, but not this code.
    const code = /<Code>(\w+)<\/Code>/.exec(bytes.toString())?.[1] ?? 'no code'
    if (code === 'NoSuchKey' && method !== 'PUT') return null
    throw new Error(`The file store answered ${method} with ${status}, ${code}`)
  }

  return {
    get: (key) => send('GET', key),
    async put(key, bytes) {
      await send('PUT', key, bytes)
    },
    async remove(key) {
      await send('DELETE', key)
    },
  }
}
