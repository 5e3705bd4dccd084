import { SECOND_MS } from '@tani/domain/time'

/** The copy is a large download, so the first screen's photos go before it. */
const INSTALL_AFTER_MS = 2 * SECOND_MS

/** Installs the service worker, which keeps a copy of the whole app. Browsers offer it on HTTPS and localhost. */
export async function prepareOfflineStart(): Promise<void> {
  await new Promise((resolve) => setTimeout(resolve, INSTALL_AFTER_MS))
  if (__DEV__ || !('serviceWorker' in navigator) || !navigator.onLine) return
  await navigator.serviceWorker.register('/service-worker.js')
}
