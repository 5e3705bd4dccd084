import pg from 'pg'
import { COLUMN_PARSERS, createDb, type Connection, type Database, withNamedColumns } from './db'
import { hasErrorCode } from './error-code'
import type { Log } from './log'
import { listenOnPostgres } from './postgres-listener'

const CONNECT_TIMEOUT_MS = 10_000
/** A new connection must prepare and plan its statements again, so one outlasts a lull. */
const IDLE_TIMEOUT_MS = 300_000
/** The system's own two hours would let a firewall drop the quiet listening connection without our noticing. */
const KEEP_ALIVE = { keepAlive: true, keepAliveInitialDelayMillis: 30_000 }
const MAX_STATEMENTS_PER_CONNECTION = 500
/** Raised by a prepared statement whose table another process has since migrated. */
const STALE_STATEMENT = '0A000'

export function openPostgres(url: string, { poolSize, log }: { poolSize: number; log: Log }): Database {
  const types = new pg.TypeOverrides()
  for (const [id, parse] of Object.entries(COLUMN_PARSERS)) types.setTypeParser(Number(id), parse)

  const settings = { connectionString: url, connectionTimeoutMillis: CONNECT_TIMEOUT_MS, ...KEEP_ALIVE }
  const pool = new pg.Pool({ ...settings, max: poolSize, idleTimeoutMillis: IDLE_TIMEOUT_MS, types })
  // An error event that nobody hears ends the process, and the pool hears only its idle clients.
  pool.on('error', (err) => log.debug({ err }, 'The pool dropped an idle connection'))
  pool.on('connect', (client) => client.on('error', (err) => log.warn({ err }, 'Lost a database connection')))

  const connections = new WeakMap<pg.PoolClient, Connection>()
  const db = createDb({
    async connect() {
      const client = await pool.connect()
      const connection = connections.get(client) ?? preparingConnection(client)
      connections.set(client, connection)
      return connection
    },
    end: () => pool.end(),
  })

  const listeners = new Set<() => Promise<void>>()
  return {
    db,
    async listen(channel, onMessage, onReconnect) {
      const stop = await listenOnPostgres(settings, log, { channel, onMessage, onReconnect })
      listeners.add(stop)
      return () => {
        listeners.delete(stop)
        return stop()
      }
    },
    async close() {
      await Promise.all([...listeners].map((stop) => stop()))
      await db.destroy()
    },
  }
}

/** Prepares each statement once. A connection that has gathered too many, or a stale one, is replaced. */
function preparingConnection(client: pg.PoolClient): Connection {
  const names = new Map<string, string>()
  let stale = false
  return {
    async query(text, values) {
      const name = values.length === 0 ? undefined : (names.get(text) ?? `s${names.size}`)
      if (name !== undefined) names.set(text, name)
      try {
        const result = await client.query({ name, text, values, rowMode: 'array' })
        // Several statements give a result each, though pg's types do not say so.
        return Array.isArray(result) ? { rows: [] } : withNamedColumns(result)
      } catch (error) {
        stale ||= hasErrorCode(error, STALE_STATEMENT)
        throw error
      }
    },
    release(broken = false) {
      client.release(broken || stale || names.size > MAX_STATEMENTS_PER_CONNECTION)
    },
  }
}
