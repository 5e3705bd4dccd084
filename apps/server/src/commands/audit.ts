import { AUDIT_RULES, auditBooks } from '../features/audit/audit-books'
import { systemClock } from '../platform/clock'
import { readConfig } from '../platform/config'
import { withExistingDatabase } from './with-database'

export function run(): Promise<void> {
  return withExistingDatabase(readConfig(process.env), async ({ db }) => {
    const breaches = await auditBooks(db, systemClock.now())
    for (const { rule, subject } of breaches) console.log(`${rule}: ${subject}. ${AUDIT_RULES[rule].says}.`)
    console.log(`Rules checked: ${Object.keys(AUDIT_RULES).length}. Breaches: ${breaches.length}.`)
    if (breaches.length > 0) process.exitCode = 1
  })
}
