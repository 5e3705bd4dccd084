import ChevronLeft from 'lucide-react-native/icons/chevron-left'
import ChevronRight from 'lucide-react-native/icons/chevron-right'
import { useRef, useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { Platform, ScrollView, StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native'
import { IconButton } from './IconButton'
import { Direction, Row } from './layout'
import { PhotoViewer } from './PhotoViewer'
import { Picture } from './Picture'
import type { PictureSource } from './picture-source'
import { Text } from './Text'
import { makeStyles, useTheme } from './theme'
import { radius, sizes, space } from './tokens'
import { Touchable } from './Touchable'
import { useReducedMotion } from './useReducedMotion'

type Props = {
  photos: readonly PictureSource[]
  /** Adds a strip of every photo underneath, for a wide screen. */
  thumbnails?: boolean
  round?: boolean
  fit?: 'cover' | 'contain'
  /** Lifts the counter and dots clear of something that overlaps the gallery's foot. */
  footInset?: number
  style?: StyleProp<ViewStyle>
}

/** Square photos to swipe through. Pressing one opens it full screen. */
export function Gallery({ photos, thumbnails, round, fit, footInset = 0, style }: Props): ReactElement {
  const { t } = useTranslation()
  const { isRtl } = useTheme()
  const styles = useStyles()
  const reducedMotion = useReducedMotion()
  const pager = useRef<ScrollView>(null)
  const [width, setWidth] = useState(0)
  const [index, setIndex] = useState(0)
  const [viewing, setViewing] = useState(false)
  const total = photos.length
  const labelOf = (at: number): string => t('common.photoOf', { number: at + 1, total })

  // Each platform counts right-to-left scroll offsets differently. So the pager always runs left to
  // right, and in Arabic holds the photos in reverse. This maps a photo to its page, and back.
  const flip = (at: number): number => (isRtl ? total - 1 - at : at)
  const show = (at: number, animated = !reducedMotion): void => {
    pager.current?.scrollTo({ x: flip(at) * width, animated })
  }
  const pages = photos.map((photo, at) => (
    <Touchable
      key={at}
      aria-label={labelOf(at)}
      tabIndex={at === index ? 0 : -1}
      style={[styles.page, { width }]}
      onPress={() => setViewing(true)}
    >
      <Picture source={Math.abs(at - index) <= 1 ? photo : undefined} round="none" fit={fit} />
    </Touchable>
  ))
  const arrow = (step: 1 | -1): ReactElement => (
    <IconButton
      raised
      small
      icon={step === 1 ? ChevronRight : ChevronLeft}
      label={step === 1 ? t('common.nextPhoto') : t('common.previousPhoto')}
      style={[styles.arrow, step === 1 ? styles.next : styles.previous]}
      onPress={() => show((index + step + total) % total)}
    />
  )

  return (
    <View style={[styles.gallery, style]}>
      <View
        style={[styles.stage, round && styles.round]}
        onLayout={({ nativeEvent: { layout } }) => {
          // A hidden screen measures zero in a browser.
          if (layout.width > 0) setWidth(layout.width)
        }}
      >
        {width > 0 && (
          <Direction value="ltr" style={StyleSheet.absoluteFill}>
            <ScrollView
              ref={pager}
              horizontal
              pagingEnabled
              showsHorizontalScrollIndicator={false}
              scrollEventThrottle={32}
              onContentSizeChange={() => show(index, false)}
              onScroll={({ nativeEvent: { contentOffset, layoutMeasurement } }) => {
                if (layoutMeasurement.width === 0) return
                setIndex(flip(Math.min(total - 1, Math.max(0, Math.round(contentOffset.x / width)))))
              }}
            >
              {isRtl ? pages.reverse() : pages}
            </ScrollView>
          </Direction>
        )}
        {total > 1 && <Position index={index} total={total} bottom={footInset + space.md} />}
        {total > 1 && Platform.OS === 'web' && arrow(-1)}
        {total > 1 && Platform.OS === 'web' && arrow(1)}
      </View>
      {thumbnails && total > 1 && (
        <Row wrap gap="xs">
          {photos.map((photo, at) => (
            <Touchable
              key={at}
              aria-label={labelOf(at)}
              style={[styles.thumbnail, at === index && styles.current]}
              onPress={() => show(at, false)}
            >
              <Picture source={photo} size={72} />
            </Touchable>
          ))}
        </Row>
      )}
      {viewing && <PhotoViewer photos={photos} start={index} onClose={() => setViewing(false)} />}
    </View>
  )
}

function Position({ index, total, bottom }: { index: number; total: number; bottom: number }): ReactElement {
  const styles = useStyles()
  return (
    <View aria-hidden style={[styles.position, { bottom }]}>
      <Row gap="xs" style={styles.pill}>
        {Array.from({ length: total }, (_, at) => (
          <View key={at} style={[styles.dot, at === index && styles.currentDot]} />
        ))}
      </Row>
      <View style={[styles.pill, styles.counter]}>
        <Text variant="caption" ltr>{`${index + 1} / ${total}`}</Text>
      </View>
    </View>
  )
}

const useStyles = makeStyles(({ colors }) => ({
  gallery: { gap: space.sm },
  stage: { width: '100%', aspectRatio: 1, overflow: 'hidden', backgroundColor: colors.sunken },
  round: { borderRadius: radius.card },
  page: { outlineOffset: -3 },
  arrow: { position: 'absolute', top: '50%', marginTop: -sizes.target / 2 },
  previous: { start: space.xs },
  next: { end: space.xs },
  position: {
    position: 'absolute',
    start: space.lg,
    end: space.lg,
    alignItems: 'center',
    justifyContent: 'center',
    pointerEvents: 'none',
  },
  pill: {
    paddingHorizontal: space.sm,
    paddingVertical: space.xs,
    borderRadius: radius.full,
    backgroundColor: colors.surface,
  },
  counter: { position: 'absolute', end: 0 },
  dot: { width: 6, height: 6, borderRadius: radius.full, backgroundColor: colors.edge },
  currentDot: { width: 16, backgroundColor: colors.ink },
  thumbnail: { padding: 2, borderWidth: 2, borderColor: 'transparent', borderRadius: radius.card },
  current: { borderColor: colors.brand },
}))
