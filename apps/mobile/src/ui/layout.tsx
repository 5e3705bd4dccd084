import type { ReactElement } from 'react'
import { Platform, useWindowDimensions, View, type ViewProps, type ViewStyle } from 'react-native'
import { useTheme } from './theme'
import { breakpoints, space, type Space } from './tokens'

const FLEX = {
  start: 'flex-start',
  center: 'center',
  end: 'flex-end',
  stretch: 'stretch',
  baseline: 'baseline',
  between: 'space-between',
} as const

type Props = ViewProps & {
  gap?: Space
  padding?: Space
  align?: 'start' | 'center' | 'end' | 'stretch' | 'baseline'
  justify?: 'start' | 'center' | 'end' | 'between'
  /** Takes the room that its siblings leave. */
  grow?: boolean
}

export function Stack({ gap = 'md', padding, align, justify, grow, style, ...rest }: Props): ReactElement {
  const box: ViewStyle = {
    gap: space[gap],
    padding: padding && space[padding],
    alignItems: align && FLEX[align],
    justifyContent: justify && FLEX[justify],
    flex: grow ? 1 : undefined,
  }
  return <View {...rest} style={[box, style]} />
}

export function Row({ wrap, style, ...rest }: Props & { wrap?: boolean }): ReactElement {
  const row: ViewStyle = { flexDirection: 'row', flexWrap: wrap ? 'wrap' : 'nowrap' }
  return <Stack gap="sm" align="center" {...rest} style={[row, style]} />
}

export function Divider(): ReactElement {
  const { colors } = useTheme()
  return <View style={{ height: 1, alignSelf: 'stretch', backgroundColor: colors.line }} />
}

/** Lays its children out in one direction, whatever the language. */
export function Direction({ value, style, ...rest }: ViewProps & { value: 'ltr' | 'rtl' }): ReactElement {
  const props = Platform.OS === 'web' ? { dir: value, style } : { style: [style, { direction: value }] }
  return <View {...rest} {...props} />
}

/** Whether the window is at least as wide as a desk (the default) or a tablet. */
export function useWide(breakpoint: keyof typeof breakpoints = 'wide'): boolean {
  return useWindowDimensions().width >= breakpoints[breakpoint]
}

/** True where there is likely to be a keyboard whose shortcuts the app can hear. */
export function useHasKeyboard(): boolean {
  return useWide() && Platform.OS === 'web'
}

const LARGE_TEXT_SCALE = 1.3

/** True when a phone's text is so large that what stands beside it must give way. */
export function useLargeText(): boolean {
  return useWindowDimensions().fontScale > LARGE_TEXT_SCALE
}
