import BriefcaseBusiness from 'lucide-react-native/icons/briefcase-business'
import type { ReactElement, ReactNode } from 'react'
import { useTranslation } from 'react-i18next'
import { TABS, useAppNavigation, type TabName } from '../../routes'
import { Row, Stack, useWide } from '../../ui'
import { useOpenDesks } from './desks'
import { SideBar, SideLink } from './SideBar'
import { TAB_ICONS } from './tabs'

type Props = { current?: TabName; onOpen: (tab: TabName) => void }

export function ShopSideBar({ current, onOpen }: Props): ReactElement {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const [firstDesk] = useOpenDesks()
  const desks = firstDesk && (
    <SideLink
      label={t('common.staffDesks')}
      icon={BriefcaseBusiness}
      onPress={() => navigation.navigate(firstDesk)}
    />
  )
  return (
    <SideBar footer={desks}>
      {TABS.map((tab) => (
        <SideLink
          key={tab}
          label={t(`common.tabs.${tab}`)}
          icon={TAB_ICONS[tab]}
          current={tab === current}
          onPress={() => onOpen(tab)}
        />
      ))}
    </SideBar>
  )
}

/** A pushed screen covers the tabs, so in a wide window it draws their side bar itself. */
export function ShopFrame({ children }: { children: ReactNode }): ReactElement {
  const navigation = useAppNavigation()
  const wide = useWide()
  return (
    <Row grow gap="none" align="stretch">
      {wide && <ShopSideBar onOpen={(tab) => navigation.navigate(tab)} />}
      <Stack grow gap="none">
        {children}
      </Stack>
    </Row>
  )
}
