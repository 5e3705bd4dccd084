import { Migrator, sql, type Migration } from 'kysely'
import { migrations } from '../migrations'
import type { Db } from './db'
import { failSetup, SetupError } from './setup-error'

function migratorFor(db: Db): Migrator {
  const steps = Object.entries(migrations).map(([name, statements]): [string, Migration] => [
    name,
    {
      async up(tx) {
        await sql.raw(statements).execute(tx)
      },
    },
  ])
  const provider = { getMigrations: () => Promise.resolve(Object.fromEntries(steps)) }
  return new Migrator({ db, provider })
}

const LATEST_MIGRATION = Object.keys(migrations).reduce((a, b) => (a > b ? a : b))

export function isKnownMigration(name: string): boolean {
  return Object.hasOwn(migrations, name)
}

/** The name of the last one that the database has had, or null if it is empty. Refuses a later version's database. */
export async function lastMigration(db: Db): Promise<string | null> {
  const table = await sql`select 1 where to_regclass('kysely_migration') is not null`.execute(db)
  if (table.rows.length === 0) return null
  const { rows } = await sql<{ name: string | null }>`select max(name) as name from kysely_migration`.execute(
    db,
  )
  const name = rows[0]?.name ?? null
  if (name === null || isKnownMigration(name)) return name
  throw new SetupError('This database is from a later version of Tani. Upgrade first.')
}

/** Applies the missing migrations in one transaction, under a lock that other processes wait for. */
export async function migrate(db: Db, upTo = LATEST_MIGRATION): Promise<void> {
  if ((await lastMigration(db)) === upTo) return
  const { error, results } = await migratorFor(db).migrateTo(upTo)
  if (error === undefined) return
  const failed = results?.find(({ status }) => status === 'Error')
  failSetup(`Could not migrate the database${failed ? ` to ${failed.migrationName}` : ''}`)(error)
}
