import type { QueueRow } from '@tani/domain/api/review'
import type { Category } from '@tani/domain/enums'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { Photo } from '../../components/Photo'
import { QueryList } from '../../components/QueryList'
import { ShortcutKeys } from '../../components/ShortcutKeys'
import { useNow } from '../../data/clock'
import type { Pages } from '../../data/read'
import { isolate } from '../../text/bidi'
import { formatAed, formatDuration } from '../../text/format'
import { EmptyState, ListRow, Row, Screen, Select, StatusChip, Text, useHasKeyboard } from '../../ui'

type Props = {
  queue: Pages<QueueRow, { categories: Category[] }>
  openId: string | undefined
  onOpen: (id: string) => void
  category: Category | undefined
  onCategory: (category: Category | undefined) => void
}

function Marks({ row: { flagCount, edit, claimedBy } }: { row: QueueRow }): ReactElement | null {
  const { t } = useTranslation()
  if (flagCount === 0 && edit === null && claimedBy === null) return null
  return (
    <Row wrap gap="xs">
      {flagCount > 0 && <StatusChip tone="warn" label={t('review.queue.flags', { count: flagCount })} />}
      {edit !== null && <StatusChip tone="neutral" label={t(`review.edits.${edit}`)} />}
      {claimedBy !== null && (
        <StatusChip tone="neutral" label={t('review.queue.with', { name: isolate(claimedBy) })} />
      )}
    </Row>
  )
}

export function Queue({ queue, openId, onOpen, category, onCategory }: Props): ReactElement {
  const { t } = useTranslation()
  const now = useNow()
  const hasKeyboard = useHasKeyboard()
  const keys = { J: t('review.keys.next'), K: t('review.keys.previous'), Z: t('review.keys.zoom') }
  const count = queue.data?.items.length
  const categories = queue.data?.first?.categories ?? (category ? [category] : [])
  return (
    <Screen
      scroll={false}
      leading="none"
      title={t('review.queue.title')}
      footer={hasKeyboard && <ShortcutKeys keys={keys} />}
    >
      <QueryList
        query={queue}
        gap="xs"
        header={
          <Row wrap justify="between">
            <Text variant="small" tone="muted">
              {count
                ? t(queue.hasNextPage ? 'review.queue.manyWaiting' : 'review.queue.waiting', {
                    number: count,
                  })
                : ''}
            </Text>
            <Select<Category | 'all'>
              inline
              label={t('review.queue.category')}
              value={category ?? 'all'}
              onChange={(value) => onCategory(value === 'all' ? undefined : value)}
              options={[
                { value: 'all', label: t('review.queue.allCategories') },
                ...categories.map((value) => ({ value, label: t(`shared.categories.${value}`) })),
              ]}
            />
          </Row>
        }
        empty={<EmptyState title={t('review.queue.empty')} message={t('review.queue.emptyHint')} />}
        renderItem={(row) => (
          <ListRow
            title={row.title}
            subtitle={`${formatAed(row.priceAed)} · ${formatDuration(now.getTime() - Date.parse(row.submittedAt))}`}
            leading={<Photo isPrivate photo={row.cover} size={60} />}
            selected={row.id === openId}
            onPress={() => onOpen(row.id)}
          >
            <Marks row={row} />
          </ListRow>
        )}
      />
    </Screen>
  )
}
