import { people } from './001-people'
import { listings } from './002-listings'
import { orders } from './003-orders'
import { money } from './004-money'
import { search } from './005-search'
import { review } from './006-review'
import { recalls } from './007-recalls'
import { finding } from './008-finding'
import { accounts } from './009-accounts'
import { selling } from './010-selling'
import { logistics } from './011-logistics'
import { payouts } from './012-payouts'
import { staff } from './013-staff'
import { weekTotals } from './014-week-totals'
import { savedSearchRules } from './015-saved-search-rules'

/** Run in the order of their names. One that has been released is never edited. */
export const migrations: Record<string, string> = {
  '001-people': people,
  '002-listings': listings,
  '003-orders': orders,
  '004-money': money,
  '005-search': search,
  '006-review': review,
  '007-recalls': recalls,
  '008-finding': finding,
  '009-accounts': accounts,
  '010-selling': selling,
  '011-logistics': logistics,
  '012-payouts': payouts,
  '013-staff': staff,
  '014-week-totals': weekTotals,
  '015-saved-search-rules': savedSearchRules,
}
