import { useIsFocused } from '@react-navigation/native'
import { atom, useAtomValue } from 'jotai'
import { useEffect, useEffectEvent } from 'react'
import { listenForShortcuts, type Shortcuts, type ShortcutScope } from '../device/shortcuts'

/** Single-key shortcuts get in the way of speech input, so they can be switched off. */
export const shortcutsOnAtom = atom(true)

export function useShortcuts(shortcuts: Shortcuts | null, scope: ShortcutScope = 'page'): void {
  const isFocused = useIsFocused()
  const isOn = useAtomValue(shortcutsOnAtom) && isFocused
  const onKey = useEffectEvent((code: string): boolean => {
    const action = shortcuts?.[code]
    action?.()
    return action !== undefined
  })
  useEffect(() => (isOn ? listenForShortcuts(scope, (code) => onKey(code)) : undefined), [isOn, scope])
}

/** The keys 1, 2, 3… for the entries of a list. */
export function numberKeys<Entry>(entries: readonly Entry[], action: (entry: Entry) => void): Shortcuts {
  return Object.fromEntries(entries.map((entry, at) => [`Digit${at + 1}`, () => action(entry)]))
}
