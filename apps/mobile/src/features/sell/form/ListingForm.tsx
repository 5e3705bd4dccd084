import type { MyListing } from '@tani/domain/api/selling'
import Check from 'lucide-react-native/icons/check'
import { useEffect, useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { AddressPicker } from '../../../components/AddressPicker'
import { FormControl, FormField, FormSubmit } from '../../../components/form'
import { deleteDraft, saveDraft, useLatestDraft, type Draft } from '../../../data/drafts'
import { Banner, Icon, Note, Row, Screen, space, Stack, Text, useWide } from '../../../ui'
import { DraftPhotos } from '../photos/DraftPhotos'
import { ReviewNote } from '../ReviewNote'
import { ItemFields } from './ItemFields'
import { MinimumField } from './MinimumField'
import { LotHint, PriceExtras, PriceField, PriceGuide } from './price-fields'
import { SafetyQuestions } from './SafetyQuestions'
import { useDraftForm } from './useDraftForm'
import type { ListingValues } from './values'

type Props = {
  title: string
  /** Read once, as the form opens. */
  start: Draft
  isSaved: boolean
  /** Makes the draft without waiting for a first change. */
  savesAtOnce: boolean
  listing: MyListing | undefined
  onRestart: () => void
  onSent: (id: string) => void
}

export function ListingForm(props: Props): ReactElement {
  const { title, isSaved, savesAtOnce, listing, onRestart, onSent } = props
  const { t } = useTranslation()
  const wide = useWide()
  const [draft] = useState(props.start)
  const [resumesEdit] = useState(isSaved && listing !== undefined)
  const form = useDraftForm(draft, listing, onSent)
  const mayHaveArrived =
    useLatestDraft(draft).sentKey !== undefined && !form.busy && form.error?.code !== 'key_reused'
  useEffect(() => {
    if (savesAtOnce) saveDraft(draft)
  }, [savesAtOnce, draft])

  const discard = { label: t('sell.form.discard'), onPress: () => void deleteDraft(draft).then(onRestart) }
  const photos = (
    <Stack gap="lg" grow={wide}>
      {listing && <ReviewNote listing={listing} />}
      {listing?.state === 'live' && <Banner tone="warn" title={t('sell.form.live.message')} />}
      {resumesEdit && <Banner title={t('sell.form.resumed')} action={discard} />}
      <FormControl<undefined, ListingValues> form={form} name="photoIds">
        {({ error }) => (
          <DraftPhotos draft={draft} error={error} onChange={() => form.clearErrors('photoIds')} />
        )}
      </FormControl>
    </Stack>
  )
  const fields = (
    <Stack gap="lg" grow={wide}>
      <ItemFields form={form} />
      <FormField
        form={form}
        name="description"
        label={t('sell.form.description')}
        placeholder={t('sell.form.descriptionExample')}
        multiline
      />
      <SafetyQuestions form={form} draft={draft} />
      <Stack gap="sm">
        <PriceField form={form} label={t('sell.price.label')} />
        <PriceGuide form={form} />
        <LotHint form={form} />
      </Stack>
      <MinimumField form={form} mayKeep={listing?.negotiable === true} />
      <PriceExtras form={form} />
      <FormControl<string, ListingValues> form={form} name="pickupAddressId">
        {(control) => <AddressPicker purpose="pickup" {...control} />}
      </FormControl>
    </Stack>
  )
  const savedMark = (
    <Row gap="xs">
      <Icon icon={Check} tone="muted" small />
      <Text variant="small" tone="muted">
        {t('sell.form.saved')}
      </Text>
    </Row>
  )
  const footer = (
    <Stack gap="sm" style={wide && { width: '50%', alignSelf: 'flex-end', paddingStart: space.lg }}>
      {mayHaveArrived && <Note text={t('sell.form.mayHaveArrived')} />}
      <FormSubmit form={form} label={t('sell.form.submit')} />
    </Stack>
  )
  return (
    <Screen
      title={title}
      leading="close"
      width={wide ? 'page' : 'column'}
      trailing={isSaved && savedMark}
      footer={footer}
    >
      <Stack gap={wide ? 'xxl' : 'lg'} style={wide && { flexDirection: 'row' }}>
        {photos}
        {fields}
      </Stack>
    </Screen>
  )
}
