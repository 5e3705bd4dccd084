import Heart from 'lucide-react-native/icons/heart'
import House from 'lucide-react-native/icons/house'
import Package from 'lucide-react-native/icons/package'
import Plus from 'lucide-react-native/icons/plus'
import UserRound from 'lucide-react-native/icons/user-round'
import type { TabName } from '../../routes'
import type { IconType } from '../../ui'

export const TAB_ICONS: Record<TabName, IconType> = {
  Home: House,
  Saved: Heart,
  Sell: Plus,
  Orders: Package,
  Profile: UserRound,
}
