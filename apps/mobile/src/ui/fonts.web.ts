import medium from '../../assets/fonts/IBMPlexSansArabic-Medium.woff2'
import regular from '../../assets/fonts/IBMPlexSansArabic-Regular.woff2'
import semibold from '../../assets/fonts/IBMPlexSansArabic-SemiBold.woff2'
import { fontFamilies, type Weight } from './tokens'

const FILES: [Weight, string][] = [
  ['regular', regular],
  ['medium', medium],
  ['semibold', semibold],
]

export function loadFonts(): void {
  const faces = FILES.map(
    ([weight, url]) => new FontFace(fontFamilies[weight], `url(${url})`, { display: 'swap' }),
  )
  for (const face of faces) document.fonts.add(face)
  // One that fails leaves the system's typeface in its place.
  void Promise.allSettled(faces.map((face) => face.load()))
}

/** Always true: a browser draws in the system's typeface at once, and swaps ours in when it arrives. */
export function useFontsReady(): boolean {
  return true
}
