import { importRecalls, listRecallMatches, listRecalls } from '@tani/domain/api/safety'
import { SECOND_MS } from '@tani/domain/time'
import Plus from 'lucide-react-native/icons/plus'
import Upload from 'lucide-react-native/icons/upload'
import { useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { DeskSearch } from '../../components/DeskSearch'
import { Photo } from '../../components/Photo'
import { QueryList } from '../../components/QueryList'
import { RecallNotice, RecallReference } from '../../components/RecallNotice'
import { useSettled } from '../../components/useSettled'
import { mayOpen, useMe } from '../../data/me'
import { usePages } from '../../data/read'
import type { ScreenProps } from '../../routes'
import {
  Button,
  EmptyState,
  ListRow,
  Row,
  Screen,
  space,
  SplitView,
  Stack,
  StatusChip,
  Tabs,
  useWide,
} from '../../ui'
import { AddRecallSheet } from './AddRecallSheet'
import { ImportSheet } from './ImportSheet'
import { MatchPane } from './MatchPane'

/** Matches arrive as the sweep of a new notice goes through the listings. */
const MATCHES_REFRESH_MS = 5 * SECOND_MS

export function RecallsScreen({ route, navigation }: ScreenProps<'Recalls'>): ReactElement {
  const { t } = useTranslation()
  const wide = useWide()
  const me = useMe()
  const [tab, setTab] = useState<'matches' | 'list'>('matches')
  const [sheet, setSheet] = useState<'add' | 'import'>()
  const [typed, setTyped] = useState('')
  const q = useSettled(typed)
  const matches = usePages(listRecallMatches, {}, { everyMs: MATCHES_REFRESH_MS })
  const recalls = usePages(listRecalls, tab === 'list' ? { q } : null, { keepPrevious: true })
  const openId = route.params?.id
  const open = (id: string | undefined): void => navigation.setParams({ id })
  const match = matches.data?.items.find(({ id }) => id === openId)
  const recall = recalls.data?.items.find(({ id }) => id === openId)

  const matchList = (
    <QueryList
      query={matches}
      gap="xs"
      empty={
        <EmptyState art="teddy" title={t('safety.desk.noMatches')} message={t('safety.desk.noMatchesHint')} />
      }
      renderItem={(row) => (
        <ListRow
          title={row.listing.title}
          subtitle={row.recall.title}
          leading={<Photo photo={row.listing.photos[0]} size={60} />}
          selected={row.id === openId}
          onPress={() => open(row.id)}
        >
          <Row>
            <StatusChip
              tone={row.whereabouts === 'onSale' ? 'neutral' : 'warn'}
              label={t(`safety.match.where.${row.whereabouts}`)}
            />
          </Row>
        </ListRow>
      )}
    />
  )
  const recallList = (
    <QueryList
      query={recalls}
      gap="xs"
      empty={<EmptyState title={t('safety.desk.noRecalls')} />}
      renderItem={(row) => (
        <ListRow title={row.title} selected={row.id === openId} onPress={() => open(row.id)}>
          <RecallReference recall={row} />
        </ListRow>
      )}
    />
  )
  const actions = (
    <Row>
      <Button
        small
        grow
        variant="outline"
        icon={Plus}
        label={t('safety.add.open')}
        onPress={() => setSheet('add')}
      />
      {me && mayOpen(me, importRecalls.access) && (
        <Button
          small
          grow
          variant="outline"
          icon={Upload}
          label={t('safety.import.open')}
          onPress={() => setSheet('import')}
        />
      )}
    </Row>
  )
  const list = (
    <Screen scroll={false} leading="none" title={t('common.desks.Recalls')} footer={actions}>
      <Stack style={{ paddingHorizontal: space.lg, paddingBottom: space.sm }}>
        <Tabs
          value={tab}
          onChange={setTab}
          options={[
            { value: 'matches', label: t('safety.desk.matches') },
            { value: 'list', label: t('safety.desk.list') },
          ]}
        />
        {tab === 'list' && (
          <DeskSearch maxLength={80} label={t('safety.desk.search')} value={typed} onChangeText={setTyped} />
        )}
      </Stack>
      {tab === 'matches' ? matchList : recallList}
    </Screen>
  )
  const notice = recall && (
    <Screen title={t('safety.match.notice')} leading={wide ? 'none' : 'back'} onBack={() => open(undefined)}>
      <RecallNotice recall={recall} />
    </Screen>
  )
  return (
    <>
      <SplitView
        list={list}
        detail={match ? <MatchPane key={match.id} match={match} onClose={() => open(undefined)} /> : notice}
        placeholder={<EmptyState art="carSeat" title={t('safety.desk.nothingOpen')} />}
      />
      {sheet === 'add' && <AddRecallSheet onClose={() => setSheet(undefined)} />}
      {sheet === 'import' && <ImportSheet onClose={() => setSheet(undefined)} />}
    </>
  )
}
