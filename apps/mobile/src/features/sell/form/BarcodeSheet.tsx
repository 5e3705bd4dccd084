import { lookUpBarcode } from '@tani/domain/api/selling'
import { parseBarcode } from '@tani/domain/barcode'
import type { Product } from '@tani/domain/barcodes/look-up'
import { useRef, useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { BarcodeCamera } from '../../../components/BarcodeCamera'
import { useFailureToast } from '../../../components/failures'
import { call } from '../../../data/call'
import { fieldErrorMessage } from '../../../data/request-error'
import { Button, Field, Sheet, useToast } from '../../../ui'

async function findProduct(barcode: string): Promise<Product | null> {
  const { lookUpProduct } = await import('@tani/domain/barcodes/look-up')
  return lookUpProduct(barcode) ?? (await call(lookUpBarcode, { barcode })).product
}

type Props = {
  /** Gets the code as 14 digits, whether or not it names a known product. */
  onBarcode: (barcode: string) => void
  onProduct: (product: Product) => void
  onClose: () => void
}

export function BarcodeSheet({ onBarcode, onProduct, onClose }: Props): ReactElement {
  const { t } = useTranslation()
  const toast = useToast()
  const showFailure = useFailureToast()
  const [typed, setTyped] = useState('')
  const [error, setError] = useState<string>()
  // A camera reports the same code many times before the sheet can close.
  const taken = useRef(false)

  function take(code: string): boolean {
    const barcode = parseBarcode(code)
    if (barcode === null || taken.current) return false
    taken.current = true
    onBarcode(barcode)
    onClose()
    findProduct(barcode).then((product) => {
      if (product) onProduct(product)
      toast(product ? t('sell.barcode.found') : t('sell.barcode.unknown'))
    }, showFailure)
    return true
  }

  function takeTyped(): void {
    if (!take(typed)) setError(fieldErrorMessage({ code: 'invalid_barcode' }))
  }

  return (
    <Sheet
      visible
      title={t('sell.barcode.scan')}
      onClose={onClose}
      footer={<Button label={t('sell.barcode.use')} onPress={takeTyped} />}
    >
      <BarcodeCamera
        types={['ean13', 'ean8', 'upc_a']}
        aim={t('sell.barcode.aim')}
        unavailable={t('sell.barcode.noCamera')}
        onScan={take}
      />
      <Field
        label={t('sell.barcode.type')}
        ltr
        inputMode="numeric"
        autoComplete="off"
        value={typed}
        error={error}
        onChangeText={(text) => {
          setTyped(text)
          setError(undefined)
        }}
        onSubmitEditing={takeTyped}
      />
    </Sheet>
  )
}
