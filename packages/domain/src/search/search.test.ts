import fc from 'fast-check'
import { describe, expect, test } from 'vitest'
import { leadingTerms, meetsClauses, searchClauses } from './clauses'
import { MEANINGS } from './dictionary'
import { filedTerms, listingTerms, type SearchableListing } from './listing-terms'
import { suggestCategory } from './suggest-category'
import { likelyBrands, likelyQueries } from './suggestions'
import { likeliestMeant } from './typos'
import { withTypedPrices } from './typed-prices'
import { keptCorrections, widerQueries } from './wider'
import { wordsOf } from './words'

const listing = (title: string, more: Partial<SearchableListing> = {}): SearchableListing => ({
  title,
  brand: null,
  category: 'other',
  condition: 'good',
  emirate: 'dubai',
  size: null,
  negotiable: false,
  ...more,
})
const terms = (text: string) => wordsOf(text).map((word) => word.term)
const finds = (q: string, title: string) =>
  meetsClauses(new Set(listingTerms(listing(title))), searchClauses({ q }))

test.each([
  ['Bibs', 'bib'],
  ['حفاظات', 'حفاضات'],
  ['dresses', 'dress'],
  ['nappies', 'nappy'],
  ['onesies', 'onesie'],
  ['Carter’s', 'carters'],
  ['BabyBjörn', 'babybjorn'],
  ['sterilisers', 'sterilizer'],
  ['3-6m', '٣ - ٦ months'],
  ['3in1', '3-in-1'],
  ['H & M', 'h&m'],
  ['أَطْفَال', 'اطفال'],
  ['العربـــة', 'عربه'],
  ['عربات', 'عربة'],
  ['للسيارة', 'سيارة'],
  ['الألعاب', 'ألعاب'],
  ['\u200fكرسى', 'كرسي'],
])('%s reads as %s', (typed, clean) => {
  expect(terms(typed)).toEqual(terms(clean))
})

describe('matching', () => {
  test.each([
    ['pram', 'Joie Pact stroller'],
    ['diaper bag', 'Leather changing bag'],
    ['highchair', 'IKEA high chair'],
    ['high chair', 'IKEA Highchair'],
    ['maxicosi', 'Maxi-Cosi Pebble'],
    ['swaddle me', 'SwaddleMe wrap'],
    ['baby stroller', 'Bugaboo pram'],
    ['shoes', 'Nike trainers'],
    ['عربة أطفال', 'Bugaboo stroller'],
    ['كرسي سيارة شيكو', 'Chicco KeyFit car seat'],
    ['grey cot', 'سرير أطفال رمادي'],
    ['bag', 'عربة وحقيبة'],
    ['بوابة أمان', 'Regalo gate'],
    ['milk bag', 'Breastmilk storage bags'],
    ['عربية جوي', 'Joie stroller'],
    ['قصص عربية', 'Arabic story book'],
    ['عجلة', 'Balance bike'],
    ['2 year old bike', 'Bike, 2 years'],
    ['baby cam', 'Video baby monitor'],
    ['360 car seat', 'Rotating car seat'],
  ])('%s finds %s', (q, title) => {
    expect(finds(q, title)).toBe(true)
  })

  test.each([
    ['cot', 'Cotton bibs'],
    ['sandals', 'Rain boots'],
    ['عربي', 'عربة أطفال'],
    ['عربة', 'كتاب عربي'],
    ['عربة', 'قصص عربية'],
    ['قصص عربية', 'Toy Story stroller'],
    ['car seat', 'Toy car'],
    ['%', 'Anything'],
  ])('%s does not find %s', (q, title) => {
    expect(finds(q, title)).toBe(false)
  })

  test('each name in the synonyms file finds its main name, and is found by it', () => {
    const misses = MEANINGS.flatMap(({ names: [main, ...others] }) =>
      others.filter((other) => !finds(other, main) || !finds(main, other)),
    )
    expect(misses).toEqual([])
  })

  test('the brand filter reads the brand alone, in any spelling', () => {
    const has = (item: SearchableListing, brand: string) =>
      meetsClauses(new Set(listingTerms(item)), searchClauses({ brand }))
    expect(has(listing('Bottles', { brand: 'Philips Avent' }), 'أفنت')).toBe(true)
    expect(has(listing('Seat', { brand: 'Maxi Cosi' }), 'maxicosi')).toBe(true)
    expect(has(listing('Liner for Bugaboo', { brand: 'Dooky' }), 'Bugaboo')).toBe(false)
  })

  test('any run of a title’s words finds it, starting from a term it is filed under', () => {
    const word = fc.oneof(
      fc.constantFrom(...MEANINGS.flatMap(({ names }) => names)),
      fc.lorem({ maxCount: 1 }),
    )
    const titles = fc.array(word, { minLength: 1, maxLength: 5 })
    fc.assert(
      fc.property(titles, fc.nat(), (words, skip) => {
        const item = listing(`Pram ${words.join(' ')}`)
        const clauses = searchClauses({ q: `${words.slice(skip % words.length).join(' ')} , pram` })
        expect(meetsClauses(new Set(listingTerms(item)), clauses)).toBe(true)
        expect(leadingTerms(clauses).some((term) => filedTerms(item).includes(term))).toBe(true)
      }),
      { seed: 6, numRuns: 300 },
    )
  })
})

