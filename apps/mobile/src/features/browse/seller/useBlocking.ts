import { browseCategory, getRelatedListings } from '@tani/domain/api/discovery'
import { listSavedIds, listSavedItems } from '@tani/domain/api/saved'
import { searchListings } from '@tani/domain/api/search'
import {
  blockSeller,
  getSeller,
  listBlockedSellers,
  listSellerListings,
  unblockSeller,
} from '@tani/domain/api/sellers'
import { useFailureToast } from '../../../components/failures'
import { useWrite, type Write } from '../../../data/write'

const AFFECTED = [
  getSeller,
  listBlockedSellers,
  listSellerListings,
  searchListings,
  browseCategory,
  getRelatedListings,
  listSavedItems,
  listSavedIds,
]

export function useBlocking(): { block: Write<typeof blockSeller>; unblock: Write<typeof unblockSeller> } {
  const showFailure = useFailureToast()
  const options = {
    refreshes: AFFECTED,
    onError: showFailure,
  }
  return { block: useWrite(blockSeller, options), unblock: useWrite(unblockSeller, options) }
}
