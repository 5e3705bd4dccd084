import { storage } from '../src/device/storage'

/** Everything that the app keeps outside the keychain, as text. */
export const plainStorage = () =>
  storage
    .getAllKeys()
    .map((key) => storage.getString(key))
    .join()
