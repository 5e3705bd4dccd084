import type { LedgerAccount } from '@tani/domain/ledger'
import type { TransferStatus } from '@tani/domain/payout'
import type { Generated, GeneratedAlways } from 'kysely'

export type PayoutTables = {
  batches: {
    id: Generated<string>
    number: GeneratedAlways<number>
    claimedBy: string
    createdAt: Date
    downloadedAt: Date | null
  }
  transfers: {
    id: Generated<string>
    position: GeneratedAlways<number>
    reference: string
    sellerId: string
    batchId: string | null
    status: TransferStatus
    amountAed: number
    test: boolean
    /** The IBAN and account name, kept only while the transfer is still to be made. */
    sealedDestination: string | null
    /** The version of the seller's bank details that it was copied from. */
    bankVersion: number | null
    claimedBy: string
    claimedAt: Date
    bankRef: string | null
    sentAt: Date | null
    /** Who recorded its failure or released it. */
    endedBy: string | null
    endedAt: Date | null
    note: string | null
  }
  transferPayouts: { transferId: string; status: TransferStatus; payoutId: string }
  balances: { account: LedgerAccount; debitFils: number }
  weekTotals: { start: Date; countedUntil: Date; listings: number; sales: number; revenueFils: number }
  /** One row for each process that is running the jobs. */
  workers: { id: string; seenAt: Date; stalled: string[] }
}
