import type { BottomTabBarProps } from '@react-navigation/bottom-tabs'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'
import { TABS, type TabName } from '../../routes'
import { Icon, makeStyles, radius, sizes, space, Text, Touchable, useWide } from '../../ui'
import { ShopSideBar } from './ShopFrame'
import { TAB_ICONS } from './tabs'

const MARK = 30

type Tab = { name: TabName; current: boolean; onPress: () => void }

/** Along the bottom of a phone, and down the side of a wide screen. */
export function TabBar({ state, navigation, insets }: BottomTabBarProps): ReactElement {
  const styles = useStyles()
  const wide = useWide()
  const current = TABS.find((tab) => tab === state.routes[state.index]?.name)

  function open(tab: TabName): void {
    const route = state.routes.find(({ name }) => name === tab)
    navigation.emit({ type: 'tabPress', target: route?.key, canPreventDefault: true })
    navigation.navigate(tab, route?.params)
  }

  if (wide) return <ShopSideBar current={current} onOpen={open} />
  return (
    <View role="tablist" style={[styles.bar, { paddingBottom: insets.bottom }]}>
      {TABS.map((tab) => (
        <BottomTab key={tab} name={tab} current={tab === current} onPress={() => open(tab)} />
      ))}
    </View>
  )
}

function BottomTab({ name, current, onPress }: Tab): ReactElement {
  const { t } = useTranslation()
  const styles = useStyles()
  const isSell = name === 'Sell'
  const tone = current ? 'brand' : 'muted'
  return (
    <Touchable role="tab" aria-selected={current} onPress={onPress} style={styles.tab}>
      <View style={[styles.mark, current && styles.current, isSell && styles.sell]}>
        <Icon icon={TAB_ICONS[name]} tone={isSell ? 'onBrand' : tone} />
      </View>
      <Text
        variant="caption"
        tone={tone}
        weight={current ? 'semibold' : 'medium'}
        numberOfLines={1}
        maxFontSizeMultiplier={1.3}
      >
        {t(`common.tabs.${name}`)}
      </Text>
    </Touchable>
  )
}

const useStyles = makeStyles(({ colors }) => ({
  bar: {
    flexDirection: 'row',
    borderTopWidth: 1,
    borderTopColor: colors.line,
    backgroundColor: colors.surface,
  },
  tab: { flex: 1, alignItems: 'center', gap: 2, minHeight: sizes.target, paddingVertical: space.xs + 2 },
  mark: {
    width: sizes.button,
    height: MARK,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.full,
  },
  current: { backgroundColor: colors.brandSoft },
  sell: { width: MARK, backgroundColor: colors.brand },
}))
