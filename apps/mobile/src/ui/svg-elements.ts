// Metro gives a browser this in place of react-native-svg, which only the icons use. A browser draws
// these elements itself, and the library would add 14 kB to the first download.
import { createElement, type ReactElement, type SVGProps } from 'react'

/** The icons always pass `testID`, which React refuses on a browser's element. */
export function Svg({ testID, ...props }: SVGProps<SVGSVGElement> & { testID?: string }): ReactElement {
  return createElement('svg', { ...props, 'data-testid': testID })
}

export const Path = 'path'
export const Circle = 'circle'
export const Ellipse = 'ellipse'
export const Line = 'line'
export const Polygon = 'polygon'
export const Polyline = 'polyline'
export const Rect = 'rect'
