import { approveListing, getStaffListing, listReviewQueue, type StaffListing } from '@tani/domain/api/review'
import type { Check, Refusal } from '@tani/domain/review'
import CheckMark from 'lucide-react-native/icons/check'
import { useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'
import { FailureBanner } from '../../components/failures'
import { useShortcuts } from '../../components/useShortcuts'
import { useWrite } from '../../data/write'
import { isolate } from '../../text/bidi'
import { Button, Row, Text, useConfirm, useToast, useWide } from '../../ui'
import { RefusalSheet } from './RefusalSheet'

type Props = { listing: StaffListing; checks: Check[]; resting: boolean; onDecided: () => void }

export function DecisionBar({ listing, checks, resting, onDecided }: Props): ReactElement {
  const { t } = useTranslation()
  const wide = useWide()
  const toast = useToast()
  const confirm = useConfirm()
  const [refusal, setRefusal] = useState<Refusal>()
  const finish = (step: Refusal | 'approve'): void => {
    toast(t(`review.done.${step}`, { title: isolate(listing.title) }))
    onDecided()
  }
  const approval = useWrite(approveListing, {
    refreshes: [listReviewQueue, getStaffListing],
    onSuccess: () => finish('approve'),
  })

  async function approve(): Promise<void> {
    if (approval.isPending || resting) return
    const clearedRecallIds = listing.flags.flatMap(({ recall }) => recall?.id ?? [])
    const question = {
      title: t('review.decide.clearTitle'),
      message: t('review.decide.clearMessage'),
      confirmLabel: t('review.decide.clearAndApprove'),
    }
    if (clearedRecallIds.length > 0 && !(await confirm(question))) return
    approval.mutate({ id: listing.id, revision: listing.revision, checks, clearedRecallIds })
  }

  const inReview = listing.steps.includes('approve')
  const keys = {
    KeyA: () => void approve(),
    KeyC: () => setRefusal('requestChanges'),
    KeyR: () => setRefusal('reject'),
  }
  useShortcuts(inReview ? keys : null)

  const sheet = refusal && (
    <RefusalSheet
      step={refusal}
      listing={listing}
      onClose={() => setRefusal(undefined)}
      onDone={() => finish(refusal)}
    />
  )
  if (!inReview) {
    return (
      <Row>
        <Button
          grow={!wide}
          variant="danger"
          label={t('review.decide.takeDown')}
          onPress={() => setRefusal('takeDown')}
        />
        {sheet}
      </Row>
    )
  }

  const unticked = listing.checklist.length - checks.length
  const reject = (
    <Button
      small={!wide}
      variant="danger"
      label={t('review.decide.reject')}
      keyHint="R"
      onPress={keys.KeyR}
    />
  )
  const sendBack = (
    <Button
      small={!wide}
      grow={!wide}
      variant="outline"
      label={t('review.decide.requestChanges')}
      keyHint="C"
      onPress={keys.KeyC}
    />
  )
  const accept = (
    <Button
      icon={CheckMark}
      label={t('review.decide.approve')}
      keyHint="A"
      disabled={resting}
      busy={approval.isPending}
      onPress={keys.KeyA}
    />
  )
  return (
    <>
      <FailureBanner error={approval.error} />
      <Row wrap={wide}>
        {reject}
        {wide && (
          <View style={{ flex: 1, alignItems: 'flex-end' }}>
            {unticked > 0 && (
              <Text variant="label" tone="warn">
                {t('review.checklist.open', { count: unticked })}
              </Text>
            )}
          </View>
        )}
        {sendBack}
        {wide && accept}
      </Row>
      {!wide && accept}
      {sheet}
    </>
  )
}
