import { cleanLine, CURRENCY_WORDS, parseWholeNumber, toLatinDigits } from '../typing'

type Priced = { q?: string; priceFrom?: number; priceTo?: number }

const AT_MOST = 'under|below|less than|up to|[اأ]قل من|تحت|حتى|بحدود'
const AT_LEAST = 'over|above|more than|[اأ]كثر من|فوق'
const AMOUNT = `(?:(?:${CURRENCY_WORDS}) ?)?\\d[\\d,٬]*(?: ?(?:${CURRENCY_WORDS}))?`
const PRICE = new RegExp(`(?:^| )(?:(${AT_MOST})|(${AT_LEAST})|for|بـ?)? ?(${AMOUNT})(?= |$)`, 'gi')
const HAS_CURRENCY = new RegExp(CURRENCY_WORDS, 'i')

/** With no currency, a smaller number is more likely an age, a size or a weight. */
const LEAST_BARE_PRICE = 40

/** Moves a price that was typed among the words into the filters: "stroller under 300", "عربة ٣٠٠ درهم". */
export function withTypedPrices<Search extends Priced>(search: Search): Search {
  const text = toLatinDigits(cleanLine(search.q ?? ''))
  const bounds: Priced = {}
  const words = text.replace(
    PRICE,
    (phrase: string, atMost: string | undefined, atLeast: string | undefined, amount: string, at: number) => {
      const price = parseWholeNumber(amount)
      if (price === null) return phrase
      // "Under 100" is a price, but "under 100 cm" is not.
      const endsQuery = at + phrase.length === text.length
      const isBound = (atMost ?? atLeast) !== undefined && endsQuery && price >= LEAST_BARE_PRICE
      if (!isBound && !HAS_CURRENCY.test(amount)) return phrase
      if (atLeast === undefined) bounds.priceTo = Math.min(price, search.priceTo ?? price)
      else bounds.priceFrom = Math.max(price, search.priceFrom ?? price)
      return ''
    },
  )
  return words === text ? search : { ...search, ...bounds, q: words.trim() || undefined }
}
