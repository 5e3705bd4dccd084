import { getMyListing, type MyListing } from '@tani/domain/api/selling'
import { parseWholeNumber } from '@tani/domain/typing'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { FormSubmit } from '../../../components/form'
import { Photo } from '../../../components/Photo'
import { QueryBody } from '../../../components/QueryScreen'
import { useRead } from '../../../data/read'
import { useAppNavigation, type ScreenProps } from '../../../routes'
import { formatAed } from '../../../text/format'
import { Banner, ListRow, SheetScreen, SkeletonRows, useToast } from '../../../ui'
import { MinimumField } from './MinimumField'
import { PriceField, PriceGuide } from './price-fields'
import { useSubmission } from './useSubmission'
import { editValues } from './values'

export function LowerPriceScreen({ route }: ScreenProps<'LowerPrice'>): ReactElement {
  const { t } = useTranslation()
  const query = useRead(getMyListing, { id: route.params.id })
  const listing = query.data
  if (listing?.actions.includes('lowerPrice')) return <LowerPrice key={listing.revision} listing={listing} />
  return (
    <SheetScreen title={t('sell.actions.lowerPrice')}>
      <QueryBody query={query} skeleton={<SkeletonRows count={3} />}>
        {() => <Banner title={t('errors.codes.step_not_allowed')} />}
      </QueryBody>
    </SheetScreen>
  )
}

/** An edit that resends everything as it was, except the price and perhaps the minimum. */
function LowerPrice({ listing }: { listing: MyListing }): ReactElement {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const toast = useToast()
  const price = formatAed(listing.priceAed)

  function isLower(typed: string): boolean {
    const lower = (parseWholeNumber(typed) ?? 0) < listing.priceAed
    if (!lower)
      form.setError('priceAed', { message: t('sell.lower.notLower', { price }) }, { shouldFocus: true })
    return lower
  }

  const form = useSubmission({
    listing,
    defaultValues: { ...editValues(listing), priceAed: '', minPriceAed: '' },
    photos: () => listing.photos.map((uploaded) => ({ key: uploaded.id, uploaded })),
    maySend: ({ priceAed }) => isLower(priceAed),
    onSent: () => {
      toast(t('sell.sent.title'))
      navigation.goBack()
    },
  })
  const footer = <FormSubmit form={form} label={t('sell.form.submit')} />
  return (
    <SheetScreen title={t('sell.actions.lowerPrice')} footer={footer}>
      <ListRow
        leading={<Photo photo={listing.photos[0]} size={48} />}
        title={listing.title}
        subtitle={t('sell.lower.now', { price })}
      />
      <PriceField form={form} label={t('sell.lower.price')} />
      <PriceGuide form={form} />
      {listing.negotiable && <MinimumField form={form} mayKeep />}
      <Banner tone="warn" title={t('sell.form.live.message')} />
    </SheetScreen>
  )
}
