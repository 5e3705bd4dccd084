import { Image } from 'expo-image'
import type { ReactElement } from 'react'
import { StyleSheet } from 'react-native'
import type { DrawingProps, PhotographProps } from './picture-source'
import { MOTION_MS } from './tokens'
import { useReducedMotion } from './useReducedMotion'

/** Fills its parent. */
export function Photograph({ source, fit, label }: PhotographProps): ReactElement {
  const { uri, headers, previewUri, thumbhash } = source
  const reducedMotion = useReducedMotion()
  return (
    <Image
      source={{ uri, headers }}
      placeholder={previewUri ?? (thumbhash ? { thumbhash } : undefined)}
      placeholderContentFit={fit}
      contentFit={fit}
      recyclingKey={uri}
      cachePolicy={headers ? 'memory' : 'memory-disk'}
      transition={reducedMotion ? 0 : MOTION_MS}
      accessible={label !== undefined}
      accessibilityLabel={label ?? ''}
      style={StyleSheet.absoluteFill}
    />
  )
}

/** One of the app's own square pictures, as decoration. */
export function Drawing({ asset, size, radius }: DrawingProps): ReactElement {
  const style = { width: size, height: size, borderRadius: radius }
  return <Image source={asset} accessibilityLabel="" contentFit="contain" style={style} />
}

/** Puts public photos in the device's cache. One that fails is asked for again when it is shown. */
export function fetchPhotosAhead(uris: string[]): void {
  if (uris.length > 0) void Image.prefetch(uris)
}
