import { getStaffListing, type StaffListing } from '@tani/domain/api/review'
import type { Check } from '@tani/domain/review'
import { useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { photoSource } from '../../components/Photo'
import { QueryScreen } from '../../components/QueryScreen'
import { numberKeys, useShortcuts } from '../../components/useShortcuts'
import { useNow } from '../../data/clock'
import { useRead } from '../../data/read'
import { isolate } from '../../text/bidi'
import { formatDateTime } from '../../text/format'
import { Banner, Loading, PhotoViewer, Screen, Skeleton, toggled, useWide } from '../../ui'
import { Checklist } from './Checklist'
import { DecisionBar } from './DecisionBar'
import { Evidence, SellerRecord } from './Evidence'
import { useClaim } from './useClaim'

type Props = {
  id: string
  /** False while it waits unseen as the next listing. */
  isOpen: boolean
  /** True for a moment after a decision, while Approve does nothing. */
  resting: boolean
  onClose: () => void
  onDecided: () => void
}

function Desk({
  listing,
  isOpen,
  resting,
  onClose,
  onDecided,
}: Props & { listing: StaffListing }): ReactElement {
  const { t } = useTranslation()
  const wide = useWide()
  const now = useNow()
  const { checklist, earlier, steps, state } = listing
  const [checks, setChecks] = useState<Check[]>(earlier?.edit === 'priceOnly' ? earlier.checks : [])
  const [zoomed, setZoomed] = useState(false)
  const mayDecide = steps.includes('approve')
  const colleague = useClaim(listing.id, isOpen && mayDecide)
  const toggle = (check: Check): void => setChecks((ticked) => toggled(ticked, check))
  const tickAll = (): void => setChecks(checklist)
  useShortcuts(
    isOpen ? { ...numberKeys(checklist, toggle), KeyX: tickAll, KeyZ: () => setZoomed(true) } : null,
  )
  useShortcuts(zoomed ? { KeyZ: () => setZoomed(false) } : null, 'dialog')

  const isActionable = steps.length > 0 && colleague === null
  return (
    <Screen
      width="page"
      title={listing.title}
      subtitle={[
        t(`shared.categories.${listing.category}`),
        t('review.desk.revision', { number: listing.revision }),
        formatDateTime(listing.submittedAt, now),
      ].join(' · ')}
      leading={wide ? 'none' : 'back'}
      onBack={onClose}
      trailing={wide && <SellerRecord seller={listing.seller} />}
      footer={
        isOpen &&
        isActionable && (
          <DecisionBar listing={listing} checks={checks} resting={resting} onDecided={onDecided} />
        )
      }
    >
      {colleague !== null && (
        <Banner
          tone="warn"
          title={t('review.desk.claimed', { name: isolate(colleague) })}
          message={t('review.desk.claimedHint')}
        />
      )}
      {!mayDecide && (
        <Banner
          tone="neutral"
          title={t(`review.states.${state}`)}
          message={listing.reviewNote ?? undefined}
        />
      )}
      <Evidence listing={listing}>
        {mayDecide && (
          <Checklist checklist={checklist} ticked={checks} onToggle={toggle} onTickAll={tickAll} />
        )}
      </Evidence>
      {zoomed && (
        <PhotoViewer
          photos={listing.photos.map((photo) => photoSource(photo, { full: true, isPrivate: true }))}
          onClose={() => setZoomed(false)}
        />
      )}
    </Screen>
  )
}

export function ListingPane(props: Props): ReactElement {
  const { t } = useTranslation()
  const wide = useWide()
  const query = useRead(getStaffListing, { id: props.id })
  // A new revision starts with an empty checklist.
  if (query.data) return <Desk key={query.data.revision} {...props} listing={query.data} />
  const skeleton = (
    <Loading>
      <Skeleton height={360} round="card" />
      <Skeleton height={120} round="card" />
    </Loading>
  )
  return (
    <QueryScreen
      query={query}
      width="page"
      title={t('review.desk.title')}
      leading={wide ? 'none' : 'back'}
      onBack={props.onClose}
      skeleton={skeleton}
    >
      {() => null}
    </QueryScreen>
  )
}
