import { SECOND_MS } from '@tani/domain/time'
import type { Fix } from './location'

// In a browser expo-location takes a remembered position of any age, and waits for a new one without end.
const OPTIONS: PositionOptions = { enableHighAccuracy: true, maximumAge: 0, timeout: 30 * SECOND_MS }

export function currentFix(): Promise<Fix> {
  return new Promise((resolve, reject) =>
    navigator.geolocation.getCurrentPosition(({ coords }) => resolve(coords), reject, OPTIONS),
  )
}
