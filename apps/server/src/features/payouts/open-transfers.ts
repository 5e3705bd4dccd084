import { randomInt, randomUUID } from 'node:crypto'
import { REFERENCE_LENGTH, REFERENCE_PREFIX } from '@tani/domain/payout'
import { sql } from 'kysely'
import type { Call } from '../../http/route'
import type { Cipher } from '../../platform/cipher'
import type { Tx } from '../../platform/db'
import { type Destination, openIban, sealDestination } from '../../records/sealed-values'
import type { PayoutRecord } from './payout-records'

/** No vowels, and nothing that is misread as something else. */
const REFERENCE_SYMBOLS = '23456789CDFGHJKMNPRTVWXY'

export type Claimed = Pick<
  PayoutRecord,
  'id' | 'sellerId' | 'amountAed' | 'test' | 'sealedIban' | 'accountName' | 'bankVersion'
>
export type Payouts = [Claimed, ...Claimed[]]

/** Payouts of one seller, and where they go. */
export type Claim = { payouts: Payouts; destination: Destination }

/** Random, so that a database restored from a backup cannot give the bank a reference that it has seen. */
function newReference(): string {
  const symbols = Array.from({ length: REFERENCE_LENGTH }, () =>
    REFERENCE_SYMBOLS.charAt(randomInt(REFERENCE_SYMBOLS.length)),
  )
  return REFERENCE_PREFIX + symbols.join('')
}

export function toOwnAccount(cipher: Cipher, payouts: Payouts): Claim {
  const [{ sellerId, sealedIban, accountName }] = payouts
  if (sealedIban === null || accountName === null) throw new Error('The seller has no bank account')
  return { payouts, destination: { iban: openIban(cipher, sellerId, sealedIban), accountName } }
}

/** One transfer for each claim. The caller holds the sellers' locks and has checked every payout. */
export async function openTransfers(
  tx: Tx,
  { cipher, clock, user }: Call,
  claims: Claim[],
  batchId: string | null = null,
): Promise<void> {
  const transfers = claims.map(({ payouts, destination }) => {
    const reference = newReference()
    return {
      id: randomUUID(),
      reference,
      seller_id: payouts[0].sellerId,
      test: payouts[0].test,
      bank_version: payouts[0].bankVersion,
      amount_aed: payouts.reduce((sum, { amountAed }) => sum + amountAed, 0),
      sealed_destination: sealDestination(cipher, reference, destination),
      payout_ids: payouts.map(({ id }) => id),
    }
  })
  await sql`
    with given as (
      select * from json_to_recordset(${JSON.stringify(transfers)}) as given (
        id uuid, reference text, seller_id uuid, test boolean, bank_version integer, amount_aed integer,
        sealed_destination text, payout_ids uuid[]
      )
    ), opened as (
      insert into transfers (
        id, reference, seller_id, test, bank_version, amount_aed, sealed_destination,
        batch_id, status, claimed_by, claimed_at
      )
      select id, reference, seller_id, test, bank_version, amount_aed, sealed_destination,
        ${batchId}, 'claimed', ${user.id}, ${clock.now()}
      from given
    )
    insert into transfer_payouts (transfer_id, status, payout_id)
    select id, 'claimed', unnest(payout_ids) from given`.execute(tx)
}
