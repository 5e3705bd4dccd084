import { Accuracy, getCurrentPositionAsync, requestForegroundPermissionsAsync } from 'expo-location'

/** `accuracy` is how far off the place may be, in metres. */
export type Fix = { latitude: number; longitude: number; accuracy: number | null }

/** Where the device is now. Rejects if access is denied or there is no fix. */
export async function currentFix(): Promise<Fix> {
  const { granted } = await requestForegroundPermissionsAsync()
  if (!granted) throw new Error('Location access is denied')
  return (await getCurrentPositionAsync({ accuracy: Accuracy.High })).coords
}
