import type { ReactElement } from 'react'
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native'
import { Photograph } from './images'
import type { PictureSource } from './picture-source'
import { useTheme } from './theme'
import { radius } from './tokens'

type Props = {
  source: PictureSource | undefined
  /** Leave it out where the words beside the picture say the same. */
  label?: string
  /** The side of a square. Without it the picture is as wide as its parent, and square unless styled. */
  size?: number
  round?: keyof typeof radius | 'none'
  fit?: 'cover' | 'contain'
  style?: StyleProp<ViewStyle>
}

export function Picture({ source, label, size, round = 'field', fit = 'cover', style }: Props): ReactElement {
  const { colors } = useTheme()
  const frame = { borderRadius: round === 'none' ? 0 : radius[round], backgroundColor: colors.sunken }
  return (
    <View style={[styles.square, size !== undefined && { width: size, height: size }, frame, style]}>
      {source && <Photograph source={source} fit={fit} label={label} />}
    </View>
  )
}

const styles = StyleSheet.create({ square: { width: '100%', aspectRatio: 1, overflow: 'hidden' } })
