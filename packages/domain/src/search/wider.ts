import { type Part, partsOf, queryWords } from './clauses'
import { isArabic } from './words'

/** Each is one more search, when a query finds nothing. */
const MOST_SINGLE_OMISSIONS = 3

const isThing = ({ meanings }: Part): boolean =>
  meanings.some(({ isBrand, category }) => !isBrand && category !== null)

/** A brand or a number is what the parent came for. */
const isExact = ({ meanings, words }: Part): boolean =>
  meanings.some(({ isBrand }) => isBrand) || words.some(({ term }) => /\d/.test(term))

/** Words that the dictionary lacks go first, then describing words, then other things. */
const weightOf = (part: Part): number => Number(part.meanings.length > 0) + Number(isThing(part))

/**
 * The query with words left out, nearest first, to try in turn when it finds nothing.
 * The thing that it asks for stays: "bottle steriliser" may become "steriliser", but never "bottle".
 * `q` is the query with its typos mended.
 */
export function widerQueries(typed: string, q = typed): string[] {
  const parts = partsOf(queryWords(q))
  const named = parts.some(isThing) ? parts.filter(isThing) : parts
  // English puts the thing itself last, and Arabic puts it first.
  const head = named.at(isArabic(q) ? 0 : -1)
  const spare = parts
    .filter((part) => part !== head && !isExact(part))
    .sort((a, b) => weightOf(a) - weightOf(b))
  const omissions = spare.slice(0, MOST_SINGLE_OMISSIONS).map((part) => [part])
  // A describing word that is only our guess at a typo says too little to search by.
  const typedTerms = new Set(queryWords(typed).map(({ term }) => term))
  const isSure = (part: Part): boolean => isThing(part) || isExact(part) || typedTerms.has(part.words[0].term)
  return (spare.length > 1 ? [...omissions, spare] : omissions)
    .map((omitted) => parts.filter((part) => !omitted.includes(part)))
    .filter((kept) => kept.some(isSure))
    .map((kept) => kept.flatMap(({ words }) => words.map(({ spelling }) => spelling)).join(' '))
}

/** The typed query with only those corrections that `wider` kept: one that it left out found nothing, and is never shown. */
export function keptCorrections(
  typed: string,
  corrected: string | undefined,
  wider: string,
): string | undefined {
  const kept = new Set(wider.split(' '))
  const meant = corrected?.split(' ') ?? []
  const own = queryWords(typed).map(({ spelling }) => spelling)
  const words = own.map((spelling, n) => (kept.has(meant[n] ?? '') ? meant[n] : spelling)).join(' ')
  return words === own.join(' ') ? undefined : words
}
