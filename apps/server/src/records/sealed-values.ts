import { sql } from 'kysely'
import type { Cipher } from '../platform/cipher'
import type { Db, Tx } from '../platform/db'

export type Destination = { iban: string; accountName: string }

/** Every encrypted column. Each value is sealed with its row's name, so it opens in no other row. */
const SEALED = {
  iban: { table: 'bank_accounts', column: 'sealed_iban', owner: 'user_id' },
  transfer: { table: 'transfers', column: 'sealed_destination', owner: 'reference' },
}

function contextOf(kind: string, owner: string): string {
  return `${kind} ${owner}`
}

export function sealIban(cipher: Cipher, userId: string, iban: string): string {
  return cipher.encrypt(iban, contextOf('iban', userId))
}

export function openIban(cipher: Cipher, userId: string, sealed: string): string {
  return cipher.decrypt(sealed, contextOf('iban', userId))
}

export function sealDestination(
  cipher: Cipher,
  reference: string,
  { iban, accountName }: Destination,
): string {
  return cipher.encrypt(JSON.stringify({ iban, accountName }), contextOf('transfer', reference))
}

export function openDestination(cipher: Cipher, reference: string, sealed: string): Destination {
  return JSON.parse(cipher.decrypt(sealed, contextOf('transfer', reference))) as Destination
}

/** Whether every stored value was sealed under one of our keys, by one sample for each key's id. */
export async function opensAll(db: Db, cipher: Cipher): Promise<boolean> {
  const values = Object.values(SEALED).map(
    ({ table, column }) => sql`select ${sql.ref(column)} from ${sql.table(table)}`,
  )
  const { rows } = await sql<{ sample: string }>`
    select min(sealed collate "C") as sample from (${sql.join(values, sql` union all `)}) stored (sealed)
    where sealed is not null group by split_part(sealed, '.', 1)`.execute(db)
  return rows.every(({ sample }) => cipher.opens(sample))
}

/** Seals every value again under the first key, and says how many there are. Throws if any does not open. */
export async function resealAll(tx: Tx, cipher: Cipher): Promise<number> {
  let count = 0
  for (const [kind, names] of Object.entries(SEALED)) {
    const [table, column, owner] = [sql.table(names.table), sql.ref(names.column), sql.ref(names.owner)]
    const { rows } = await sql<{ owner: string; sealed: string }>`
      select ${owner} as owner, ${column} as sealed from ${table} where ${column} is not null for no key update
    `.execute(tx)
    const resealed = rows.map((row) =>
      cipher.encrypt(cipher.decrypt(row.sealed, contextOf(kind, row.owner)), contextOf(kind, row.owner)),
    )
    await sql`
      update ${table} set ${column} = fresh.sealed
      from unnest(${rows.map((row) => row.owner)}::text[], ${resealed}::text[]) fresh (owner, sealed)
      where ${owner}::text = fresh.owner
    `.execute(tx)
    count += rows.length
  }
  return count
}
