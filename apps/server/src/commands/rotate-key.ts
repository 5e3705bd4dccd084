import { readConfig } from '../platform/config'
import { failSetup } from '../platform/setup-error'
import { transact } from '../platform/transact'
import { resealAll } from '../records/sealed-values'
import { withExistingData } from './with-deps'

export function run(): Promise<void> {
  return withExistingData(readConfig(process.env), async ({ db, cipher }) => {
    const count = await transact(db, (tx) => resealAll(tx, cipher)).catch(failSetup('Nothing was changed'))
    console.log(`Values now under the first key: ${count}. Only earlier backups still need the other keys.`)
  })
}
