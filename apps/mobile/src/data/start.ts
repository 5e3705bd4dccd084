import { getHealth } from '@tani/domain/api/system'
import { SECOND_MS } from '@tani/domain/time'
import { focusManager, onlineManager } from '@tanstack/react-query'
import { AppState } from 'react-native'
import { watchNetwork } from '../device/network'
import { call } from './call'
import { isOnline, onOnlineChange, reportNetwork } from './connection'
import { startSavedCache } from './saved-cache'

const PROBE_EVERY_MS = 5 * SECOND_MS

function followConnection(setOnline: (online: boolean) => void): () => void {
  let probe: ReturnType<typeof setInterval> | undefined
  const follow = (): void => {
    setOnline(isOnline())
    clearInterval(probe)
    // Any answer marks the server as reachable, so the outcome needs no handling here.
    if (!isOnline()) probe = setInterval(() => void Promise.allSettled([call(getHealth, {})]), PROBE_EVERY_MS)
  }
  // A request made ahead of the start may have failed already.
  follow()
  const stopFollowing = onOnlineChange(follow)
  const stopWatching = watchNetwork(reportNetwork)
  return () => {
    clearInterval(probe)
    stopFollowing()
    stopWatching()
  }
}

function followForeground(setFocused: (focused: boolean) => void): () => void {
  const subscription = AppState.addEventListener('change', (state) => setFocused(state === 'active'))
  return () => subscription.remove()
}

/** Restores the saved answers, and has reads renew themselves on reconnecting and on returning to the app. */
export async function startData(): Promise<() => void> {
  onlineManager.setEventListener(followConnection)
  focusManager.setEventListener(followForeground)
  return startSavedCache()
}
