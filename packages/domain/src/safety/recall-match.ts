import { compareKinds, kindsIn, type ProductKind, splitKinds } from './product-kinds'
import {
  isDistinctive,
  isNameWord,
  knownBrandsAmong,
  knownBrandsIn,
  leadingNames,
  type RecalledModel,
  type RecallProfile,
  withoutBrands,
} from './recall-profile'
import { joined, termsOf, wordsOf } from './words'

export type ItemText = { title: string; brand?: string | null; description: string }

/** A listing boiled down for matching. */
export type ItemProfile = {
  words: string[]
  /** The words before any "with…" or comma, where a seller names the model. */
  leadingWords: string[]
  terms: Set<string>
  /** The title's terms with the description's. */
  allTerms: Set<string>
  knownBrands: string[]
  kinds: ProductKind[]
}

const END_OF_NAME = /[,،(+]| - |\b(?:with|for|in|from)\b(?![- ]?\d)| مع /i
const SHORTEST_WORD_WITH_TYPO = 7
const SHORTEST_PREFIX = 5

function titleWords({ title, brand }: ItemText): string[] {
  return wordsOf(`${brand ?? ''} ${title}`)
}

/** The keys to look up in the index of notices. */
export function itemKeys(item: ItemText): string[] {
  const words = titleWords(item)
  // "Rocknplay" keeps the joiner that "Rock 'n Play" loses.
  const runTogether = words.map((word) => word.replace(/(?<=...)n(?=play|go|glide|learn)/, ''))
  const terms = termsOf(words)
  return [...new Set([...terms, ...runTogether, ...knownBrandsAmong(terms)])]
}

export function profileItem(item: ItemText): ItemProfile {
  const words = titleWords(item)
  const terms = new Set(itemKeys(item))
  return {
    words,
    leadingWords: wordsOf(item.title.split(END_OF_NAME)[0] ?? ''),
    terms,
    allTerms: new Set([...terms, ...termsOf(wordsOf(item.description))]),
    knownBrands: knownBrandsIn(words),
    kinds: kindsIn(item.title),
  }
}

function isOneLetterLonger(long: string, short: string): boolean {
  return (
    long.length === short.length + 1 &&
    Array.from(long).some((_, at) => long.slice(0, at) + long.slice(at + 1) === short)
  )
}

function holds(terms: ReadonlySet<string>, word: string): boolean {
  if (terms.has(word)) return true
  return (
    word.length >= SHORTEST_WORD_WITH_TYPO &&
    [...terms].some((term) => isOneLetterLonger(term, word) || isOneLetterLonger(word, term))
  )
}

function wordsFound({ words }: RecalledModel, terms: ReadonlySet<string>): string[] {
  const isRunTogether = (start: number): boolean =>
    start >= 0 && terms.has(joined(words.slice(start, start + 2)))
  return words.filter((word, at) => holds(terms, word) || isRunTogether(at) || isRunTogether(at - 1))
}

/** The generation that follows a model's name: the 3 of "YOYO 3", the 2 of "Vista V2". */
function versionAfter(word: string, words: readonly string[]): string | undefined {
  return new RegExp(`(?:^| )${word} (?:v |gt )?([2-9])(?! (?:whel|year|month|piece|pak|x)\\b)(?: |$)`).exec(
    words.join(' '),
  )?.[1]
}

/**
 * A YOYO 2 is not the recalled YOYO 3, and a Bee 6 is not the Bee of a notice from before Bees had numbers.
 * A title with no number could be either.
 */
function isOtherVersion({ words }: RecalledModel, recall: RecallProfile, item: ItemProfile): boolean {
  return words.some((word) => {
    const listed = versionAfter(word, item.words)
    const recalled = versionAfter(word, words)
    return (
      listed !== undefined && (recalled === undefined ? recall.predatesLaterVersions : recalled !== listed)
    )
  })
}

/** "Snugabunny" is one of the Snuga swings, and the "Metro" is the notice's METROUS. */
function sharesStart(a: string, b: string): boolean {
  return Math.min(a.length, b.length) >= SHORTEST_PREFIX && (a.startsWith(b) || b.startsWith(a))
}

/** `names` are the words by which the title tells its model from the brand's others. */
function matchesNamedModel(model: RecalledModel, item: ItemProfile, names: string[]): boolean {
  const kind = compareKinds(model.kinds, item.kinds)
  const found = wordsFound(model, item.terms)
  const missing = model.words.filter((word) => !found.includes(word))
  const telling = found.filter(isDistinctive).length
  if (kind === 'different') return missing.length === 0 && telling > 1
  const namesNothingElse = found.length > 0 && names.every((name) => model.words.includes(name))
  if (kind === 'same') {
    return (
      telling > 0 ||
      namesNothingElse ||
      found.length > missing.length ||
      wordsFound(model, item.allTerms).length === model.words.length ||
      model.words.filter(isDistinctive).some((word) => names.some((name) => sharesStart(word, name)))
    )
  }
  if (missing.length === 0) return found.length > 1 || telling > 0 || namesNothingElse
  return (
    (telling > 0 && found.length > missing.length) || (namesNothingElse && (telling > 0 || found.length > 1))
  )
}

/** "Maclaren strollers" covers them all, unless the notice goes on to name models and the title names another. */
function matchesWholeRange(
  model: RecalledModel,
  recall: RecallProfile,
  item: ItemProfile,
  names: string[],
): boolean {
  if (item.kinds.length === 0) return names.length === 0
  const namesAModel = names.some(isDistinctive) || names.length > 1
  return compareKinds(model.kinds, item.kinds) === 'same' && (recall.coversUnnamedModels || !namesAModel)
}

function matchesDescribedName(
  model: RecalledModel,
  recall: RecallProfile,
  item: ItemProfile,
  names: string[],
): boolean {
  const name = names.find(isDistinctive) ?? ''
  if (compareKinds(model.kinds, item.kinds) === 'same')
    return [...recall.describedNames, ...recall.describedWords].includes(name)
  return model.words.length === 0 && item.kinds.length === 0 && recall.describedNames.includes(name)
}

/** Sellers drop the brand from a famous name ("mamaRoo swing"), so a title that opens with the model is enough. */
function matchesWithoutBrand(model: RecalledModel, item: ItemProfile, names: string[]): boolean {
  const found = wordsFound(model, item.terms)
  const opensWithIt = found.some((word) => names[0]?.startsWith(word) || word === names.find(isDistinctive))
  if (!opensWithIt || found.length < Math.min(2, model.words.filter((word) => !/^\d/.test(word)).length))
    return false
  const kind = compareKinds(model.kinds, item.kinds)
  const isTelling = found.some(isDistinctive)
  const isWhole = found.length === model.words.length
  if (kind === 'same') return isTelling || (isWhole && found.length > 1)
  return kind === 'unknown' && isTelling && isWhole && (found.length > 1 || names.length === 1)
}

/** Whether a listing's words are a reason to read this notice. They are never proof: most cover some batches only. */
export function matchesByWords(recall: RecallProfile, listed: ItemProfile): boolean {
  // A Mountain Buggy cot is no buggy.
  const brandKinds = splitKinds(listed.words).kinds.filter(
    (kind) => !splitKinds(withoutBrands(listed.words, recall.brands)).kinds.includes(kind),
  )
  const item = { ...listed, kinds: listed.kinds.filter((kind) => !brandKinds.includes(kind)) }
  const models = recall.models.filter((model) => !isOtherVersion(model, recall, item))
  const names = splitKinds(
    withoutBrands(item.leadingWords, [...recall.brands, ...item.knownBrands]),
  ).rest.filter((word) => isNameWord(word) && /^[a-z]{3}/.test(word))
  if (!recall.brands.some((brand) => item.terms.has(brand))) {
    const opensWithName = leadingNames(recall).some((name) => name === item.words[0])
    const couldBeIt = (model: RecalledModel): boolean =>
      matchesWithoutBrand(model, item, names) ||
      (opensWithName && compareKinds(model.kinds, item.kinds) === 'same')
    return item.knownBrands.length === 0 && models.some(couldBeIt)
  }
  return (
    recall.modelNumbers.some((code) => item.allTerms.has(code)) ||
    models.some(
      (model) =>
        matchesDescribedName(model, recall, item, names) ||
        (model.words.length > 0
          ? matchesNamedModel(model, item, names)
          : matchesWholeRange(model, recall, item, names)),
    )
  )
}
