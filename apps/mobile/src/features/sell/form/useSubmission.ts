import { editListing, submitListing } from '@tani/domain/api/listings'
import type { MyListing } from '@tani/domain/api/selling'
import { isLowMinimum } from '@tani/domain/listing'
import { amountsFor } from '@tani/domain/money'
import { answerErrors, type SafetyAnswers } from '@tani/domain/safety/answers'
import { parseWholeNumber } from '@tani/domain/typing'
import type { Path } from 'react-hook-form'
import { useTranslation } from 'react-i18next'
import { useApiForm, type ApiForm } from '../../../components/form'
import { serverNow } from '../../../data/clock'
import type { DraftPhoto } from '../../../data/drafts'
import { fieldErrorMessage, type RequestError } from '../../../data/request-error'
import { formatAed } from '../../../text/format'
import { useConfirm } from '../../../ui'
import { LISTING_READS } from '../listing-reads'
import { askedAnswers, cleanAnswers, toSubmission, unanswered, type ListingValues } from './values'

type Options = {
  /** The listing being edited, if it is not a new one. */
  listing: MyListing | undefined
  defaultValues: ListingValues
  photos: () => DraftPhoto[]
  /** A check of the caller's own, made once the form is valid. */
  maySend: (values: ListingValues) => Promise<boolean> | boolean
  lastingKey?: () => string
  onSent: (id: string) => void
  onError?: (error: RequestError) => void
}

/** Sends a new listing or a new revision to review, and looks after the hidden minimum on the way. */
export function useSubmission(options: Options): ApiForm<ListingValues> {
  const { listing, defaultValues, photos, maySend, lastingKey, onSent, onError } = options
  const { t } = useTranslation()
  const confirm = useConfirm()

  function withPhotos(values: ListingValues): { photoIds: string[]; answers: SafetyAnswers } {
    const answers = askedAnswers(values)
    const label = photos().find(
      ({ key, uploaded }) => answers.labelPhotoId && [key, uploaded?.id].includes(answers.labelPhotoId),
    )
    return {
      photoIds: photos().flatMap(({ uploaded }) => uploaded?.id ?? []),
      answers: { ...answers, labelPhotoId: label?.uploaded?.id },
    }
  }

  function isAnswered(values: ListingValues): boolean {
    const { photoIds, answers } = withPhotos(values)
    const item = {
      ...values,
      category: values.category ?? 'other',
      photoIds,
      answers: cleanAnswers({ ...values, answers }),
    }
    const errors = Object.entries(answerErrors(item, serverNow()) ?? {})
    errors.forEach(([name, error], at) =>
      form.setError(
        name as Path<ListingValues>,
        { message: fieldErrorMessage(error) },
        { shouldFocus: at === 0 },
      ),
    )
    return errors.length === 0
  }

  function isComplete(values: ListingValues): boolean {
    const field = unanswered(values)
    if (field !== null)
      form.setError(field, { message: fieldErrorMessage({ code: 'required' }) }, { shouldFocus: true })
    return field === null
  }

  async function meansMinimum({ negotiable, minimum, ...typed }: ListingValues): Promise<boolean> {
    const minPriceAed = negotiable && minimum === 'replace' ? parseWholeNumber(typed.minPriceAed) : null
    if (minPriceAed === null || !isLowMinimum(minPriceAed, parseWholeNumber(typed.priceAed) ?? 0)) return true
    return confirm({
      title: t('sell.minimum.low.title'),
      message: t('sell.minimum.low.message', {
        minimum: formatAed(minPriceAed),
        payout: formatAed(amountsFor(minPriceAed).payoutAed),
      }),
      confirmLabel: t('sell.minimum.low.confirm'),
      cancelLabel: t('sell.minimum.low.change'),
    })
  }

  const form: ApiForm<ListingValues> = useApiForm(listing ? editListing : submitListing, {
    defaultValues,
    toInput: (values: ListingValues) => ({ ...toSubmission(values), id: listing?.id, ...withPhotos(values) }),
    confirm: async () => {
      const values = form.getValues()
      return isAnswered(values) && isComplete(values) && (await maySend(values)) && meansMinimum(values)
    },
    lastingKey,
    refreshes: LISTING_READS,
    onSuccess: ({ id }) => onSent(id),
    onError: (error) => {
      // Only the server knows that the kept minimum is above the new price.
      if (error.fields.minPriceAed) {
        form.setValue('minimum', 'replace')
        form.setError('minPriceAed', { message: fieldErrorMessage(error.fields.minPriceAed) })
      }
      onError?.(error)
    },
  })
  return form
}