test.each([
  ['joei', 'joie'],
  ['strolelr', 'stroller'],
  ['pushchiar', 'pushchair'],
  ['بلايتكس', 'playtex'],
  ['telescope', undefined],
  ['cat', undefined],
])('%s is taken for %s', (typed, meant) => {
  const listed = [{ term: 'playtex', spelling: 'playtex', uses: 3 }]
  expect(wordsOf(typed).map((word) => likeliestMeant(word, listed)?.spelling)).toEqual([meant])
})

test.each([
  ['Bugaboo Fox pram with changing bag', 'strollers'],
  ['Musical stroller toy', 'toys'],
  ['Sleeping bag 6-18m', 'clothing'],
  ['لعبة سرير', 'toys'],
  ['Maxi-Cosi Pebble', 'carSeats'],
  ['Chicco', null],
])('%s suggests %s', (title, category) => {
  expect(suggestCategory(title)).toBe(category)
})

test('suggested queries finish what was typed, and each finds something', () => {
  const found = [listing('Bugaboo Fox pram'), listing('Bugaboo Fox 3'), listing('Bugaboo car seat')]
  expect(likelyQueries('buga', found)).toEqual(['bugaboo', 'bugaboo fox', 'bugaboo car seat'])
  expect(likelyQueries('كرسي سي', found)).toEqual(['كرسي سيارة'])
  expect(likelyQueries('car s', [listing('Safa swivel car seat')])).toEqual(['car seat'])
})

test('suggested brands come from the dictionary in either script, then from other listings', () => {
  expect(likelyBrands('ماكسي', [])).toEqual(['Maxi-Cosi'])
  expect(likelyBrands('doo', ['Dooky', 'DOONA', 'Joie'])).toEqual(['Doona', 'Dooky'])
})

test.each([
  ['bottle steriliser', ['steriliser']],
  ['معقم رضاعات', ['معقم']],
  ['stroller black', ['stroller']],
  ['pink frilly dress', ['pink dress', 'frilly dress', 'dress']],
  ['grey Bugaboo pram', ['bugaboo pram']],
  ['milk storage bags', ['storage bags', 'milk bags', 'bags']],
  ['nappies size 4', ['nappies 4']],
  ['joie high chair', []],
  ['hair brush', ['brush']],
  ['cot', []],
  ['', []],
])('%s is widened to %j', (q, wider) => {
  expect(widerQueries(q)).toEqual(wider)
})

test('a query is not widened to a describing word that is only a guess', () => {
  expect(widerQueries('zorbing sliver', 'zorbing silver')).toEqual([])
  expect(widerQueries('zorbing stroler', 'zorbing stroller')).toEqual(['stroller'])
})

test('a widened query keeps only the corrections that it shows', () => {
  expect(keptCorrections('عربة نومي', 'عربة تومي', 'عربة')).toBeUndefined()
  expect(keptCorrections('nomo stroler', 'momo stroller', 'stroller')).toBe('nomo stroller')
  expect(keptCorrections('pink cot', undefined, 'cot')).toBeUndefined()
})

test.each([
  ['stroller under 300', { q: 'stroller', priceTo: 300 }],
  ['Under AED 1,200 Bugaboo', { q: 'Bugaboo', priceTo: 1200 }],
  ['bibs for 20dhs', { q: 'bibs', priceTo: 20 }],
  ['cot over 100 aed below 500', { q: 'cot', priceFrom: 100, priceTo: 500 }],
  ['عربة اقل من ٣٠٠', { q: 'عربة', priceTo: 300 }],
  ['سرير بـ٢٥٠ درهم', { q: 'سرير', priceTo: 250 }],
  ['under 50', { priceTo: 50 }],
])('the price in "%s" becomes a filter', (q, search) => {
  expect(withTypedPrices({ q })).toEqual(search)
})

test.each([
  'toys under 3',
  'car seat up to 105 cm',
  'pebble 360',
  'pullover 86',
  'Air Max 90',
  'cot 1,20 aed',
])('"%s" names no price', (q) => {
  expect(withTypedPrices({ q })).toEqual({ q })
})

test('a typed price never loosens a filter', () => {
  expect(withTypedPrices({ q: 'cot under 300', priceTo: 200 })).toEqual({ q: 'cot', priceTo: 200 })
})
