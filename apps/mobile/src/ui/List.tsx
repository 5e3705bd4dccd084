import { useState, type ReactElement, type ReactNode } from 'react'
import { useTranslation } from 'react-i18next'
import { ActivityIndicator, Platform, StyleSheet, View } from 'react-native'
import { Recycler } from './Recycler'
import { useTheme } from './theme'
import { space, type Space } from './tokens'

/** The part of an infinite query that paging needs. */
type Paging = {
  hasNextPage: boolean
  isFetchingNextPage: boolean
  fetchNextPage: () => Promise<unknown>
}

type Props<Item> = {
  items: readonly Item[]
  /** Cells are recycled on a phone: keep no state of an item inside one. */
  renderItem: (item: Item, index: number) => ReactElement
  keyOf: (item: Item) => string
  columns?: number
  /** Between rows. */
  gap?: Space
  header?: ReactNode
  footer?: ReactNode
  /** Shown under the header while there are no items: an EmptyState or a skeleton. */
  empty?: ReactNode
  /** Pull to refresh. The spinner stays until the promise settles. */
  onRefresh?: () => Promise<unknown>
  paging?: Paging
}

// Each cell brings half of the gutter, so the list's own padding makes up the screen margin.
const HALF_GUTTER = space.md / 2
const IS_WEB = Platform.OS === 'web'
// FlashList would otherwise hold the old first row in place, and hide new items above it.
const TUNING: object = IS_WEB
  ? { windowSize: 7, tabIndex: 0 }
  : { maintainVisibleContentPosition: { disabled: true } }

// A browser paints nothing until a batch of rows is ready, and two rows of a grid fill what a header leaves.
const GRID_BATCHES = { initialNumToRender: 2, maxToRenderPerBatch: 2 }
const LIST_BATCHES = { initialNumToRender: 6 }

/** A long list or grid with the screen's margins. It scrolls itself: put it in `<Screen scroll={false}>`. */
export function List<Item>(props: Props<Item>): ReactElement {
  const {
    items,
    renderItem,
    keyOf,
    columns = 1,
    gap = 'md',
    header,
    footer,
    empty,
    onRefresh,
    paging,
  } = props
  const { t } = useTranslation()
  const { colors } = useTheme()
  const [refreshing, setRefreshing] = useState(false)
  const refresh = (): void => {
    setRefreshing(true)
    void onRefresh?.().finally(() => setRefreshing(false))
  }
  const loadMore = (): void => {
    if (paging?.hasNextPage && !paging.isFetchingNextPage) void paging.fetchNextPage()
  }
  // FlashList shares the width among columns itself; FlatList leaves that to the cells.
  const cell = [{ paddingBottom: space[gap] }, IS_WEB && { width: `${100 / columns}%` as const }]
  return (
    <Recycler
      {...TUNING}
      {...(IS_WEB && (columns > 1 ? GRID_BATCHES : LIST_BATCHES))}
      key={columns}
      data={items}
      numColumns={columns}
      keyExtractor={keyOf}
      renderItem={({ item, index }) => <View style={[styles.inset, cell]}>{renderItem(item, index)}</View>}
      ListHeaderComponent={header ? <View style={[styles.inset, styles.header]}>{header}</View> : null}
      ListEmptyComponent={<View style={[styles.inset, styles.empty]}>{empty}</View>}
      ListFooterComponent={
        <View style={styles.inset}>
          {paging?.isFetchingNextPage && (
            <ActivityIndicator aria-label={t('common.loading')} color={colors.brand} />
          )}
          {footer}
        </View>
      }
      contentContainerStyle={styles.content}
      keyboardShouldPersistTaps="handled"
      refreshing={refreshing}
      onRefresh={onRefresh && refresh}
      onEndReached={loadMore}
      onEndReachedThreshold={1.5}
    />
  )
}

const styles = StyleSheet.create({
  content: { paddingHorizontal: space.lg - HALF_GUTTER, paddingTop: space.xs, paddingBottom: space.xl },
  inset: { paddingHorizontal: HALF_GUTTER },
  header: { gap: space.md, paddingBottom: space.md },
  empty: { flexGrow: 1 },
})
