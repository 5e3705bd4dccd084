import { useIsFocused } from '@react-navigation/native'
import { useEffect, useRef } from 'react'
import { RENEW_EVERY_MS } from '../data/read'

type Query = { refetch: (options: { cancelRefetch: boolean }) => Promise<unknown> }

/** Reads again on coming back to the screen, and then now and again while it is in front. */
export function useKeepFresh({ refetch }: Query, wanted = true): void {
  const active = useIsFocused() && wanted
  const mounted = useRef(false)
  useEffect(() => {
    // A read that has just been mounted has asked by itself.
    const isBack = mounted.current
    mounted.current = true
    if (!active) return
    const renew = (): void => void refetch({ cancelRefetch: false })
    if (isBack) renew()
    const timer = setInterval(renew, RENEW_EVERY_MS)
    return () => clearInterval(timer)
  }, [active, refetch])
}
