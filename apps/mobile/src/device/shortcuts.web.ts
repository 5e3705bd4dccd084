import type { Listen } from './shortcuts'

/** A held key never repeats its action: one press must not approve a run of listings. */
export const listenForShortcuts: Listen = (scope, onKey) => {
  const listener = (event: KeyboardEvent): void => {
    const isTyping = event.target instanceof Element && event.target.matches('input, textarea')
    // A question that stands over a dialog rests that dialog's shortcuts too.
    const isInFront = document.querySelectorAll('[aria-modal="true"]').length === (scope === 'dialog' ? 1 : 0)
    // An earlier listener may have used this very key press to open the dialog.
    if (event.defaultPrevented || event.repeat || event.ctrlKey || event.metaKey || event.altKey || isTyping)
      return
    if (isInFront && onKey(event.code)) event.preventDefault()
  }
  document.addEventListener('keydown', listener)
  return () => document.removeEventListener('keydown', listener)
}
