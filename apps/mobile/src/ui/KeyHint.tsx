import type { ReactElement } from 'react'
import { View } from 'react-native'
import { useHasKeyboard } from './layout'
import { Text } from './Text'
import { useTheme } from './theme'
import { radius, space, type Tone } from './tokens'

/** A keyboard shortcut's key, shown only where there is likely to be a keyboard. */
export function KeyHint({ name, tone = 'muted' }: { name: string; tone?: Tone }): ReactElement | null {
  const { colors } = useTheme()
  if (!useHasKeyboard()) return null
  const frame = { minWidth: 22, padding: space.xs / 2, borderWidth: 1, borderRadius: radius.mark }
  return (
    <View aria-hidden style={[frame, { borderColor: colors[tone] }]}>
      <Text variant="caption" tone={tone} align="center">
        {name}
      </Text>
    </View>
  )
}
