import { createWriteStream } from 'node:fs'
import { rename, rm } from 'node:fs/promises'
import { pipeline } from 'node:stream/promises'
import { promisify } from 'node:util'
import { constants, createGzip } from 'node:zlib'
import { PHOTO_SIZES } from '@tani/domain/photo'
import tar from 'tar-stream'
import type { Tx } from '../../platform/db'
import type { Deps } from '../../platform/deps'
import { lastMigration } from '../../platform/migrate'
import { listTables, readRows } from '../../platform/tables'
import { photoKey } from '../../records/photo-files'
import { opensAll } from '../../records/sealed-values'
import { FORMAT, MANIFEST, type Manifest, proveKeys, type Totals } from './format'

type Source = Pick<Deps, 'db' | 'files' | 'cipher' | 'clock'>
type AddEntry = (name: string, content: string | Buffer) => Promise<void>

/** Writes one snapshot of the database, and its photos. The file appears only once it is whole. */
export async function backUp(source: Source, path: string): Promise<Totals> {
  const draft = `${path}.draft`
  const archive = tar.pack()
  const add: AddEntry = promisify(
    (name: string, content: string | Buffer, done: (error?: Error | null) => void) =>
      void archive.entry({ name }, content, done),
  )
  try {
    const [totals] = await Promise.all([
      addEverything(source, add).finally(() => archive.finalize()),
      // Most of it is photos, which do not compress.
      pipeline(
        archive,
        createGzip({ level: constants.Z_BEST_SPEED }),
        createWriteStream(draft, { mode: 0o600, flush: true }),
      ),
    ])
    await rename(draft, path)
    return totals
  } finally {
    await rm(draft, { force: true })
  }
}

async function addEverything(source: Source, add: AddEntry): Promise<Totals> {
  const totals = { rows: 0, photoFiles: 0 }
  const snapshot = source.db.transaction().setIsolationLevel('repeatable read').setAccessMode('read only')
  const photos = await snapshot.execute(async (tx) => {
    await add(MANIFEST, JSON.stringify(await makeManifest(tx, source)))
    for (const table of await listTables(tx)) {
      for await (const rows of readRows(tx, table)) {
        await add(`tables/${table}/${totals.rows}.json`, JSON.stringify(rows))
        totals.rows += rows.length
      }
    }
    return tx.selectFrom('photos').select(['id', 'audience']).execute()
  })

  for (const key of photos.flatMap(({ id }) => PHOTO_SIZES.map((size) => photoKey(id, size)))) {
    const bytes = await source.files.get(key)
    // An upload that failed, or a photo purged since the snapshot, has a row and no file.
    if (bytes === null) continue
    await add(`photos/${key}`, bytes)
    totals.photoFiles++
  }
  if (totals.photoFiles === 0 && photos.some(({ audience }) => audience !== 'owner'))
    throw new Error("none of the photos was found. Set DATA_DIR, or S3_URL, to the server's.")
  return totals
}

async function makeManifest(tx: Tx, { cipher, clock }: Source): Promise<Manifest> {
  const migration = await lastMigration(tx)
  if (migration === null) throw new Error('the database is empty.')
  // A restore would ask for these keys, and refuse the right ones.
  if (!(await opensAll(tx, cipher)))
    throw new Error("these keys do not open the bank details. Use the server's.")
  return { format: FORMAT, madeAt: clock.now().toISOString(), migration, ...proveKeys(cipher) }
}
