import type { SearchFilters } from '@tani/domain/api/saved'
import type { ReportReason } from '@tani/domain/finding'
import type { Clause } from '@tani/domain/search/clauses'
import type { Generated } from 'kysely'
import type { Json } from './columns'

export type FindingTables = {
  savedItems: {
    userId: string
    listingId: string
    createdAt: Date
    /** When she last heard that it was back from a hold. */
    toldBackAt: Date | null
  }
  savedSearches: {
    id: Generated<string>
    userId: string
    filters: Json<SearchFilters>
    clauses: Json<Clause[]>
    rules: number
    createdAt: Date
  }
  /** Each match of a search has one of its terms, so a new listing looks only under its own. */
  savedSearchTerms: { term: string; searchId: string }
  toldMatches: { userId: string; listingId: string; toldAt: Date }
  /** What has happened to a listing, waiting for a job to tell the people who asked to hear. */
  listingNews: {
    id: Generated<string>
    listingId: string
    kind: 'firstLive' | 'priceDropped' | 'backOnSale'
    exceptUserId: string | null
    createdAt: Date
  }
  reports: {
    id: Generated<string>
    listingId: string
    reporterId: string
    reason: ReportReason
    text: string | null
    outcome: 'dismissed' | 'takenDown' | null
    createdAt: Date
  }
  secondLife: { items: number }
}
