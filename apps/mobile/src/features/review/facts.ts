import type { ReviewedContent } from '@tani/domain/api/review'
import type { ComparedField } from '@tani/domain/review'
import type { TFunction } from 'i18next'
import { formatAed, formatBarcode, formatNumber } from '../../text/format'

export type TextField = Exclude<ComparedField, 'photos' | 'answers'>

/** Each field of a listing in words, or null where the seller gave none. */
export function factsOf(content: ReviewedContent, t: TFunction): Record<TextField, string | null> {
  const { size, pieces, newPriceAed, barcode } = content
  return {
    title: content.title,
    category: t(`shared.categories.${content.category}`),
    priceAed: formatAed(content.priceAed),
    negotiable: t(content.negotiable ? 'safety.questions.yes' : 'safety.questions.no'),
    newPriceAed: newPriceAed === null ? null : formatAed(newPriceAed),
    condition: t(`shared.conditions.${content.condition}`),
    brand: content.brand,
    barcode: barcode && formatBarcode(barcode),
    size: size && t(`shared.sizes.${size}`),
    pieces: pieces === null ? null : formatNumber(pieces),
    emirate: t(`shared.emirates.${content.emirate}`),
    description: content.description || null,
  }
}
