import {
  getStaffListing,
  listReviewQueue,
  rejectListing,
  requestChanges,
  type StaffListing,
  takeDownListing,
} from '@tani/domain/api/review'
import { REASONS_FOR, type Refusal, type ReviewReason } from '@tani/domain/review'
import type { ReactElement } from 'react'
import { useWatch } from 'react-hook-form'
import { useTranslation } from 'react-i18next'
import { FormField, FormSheet, useApiForm } from '../../components/form'
import { numberKeys, useShortcuts } from '../../components/useShortcuts'
import { CheckboxRow, Stack, Text, toggled } from '../../ui'

const ENDPOINTS = { requestChanges, reject: rejectListing, takeDown: takeDownListing }

type Props = { step: Refusal; listing: StaffListing; onClose: () => void; onDone: () => void }
type Grounds = { reasons: ReviewReason[]; note: string }

export function RefusalSheet({ step, listing: { id, revision }, onClose, onDone }: Props): ReactElement {
  const { t } = useTranslation()
  const form = useApiForm(ENDPOINTS[step], {
    defaultValues: { reasons: [], note: '' },
    toInput: (grounds: Grounds) => ({ id, revision, ...grounds }),
    refreshes: [listReviewQueue, getStaffListing],
    onSuccess: () => {
      onClose()
      onDone()
    },
  })
  const chosen = useWatch({ control: form.control, name: 'reasons' })
  const offered: readonly ReviewReason[] = REASONS_FOR[step]
  const toggle = (reason: ReviewReason): void => {
    form.setValue('reasons', toggled(form.getValues('reasons'), reason))
    form.clearErrors('note')
  }
  useShortcuts({ ...numberKeys(offered, toggle), KeyS: form.submit }, 'dialog')
  return (
    <FormSheet
      form={form}
      title={t(`review.decide.${step}`)}
      button={{ label: t(`review.refuse.send.${step}`), keyHint: 'S' }}
      onClose={onClose}
    >
      <Text tone="muted">{t(`review.refuse.effect.${step}`)}</Text>
      <Stack gap="none">
        {offered.map((reason, at) => (
          <CheckboxRow
            key={reason}
            label={t(`review.reasons.${reason}`)}
            keyHint={String(at + 1)}
            value={chosen.includes(reason)}
            onChange={() => toggle(reason)}
          />
        ))}
      </Stack>
      <FormField
        form={form}
        name="note"
        multiline
        label={t('review.refuse.note')}
        hint={t('review.refuse.noteHint')}
      />
    </FormSheet>
  )
}
