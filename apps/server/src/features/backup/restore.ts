import { createReadStream } from 'node:fs'
import { pipeline } from 'node:stream'
import { buffer } from 'node:stream/consumers'
import { createGunzip } from 'node:zlib'
import { sql } from 'kysely'
import tar from 'tar-stream'
import type { Db, Tx } from '../../platform/db'
import type { Deps } from '../../platform/deps'
import { isKnownMigration, lastMigration, migrate } from '../../platform/migrate'
import { failSetup, SetupError } from '../../platform/setup-error'
import { catchUpCounters, hasRows, insertRows, listTables } from '../../platform/tables'
import { resealAll } from '../../records/sealed-values'
import { FORMAT, hasKeysOf, MANIFEST, type Manifest, PHOTO_ENTRY, TABLE_ENTRY, type Totals } from './format'

type Target = Pick<Deps, 'db' | 'files' | 'cipher'>
type Entry = { name: string; content: Buffer }

const WRONG_KEYS =
  'This backup was made with other keys. Set ENCRYPTION_KEYS and HASH_KEY to them, or copy its keys.json into DATA_DIR.'

/** Loads a backup into an empty database, in one transaction, and migrates it to this version. */
export async function restore(target: Target, path: string): Promise<Totals> {
  const { db, cipher } = target
  const entries = readEntries(path)
  const manifest = await readManifest(entries)
  if (!hasKeysOf(manifest, cipher)) throw new SetupError(WRONG_KEYS)
  await prepare(db, manifest.migration)

  const totals = await db.transaction().execute(async (tx) => {
    await clear(tx)
    const loaded = await load(tx, target, entries)
    await catchUpCounters(tx)
    // A backup from the middle of a rotation needs the older key too.
    await resealAll(tx, cipher).catch(failSetup('A bank account in this backup does not open'))
    return loaded
  })
  await migrate(db)
  await sql`analyze`.execute(db)
  return totals
}

async function* readEntries(path: string): AsyncGenerator<Entry, undefined> {
  // A failure anywhere destroys the last stream, so the loop below throws it.
  const archive = pipeline(createReadStream(path), createGunzip(), tar.extract(), () => undefined)
  try {
    for await (const entry of archive) yield { name: entry.header.name, content: await buffer(entry) }
  } catch (error) {
    failSetup('The file is missing, or is not a whole backup')(error)
  }
}

async function readManifest(entries: AsyncGenerator<Entry, undefined>): Promise<Manifest> {
  const { value: first } = await entries.next()
  if (first?.name !== MANIFEST) throw new SetupError('The file is not a backup of Tani.')
  const manifest = JSON.parse(first.content.toString()) as Manifest
  if (manifest.format > FORMAT || !isKnownMigration(manifest.migration)) {
    throw new SetupError('This backup is from a later version of Tani. Upgrade first.')
  }
  return manifest
}

/** Rows fit only the schema that they were read from, so the target must not be past it. */
async function prepare(db: Db, migration: string): Promise<void> {
  const latest = await lastMigration(db)
  if (latest !== null && (latest > migration || (await hasRows(db, 'users')))) {
    throw new SetupError('The database already holds data. Restore into a new one.')
  }
  await migrate(db, migration)
}

/** What migrations and a first start put in is in the backup too. */
async function clear(tx: Tx): Promise<void> {
  for (const table of (await listTables(tx)).reverse()) {
    if (await hasRows(tx, table)) await sql`delete from ${sql.table(table)}`.execute(tx)
  }
}

async function load(tx: Tx, { files }: Target, entries: AsyncIterable<Entry>): Promise<Totals> {
  const totals = { rows: 0, photoFiles: 0 }
  for await (const { name, content } of entries) {
    const table = TABLE_ENTRY.exec(name)?.[1]
    const photo = PHOTO_ENTRY.exec(name)?.[1]
    if (table !== undefined) {
      const rows = JSON.parse(content.toString()) as string[]
      await insertRows(tx, table, rows)
      totals.rows += rows.length
    } else if (photo !== undefined) {
      await files.put(photo, content)
      totals.photoFiles++
    } else throw new SetupError('The backup holds a file that Tani did not write.')
  }
  return totals
}
