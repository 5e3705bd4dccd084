import type { RunVisit } from '@tani/domain/api/run'
import { toStops } from '@tani/domain/runs'
import { useEffect, useRef, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import type { ScrollView } from 'react-native'
import { photoSource } from '../../components/Photo'
import { QueryBody } from '../../components/QueryScreen'
import { useSession } from '../../data/session'
import type { ScreenProps } from '../../routes'
import { EmptyState, fetchPhotosAhead, ProgressBar, Screen } from '../../ui'
import { useKept } from './kept-run'
import { MadeVisits, OtherStops } from './run-lists'
import { StopActions } from './StopActions'
import { StopCard } from './StopCard'
import { useSync } from './sync'
import { RefusedProofs, SyncBanner } from './SyncState'

/** Fetches the items' photos while there is signal, for the doors where there is none. */
function usePhotosAhead(visits: RunVisit[]): void {
  const uris = visits.flatMap(({ item }) => item.photos.map((photo) => photoSource(photo).uri)).join(' ')
  useEffect(() => {
    if (uris !== '') fetchPhotosAhead(uris.split(' '))
  }, [uris])
}

export function DriverScreen({ route, navigation }: ScreenProps<'Driver'>): ReactElement {
  const { t } = useTranslation()
  const driverId = useSession()?.userId ?? ''
  const query = useSync()
  const kept = useKept()
  const run = kept.run?.driverId === driverId ? kept.run : null
  const proofs = kept.proofs.filter((proof) => proof.driverId === driverId)
  const visits = (run?.visits ?? []).map((visit) => ({
    ...visit,
    outcome: proofs.find(({ visitId }) => visitId === visit.id)?.outcome ?? visit.outcome,
  }))
  const open = visits.filter(({ outcome }) => outcome === null)
  const stops = toStops(open)
  const chosen = open.find(({ id }) => id === route.params?.id)
  const stop = stops.find((candidate) => chosen && candidate.visits.includes(chosen)) ?? stops[0]
  const visit = chosen ?? stop?.visits[0]
  const choose = (id: string | undefined): void => navigation.setParams({ id })
  usePhotosAhead(run?.visits ?? [])

  const scroller = useRef<ScrollView>(null)
  const shownId = visit?.id
  useEffect(() => scroller.current?.scrollTo({ y: 0, animated: false }), [shownId])

  const made = visits.length - open.length
  const progress = t('logistics.day.made', { made, total: visits.length })
  return (
    <Screen
      title={t('driver.title')}
      subtitle={visits.length > 0 ? progress : undefined}
      leading="none"
      scrollRef={scroller}
      banner={<SyncBanner proofs={proofs} hasRun={run !== null} />}
      footer={stop && visit && <StopActions key={stop.id} {...{ driverId, stop, visit }} onChoose={choose} />}
    >
      <RefusedProofs proofs={proofs} />
      {run === null && <QueryBody query={{ ...query, data: undefined }}>{() => null}</QueryBody>}
      {visits.length > 0 && <ProgressBar value={made / visits.length} label={progress} />}
      {stop && visit && <StopCard {...{ stop, visit }} isNext={stop === stops[0]} onChoose={choose} />}
      {run !== null && stop === undefined && (
        <EmptyState
          art="deliveryVan"
          title={made > 0 ? t('driver.finished') : t('driver.empty')}
          message={t('driver.emptyHelp')}
        />
      )}
      <OtherStops stops={stops.filter((other) => other !== stop)} onChoose={choose} />
      <MadeVisits visits={visits} proofs={proofs} />
    </Screen>
  )
}
