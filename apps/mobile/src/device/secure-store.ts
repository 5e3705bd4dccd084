import * as SecureStore from 'expo-secure-store'

export type SecureSlot = {
  read(): string | null
  write(value: string): void
  erase(): Promise<void>
}

// Readable while the phone is locked, and never copied to another phone by a backup.
const OPTIONS = { keychainAccessible: SecureStore.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY }

/** Android throws when its keystore cannot open a value. That must cost a sign-in, not crash every launch. */
function readOrNothing(key: string): string | null {
  try {
    return SecureStore.getItem(key, OPTIONS)
  } catch {
    return null
  }
}

/** A keychain may also refuse a write. The value then lasts until the app closes, and no older one comes back. */
function keychainSlot(key: string): SecureSlot {
  let refused: string | null = null
  return {
    read: () => refused ?? readOrNothing(key),
    write: (value) => {
      try {
        SecureStore.setItem(key, value, OPTIONS)
        refused = null
      } catch {
        refused = value
        void Promise.allSettled([SecureStore.deleteItemAsync(key, OPTIONS)])
      }
    },
    erase: () => {
      refused = null
      return SecureStore.deleteItemAsync(key, OPTIONS)
    },
  }
}

export const sessionSlot = keychainSlot('session')
export const secretsSlot = keychainSlot('secrets')
