import { backUp } from '../features/backup/back-up'
import { readConfig } from '../platform/config'
import { keysFile } from '../platform/keys'
import { failSetup } from '../platform/setup-error'
import { withExistingData } from './with-deps'

export function run(file: string): Promise<void> {
  return withExistingData(readConfig(process.env), async (deps) => {
    const { rows, photoFiles } = await backUp(deps, file).catch(failSetup('No backup was made'))
    const keys = deps.config.keys === null ? keysFile(deps.config.dataDir) : 'ENCRYPTION_KEYS and HASH_KEY'
    console.log(`Wrote ${rows} rows and ${photoFiles} photo files to ${file}`)
    console.log(`The keys are not in it, and a restore needs them. They are in ${keys}`)
  })
}
