import ChevronLeft from 'lucide-react-native/icons/chevron-left'
import ChevronRight from 'lucide-react-native/icons/chevron-right'
import X from 'lucide-react-native/icons/x'
import ZoomIn from 'lucide-react-native/icons/zoom-in'
import ZoomOut from 'lucide-react-native/icons/zoom-out'
import { useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'
import { useSafeAreaInsets } from 'react-native-safe-area-context'
import { IconButton } from './IconButton'
import { Row } from './layout'
import { Picture } from './Picture'
import type { PictureSource } from './picture-source'
import { Overlay } from './Sheet'
import { Text } from './Text'
import { makeStyles, useTheme } from './theme'
import { space } from './tokens'
import { usePinchZoom } from './usePinchZoom'

type Props = {
  photos: readonly PictureSource[]
  start?: number
  onClose: () => void
}

/** Photos full screen: tap or pinch to zoom, drag to look around, swipe for the next. */
export function PhotoViewer({ photos, start = 0, onClose }: Props): ReactElement {
  const { t } = useTranslation()
  const { isRtl } = useTheme()
  const styles = useStyles()
  const insets = useSafeAreaInsets()
  const [index, setIndex] = useState(start)
  const total = photos.length
  const label = t('common.photoOf', { number: index + 1, total })
  const turn = (step: number): void => {
    setIndex((index + step + total) % total)
  }
  const zoom = usePinchZoom((leftwards) => turn(leftwards === isRtl ? -1 : 1))
  const turnBy = (step: number) => (): void => {
    zoom.reset()
    turn(step)
  }
  return (
    <Overlay label={label} onClose={onClose}>
      <View style={[styles.viewer, { paddingTop: insets.top, paddingBottom: insets.bottom }]}>
        <Row justify="between" padding="sm">
          <IconButton icon={X} label={t('common.close')} onPress={onClose} />
          <IconButton
            icon={zoom.isZoomed ? ZoomOut : ZoomIn}
            label={zoom.isZoomed ? t('common.zoomOut') : t('common.zoomIn')}
            onPress={zoom.toggle}
          />
        </Row>
        <View style={styles.stage} {...zoom.stageProps}>
          <Picture
            source={photos[index]}
            label={label}
            fit="contain"
            round="none"
            style={[styles.photo, { transform: zoom.transform }]}
          />
        </View>
        <Row justify="center" gap="xl" padding="sm">
          <IconButton icon={ChevronLeft} label={t('common.previousPhoto')} onPress={turnBy(-1)} />
          <Text variant="label" aria-live="polite">
            {label}
          </Text>
          <IconButton icon={ChevronRight} label={t('common.nextPhoto')} onPress={turnBy(1)} />
        </Row>
      </View>
    </Overlay>
  )
}

const useStyles = makeStyles(({ colors }) => ({
  viewer: { flex: 1, backgroundColor: colors.bg },
  stage: { flex: 1, overflow: 'hidden', marginVertical: space.xs, touchAction: 'none' },
  photo: { flex: 1, aspectRatio: 'auto', backgroundColor: colors.bg, pointerEvents: 'none' },
}))
