import { restore } from '../features/backup/restore'
import { readConfig } from '../platform/config'
import { withDatabase } from './with-database'
import { buildDeps } from './with-deps'

export function run(file: string): Promise<void> {
  const config = readConfig(process.env)
  return withDatabase(config, async (database, log) => {
    const { rows, photoFiles } = await restore(await buildDeps(config, database, log), file)
    console.log(`Restored ${rows} rows and ${photoFiles} photo files.`)
  })
}
