import type { Feature } from '../../http/feature'
import { deleteListing } from './delete-listing'
import { editListing } from './edit-listing'
import { cancelReview, withdrawListing } from './leave'
import { getMyListing, getSelling, listMyListings } from './reads'
import { setAway } from './set-away'
import { submitListing } from './submit-listing'
import { getOutgrownItem, getPriceGuide, lookUpBarcode } from './suggestions'

export const listings: Feature = {
  routes: [
    submitListing,
    editListing,
    withdrawListing,
    cancelReview,
    deleteListing,
    setAway,
    listMyListings,
    getMyListing,
    getSelling,
    lookUpBarcode,
    getPriceGuide,
    getOutgrownItem,
  ],
}
