import { getSelling } from '@tani/domain/api/selling'
import type { Product } from '@tani/domain/barcodes/look-up'
import { CATEGORIES, CONDITIONS, SIZES, type Category, type Size } from '@tani/domain/enums'
import { suggestCategory } from '@tani/domain/search/suggest-category'
import { hasSizes } from '@tani/domain/selling'
import Barcode from 'lucide-react-native/icons/barcode'
import ScanBarcode from 'lucide-react-native/icons/scan-barcode'
import X from 'lucide-react-native/icons/x'
import { useState, type ReactElement } from 'react'
import { useWatch } from 'react-hook-form'
import { useTranslation } from 'react-i18next'
import { FormChoice, FormControl, FormField } from '../../../components/form'
import { useRead } from '../../../data/read'
import { leftToRight } from '../../../text/bidi'
import { formatBarcode } from '../../../text/format'
import { IconButton, PressChip, Row, Select, space, Stack } from '../../../ui'
import { BarcodeSheet } from './BarcodeSheet'
import { BrandField } from './BrandField'
import { StopNotice } from './StopNotice'
import type { ListingFormProps, ListingValues } from './values'

const NO_SIZE = 'none'

/** What the item is. A barcode or the title fills in what it can, and never over the seller's own words. */
export function ItemFields({ form }: ListingFormProps): ReactElement {
  const { t } = useTranslation()
  const last = useRead(getSelling, {}, { persist: true }).data?.last
  const [scanning, setScanning] = useState(false)
  const [category, categoryChosen, size, barcode] = useWatch({
    control: form.control,
    name: ['category', 'categoryChosen', 'size', 'barcode'],
  })
  const recheck = { shouldValidate: form.formState.isSubmitted }

  function setCategory(next: Category | null, chosen: boolean): void {
    if (next !== form.getValues('category')) {
      form.setValue('category', next, recheck)
      form.setValue('size', next === last?.category ? last.size : null)
    }
    form.setValue('categoryChosen', chosen)
  }

  function prefill(product: Product): void {
    const typed = form.getValues()
    if (typed.title.trim() === '') form.setValue('title', product.title, recheck)
    if (typed.brand.trim() === '') form.setValue('brand', product.brand ?? '', recheck)
    if (!typed.categoryChosen) setCategory(product.category, true)
  }

  const sizes = SIZES.map((value) => ({ value, label: t(`shared.sizes.${value}`) }))
  return (
    <>
      <Stack gap="sm">
        <FormField
          form={form}
          name="title"
          label={t('sell.form.title')}
          placeholder={t('sell.form.titleExample')}
          autoComplete="off"
          onSubmitEditing={undefined}
          onChangeText={(title) => {
            if (!categoryChosen) setCategory(suggestCategory(title), false)
          }}
          suffix={
            <IconButton
              icon={ScanBarcode}
              tone="brand"
              label={t('sell.barcode.scan')}
              style={{ marginEnd: -space.sm }}
              onPress={() => setScanning(true)}
            />
          }
        />
        <StopNotice form={form} />
        {barcode !== '' && (
          <Row>
            <PressChip
              icon={Barcode}
              endIcon={X}
              label={leftToRight(formatBarcode(barcode))}
              spokenLabel={t('sell.barcode.remove', { barcode: formatBarcode(barcode) })}
              onPress={() => form.setValue('barcode', '', recheck)}
            />
          </Row>
        )}
      </Stack>
      <Row align="start">
        <Stack grow>
          <FormControl<Category | null, ListingValues> form={form} name="category">
            {({ value, error }) => (
              <Select
                label={t('sell.form.category')}
                hint={value !== null && !categoryChosen ? t('sell.form.suggested') : undefined}
                options={CATEGORIES.map((it) => ({ value: it, label: t(`shared.categories.${it}`) }))}
                value={value}
                error={error}
                onChange={(next) => setCategory(next, true)}
              />
            )}
          </FormControl>
        </Stack>
        {(hasSizes(category) || size !== null) && (
          <Stack grow>
            <Select<Size | typeof NO_SIZE>
              label={t('sell.form.size')}
              options={[...sizes, { value: NO_SIZE, label: t('sell.form.noSize') }]}
              value={size}
              onChange={(next) => {
                form.setValue('size', next === NO_SIZE ? null : next)
                form.setValue('categoryChosen', true)
              }}
            />
          </Stack>
        )}
      </Row>
      <FormChoice
        form={form}
        name="condition"
        label={t('sell.form.condition')}
        options={CONDITIONS.map((value) => ({ value, label: t(`shared.conditions.${value}`) }))}
      />
      <BrandField form={form} />
      {scanning && (
        <BarcodeSheet
          onBarcode={(code) => form.setValue('barcode', code, recheck)}
          onProduct={prefill}
          onClose={() => setScanning(false)}
        />
      )}
    </>
  )
}
