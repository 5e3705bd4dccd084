import { existsSync } from 'node:fs'
import { join } from 'node:path'
import { sql } from 'kysely'
import type { Config } from '../platform/config'
import type { Database } from '../platform/db'
import { createLog, type Log } from '../platform/log'
import { lastMigration } from '../platform/migrate'
import { openPostgres } from '../platform/postgres'
import { failSetup, SetupError } from '../platform/setup-error'

type Work<T> = (database: Database, log: Log) => Promise<T>

function embeddedFolder({ dataDir }: Config): string {
  return join(dataDir, 'database')
}

async function open(config: Config, log: Log): Promise<Database> {
  const { databaseUrl, databasePool } = config
  if (databaseUrl !== null) return openPostgres(databaseUrl, { poolSize: databasePool, log })
  const { openEmbedded } = await import('../platform/embedded')
  return openEmbedded(embeddedFolder(config), { log })
}

/** Opens the database that the settings name, runs `work`, and closes it again. */
export async function withDatabase<T>(config: Config, work: Work<T>): Promise<T> {
  const log = createLog(config.logLevel)
  const database = await open(config, log)
  try {
    await sql`select 1`.execute(database.db).catch(failSetup('Cannot reach the database at DATABASE_URL'))
    return await work(database, log)
  } finally {
    await database.close()
  }
}

/** For a command that would only mislead if a wrong setting made it a new, empty database. */
export function withExistingDatabase<T>(config: Config, work: Work<T>): Promise<T> {
  if (config.databaseUrl === null && !existsSync(embeddedFolder(config))) {
    throw new SetupError('DATA_DIR holds no database, and DATABASE_URL is not set.')
  }
  return withDatabase(config, async (database, log) => {
    if ((await lastMigration(database.db)) !== null) return work(database, log)
    throw new SetupError('This database is empty. Run `tani serve` on it first.')
  })
}
