import { type ReactElement, useRef } from 'react'
import { FlatList, type FlatListProps } from 'react-native'
import { InteractionManager } from 'react-native-web'

// With no deadline each batch of rows waits for an idle callback, which Chromium can withhold from a still page.
const BATCH_DEADLINE_MS = 16
InteractionManager.setDeadline(BATCH_DEADLINE_MS)

// In a browser FlashList mounts every cell once its screen is hidden, and its grid does not mirror.
export function Recycler<Item>(props: FlatListProps<Item>): ReactElement {
  const list = useRef<FlatList<Item>>(null)
  // A screen that is hidden while it scrolls reports itself at the top, and comes back with no event to correct that.
  const reportPosition = (): void => {
    const scroller: unknown = list.current?.getScrollableNode()
    if (scroller instanceof HTMLElement && scroller.offsetHeight > 0)
      scroller.dispatchEvent(new Event('scroll'))
  }
  return <FlatList {...props} ref={list} onLayout={reportPosition} />
}
