import type { MyListing } from '@tani/domain/api/selling'
import { useEffect, useState } from 'react'
import { useTranslation } from 'react-i18next'
import type { ApiForm } from '../../../components/form'
import { isOnline } from '../../../data/connection'
import {
  deleteDraft,
  readDraftMinimum,
  saveDraft,
  savedDraft,
  saveDraftMinimum,
  type Draft,
} from '../../../data/drafts'
import { useMe } from '../../../data/me'
import { useAppNavigation } from '../../../routes'
import { useConfirm, useToast } from '../../../ui'
import { photosOf, uploadAgain, uploadMissing } from '../photos/uploads'
import { useSentKey } from './useSentKey'
import { useSubmission } from './useSubmission'
import type { ListingValues } from './values'

function useAutosave({ subscribe }: ApiForm<ListingValues>, draft: Draft): void {
  useEffect(
    () =>
      subscribe({
        formState: { values: true },
        callback: ({ name, values: { minPriceAed, photoIds, ...values } }) => {
          // The address is chosen for her as the form opens, which alone makes no draft.
          if (name === undefined || (name === 'pickupAddressId' && !savedDraft(draft))) return
          if (name === 'minPriceAed') saveDraftMinimum(draft, minPriceAed)
          saveDraft(draft, () => ({ values }))
        },
      }),
    [subscribe, draft],
  )
}

/** The listing form over its draft: every change is saved on the device until the server has the listing. */
export function useDraftForm(
  draft: Draft,
  listing: MyListing | undefined,
  onSent: (id: string) => void,
): ApiForm<ListingValues> {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const confirm = useConfirm()
  const toast = useToast()
  const hasBank = useMe()?.bank !== null
  const sentKey = useSentKey(draft)
  const [minPriceAed] = useState(() => readDraftMinimum(draft))
  const [uploading, setUploading] = useState(false)
  const [uploadFailure, setUploadFailure] = useState<string>()

  function askForBank(): void {
    toast(t('sell.form.bankFirst'))
    navigation.navigate('BankDetails')
  }

  const form = useSubmission({
    listing,
    defaultValues: { ...draft.values, minPriceAed },
    photos: () => photosOf(draft),
    maySend: () => {
      if (!hasBank && isOnline()) {
        askForBank()
        return false
      }
      if (listing?.state !== 'live') return true
      return confirm({
        title: t('sell.form.live.title'),
        message: t('sell.form.live.message'),
        confirmLabel: t('sell.form.live.confirm'),
      })
    },
    // An edit that arrives twice makes no second listing.
    lastingKey: listing ? undefined : sentKey.take,
    onSent: (id) => {
      onSent(id)
      void deleteDraft(draft)
    },
    onError: (error) => {
      sentKey.noteFailure(error)
      if (error.code === 'bank_details_required') askForBank()
      if (error.fields.photoIds?.code !== 'unknown') return
      uploadAgain(draft)
      form.setError('photoIds', { message: t('sell.photos.expired') })
    },
  })
  useAutosave(form, draft)

  async function submit(): Promise<void> {
    setUploadFailure(undefined)
    setUploading(true)
    const failure = await uploadMissing(draft)
    setUploading(false)
    if (failure === undefined) form.submit()
    else setUploadFailure(failure)
  }

  return {
    ...form,
    submit: () => void submit(),
    busy: form.busy || uploading,
    message: uploadFailure ?? (form.error?.code === 'key_reused' ? t('sell.form.alreadySent') : form.message),
  }
}
