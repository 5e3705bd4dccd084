import { isAddOn, type ProductKind, splitKinds } from './product-kinds'
import type { RecallNotice } from './recall'
import { BRAND_KEYS, COMMON, FILLER, FIRM_FILLER } from './vocabulary'
import { joined, keyOf, termsOf, wordsOf } from './words'

export type RecallText = Pick<RecallNotice, 'date' | 'title' | 'brand' | 'products' | 'description'>

export type RecalledModel = { words: string[]; kinds: ProductKind[] }

/** A notice boiled down for matching. It is worked out once, when the notice is stored. */
export type RecallProfile = {
  brands: string[]
  models: RecalledModel[]
  /** The description's proper names, and every telling word of its opening. */
  describedNames: string[]
  describedWords: string[]
  /** Whether a model that the notice never names may still be covered, as in "all our strollers". */
  coversUnnamedModels: boolean
  /** Whether a numbered version that the notice lacks is likely to have come out after it. */
  predatesLaterVersions: boolean
  modelNumbers: string[]
}

/** A model name that an older notice lacks almost always came out after it. */
const RECENT_SINCE = '2008-01-01'
const SUPERSEDED_BEFORE = '2016-01-01'
const MOST_LEADING_NAMES = 2

const FIRM_IN_HEADING = [
  /^(?:CPSC(?:,| and) )?(?:NHTSA and )?(.+?),? (?:Voluntarily )?(?:Recalls?|Announces?|Reannounces?|Expands?)\b/i,
  /\b(?:Recalled|Repair|Imported|Manufactured|Made|Distributed|Sold(?: \w+){0,3}) by (.+?)(?= Due\b| After\b|[;(]|$)/i,
]
const BRAND_IN_TEXT = /((?:[A-Z][\w'’&]*[ -]){0,2}[A-Z][\w'’&]*)[®™"”]*[- ]+brand(?:ed)?\b/g
const MODEL_NUMBER = /\b(?=[A-Z\d-]*\d)(?=[A-Z\d-]*[A-Z])[A-Z\d][A-Z\d-]{3,}\b/g
const CAPITALISED_RUN = /(?<![\p{L}\d])\p{Lu}[\p{L}\d'’-]*(?: \p{Lu}[\p{L}\d'’-]*)*/gu
/** Old notices are whole press releases, which open with addresses instead of the product. */
const PRESS_RELEASE = /FOR IMMEDIATE RELEASE|In cooperation with|WASHINGTON, D\.?C/i
const NOT_A_NAME = /^(?:\w+uary|march|april|may|june|july|august|\w+ber|china|upc|sku|cpsc|date|code)$/

export function isNameWord(word: string): boolean {
  return !FILLER.has(word) && !/^(?:19|20)\d\d$/.test(word)
}

export function isDistinctive(word: string): boolean {
  return isNameWord(word) && !COMMON.has(word) && word.length > 2 && !/^\d+$/.test(word)
}

export function knownBrandsIn(words: readonly string[]): string[] {
  return knownBrandsAmong(termsOf(words))
}

export function knownBrandsAmong(terms: ReadonlySet<string>): string[] {
  return [...terms].flatMap((term) => BRAND_KEYS.get(term) ?? [])
}

/** "Delta Enterprise Corp." is sold as "Delta" and "NettoCollection" as "Netto"; "Baby Trend" needs both its words. */
function keysOfFirm(name: string): string[] {
  const known = knownBrandsIn(wordsOf(name))
  if (known.length > 0) return known
  const shortForms = [name, name.replace(/(?<=\p{Ll})(?=\p{Lu})/gu, ' ')].flatMap((spelling) => {
    const words = wordsOf(spelling).filter((word) => !FIRM_FILLER.has(word) && word.length > 1)
    return [joined(words.slice(0, 3)), joined(words.slice(0, 2)), ...words.slice(0, 1).filter(isDistinctive)]
  })
  return [keyOf(name), ...shortForms].filter((key) => key.length > 1 && isNameWord(key) && !COMMON.has(key))
}

function openingOf(description: string): string {
  if (PRESS_RELEASE.test(description)) return ''
  return description
    .split(/(?<=[a-z)"”]{2}\.)\s+/)
    .slice(0, 4)
    .join(' ')
}

function brandsOf({ title, brand, products, description }: RecallText): string[] {
  if (brand) return keysOfFirm(brand)
  const opening = openingOf(description)
  const firms = FIRM_IN_HEADING.flatMap((pattern) => pattern.exec(title)?.[1] ?? [])
  const branded = [...`${products.join('. ')}. ${opening}`.matchAll(BRAND_IN_TEXT)].flatMap(
    (hit) => hit[1] ?? [],
  )
  const capitalised = opening.replace(/(?<![\p{L}\d'’])\p{Ll}+/gu, 'x')
  return [
    ...[...firms, ...branded].flatMap(keysOfFirm),
    ...knownBrandsIn(wordsOf(`${title} ${products.join(' ')} ${capitalised}`)),
  ]
}

/** The words left once every spelling of the brands is taken out. */
export function withoutBrands(words: readonly string[], brands: readonly string[]): string[] {
  const isBrand = (start: number, length: number): boolean => {
    const term = joined(words.slice(start, start + length))
    return brands.includes(BRAND_KEYS.get(term) ?? term)
  }
  const rest: string[] = []
  for (let at = 0; at < words.length;) {
    const length = [3, 2, 1].find((span) => isBrand(at, span))
    if (length === undefined) rest.push(...words.slice(at, at + 1))
    at += length ?? 1
  }
  return rest
}

/** "Aspen, Breeze and Capri Strollers" is three models, and each is a stroller. */
function modelsOf(product: string, brands: readonly string[]): RecalledModel[] {
  const parts = product
    .replace(/\b(?:made|manufactured|distributed) (?:by|through)\b.*|\(sold .*/i, '')
    .split(
      /[,;/()]| (?:and|or) (?!(?:Learn|Play|Go|Friends|Neck|Sound)\b)| (?:(?:sold|included) with|used (?:with|in)) /i,
    )
    .map((part) => {
      const [subject = '', ...details] = part.split(/ (?:with|for) /i)
      const { kinds, rest } = splitKinds(withoutBrands(wordsOf(subject), brands))
      const detailWords = splitKinds(withoutBrands(wordsOf(details.join(' ')), brands)).rest
      const ownWords = [...new Set(rest.filter(isNameWord))]
      return {
        kinds: kinds.slice(-1).some(isAddOn) && !kinds.includes('toy') ? kinds.slice(-1) : kinds,
        words: ownWords.length > 0 ? ownWords : detailWords.filter(isDistinctive),
        isBareKind: splitKinds(wordsOf(subject)).rest.length === 0,
      }
    })
  const isNamed = ({ words }: RecalledModel): boolean => words.some((word) => !/^\d+$/.test(word))
  // In "Tatamia recliners and high chairs", the bare kinds belong to the named model.
  const borrowed = parts.some(isNamed) ? parts.filter((part) => part.isBareKind) : []
  return parts
    .map((part, at) => {
      const kinds = parts.slice(at).find((later) => later.kinds.length > 0)?.kinds ?? []
      return { ...part, kinds: [...new Set([...kinds, ...borrowed.flatMap((bare) => bare.kinds)])] }
    })
    .filter(
      (part, at) => isNamed(part) || (parts[at]?.kinds.length && !(part.isBareKind && borrowed.length > 0)),
    )
    .map((part) => ({ words: isNamed(part) ? part.words : [], kinds: part.kinds }))
}

/** What the heading says is recalled, without the firm and the hazard. */
function productInHeading(title: string): string {
  const subject = title.split(/ (?:Due to|After|Following|to Prevent|Because|Posing|Sold)\b|;/i)[0] ?? ''
  return (/^(.+?) Recalled\b/i.exec(subject) ?? /\bRecalls?(?: of| to \w+)? (.+)/i.exec(subject))?.[1] ?? ''
}

function describedNamesOf(description: string, brands: readonly string[]): string[] {
  // A capital that only opens a sentence marks no name.
  const text = description.replace(/(^|[.:] +)\p{Lu}\p{Ll}+ (?=\p{Ll})/gu, '$1')
  return (text.match(CAPITALISED_RUN) ?? [])
    .flatMap((name) => splitKinds(withoutBrands(wordsOf(name), brands)).rest)
    .filter((word) => isDistinctive(word) && !FIRM_FILLER.has(word) && !NOT_A_NAME.test(word))
}

export function profileRecall(recall: RecallText): RecallProfile {
  const brands = [...new Set(brandsOf(recall))]
  const listed = recall.products.flatMap((product) => modelsOf(product, brands))
  const headed = recall.brand ? [] : modelsOf(productInHeading(recall.title), brands)
  const headingKinds = headed.flatMap(({ kinds }) => kinds)
  const namedInHeading = headed.filter(({ words }) => words.length > 0)
  const models = listed.map((model) => (model.kinds.length > 0 ? model : { ...model, kinds: headingKinds }))
  const headingSaysMore = models.every(({ words }) => words.length === 0) && namedInHeading.length > 0
  const describedNames = [...new Set(describedNamesOf(recall.description, brands))]
  return {
    brands,
    models: models.length === 0 || headingSaysMore ? headed : [...models, ...namedInHeading],
    describedNames,
    describedWords: [...new Set(wordsOf(openingOf(recall.description)).filter(isDistinctive))],
    coversUnnamedModels: describedNames.length === 0 && recall.date >= RECENT_SINCE,
    predatesLaterVersions: recall.date < SUPERSEDED_BEFORE,
    modelNumbers: [...new Set((recall.description.match(MODEL_NUMBER) ?? []).map(keyOf))].filter(
      (code) => code.length > 4,
    ),
  }
}

/** The first names in a description are often the brand under which an importer sold the product. */
export function leadingNames({ describedNames, describedWords }: RecallProfile): string[] {
  return describedNames.slice(0, MOST_LEADING_NAMES).filter((name) => describedWords.includes(name))
}

/** The keys under which a notice is indexed. A listing can match only if one of its own keys is among them. */
export function recallKeys(recall: RecallProfile): string[] {
  const { brands, models } = recall
  const names = models.flatMap(({ words }) => [joined(words.slice(0, 2)), ...words.filter(isDistinctive)])
  return [...new Set([...brands, ...names, ...leadingNames(recall)])].filter(
    (key) => key !== '' && !COMMON.has(key),
  )
}
