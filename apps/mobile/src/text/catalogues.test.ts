import { readdirSync, readFileSync } from 'node:fs'
import { join } from 'node:path'
import * as ar from './ar'
import * as en from './en'

const SOURCE = join(__dirname, '..')
const PLURAL = /_(zero|one|two|few|many|other)$/
const ARABIC_FORMS = ['zero', 'one', 'two', 'few', 'many', 'other']

function flatten(group: object, prefix = ''): [string, string][] {
  return Object.entries(group).flatMap(([key, value]): [string, string][] =>
    typeof value === 'string' ? [[prefix + key, value]] : flatten(value, `${prefix}${key}.`),
  )
}

const english = new Map(flatten(en))
const arabic = new Map(flatten(ar))
const stemOf = (key: string) => (english.has(key.replace(PLURAL, '_other')) ? key.replace(PLURAL, '') : key)
const isPlural = (key: string) => english.has(`${stemOf(key)}_other`)

test('Arabic has every English key and no other, with six forms for each plural', () => {
  const expected = [...english.keys()].flatMap((key) =>
    isPlural(key) ? ARABIC_FORMS.map((form) => `${stemOf(key)}_${form}`) : [key],
  )
  expect([...arabic.keys()].sort()).toEqual([...new Set(expected)].sort())
})

test('both languages take the same values', () => {
  // A plural may spell its count out.
  const valuesIn = (text = '') => [...new Set(text.match(/{{(?!count}})\w+}}/g))].sort().join()
  const differing = [...english].filter(
    ([key, text]) => !key.endsWith('_one') && valuesIn(text) !== valuesIn(arabic.get(key)),
  )
  expect(differing).toEqual([])
})

test("an order's statuses and steps are each worded once", () => {
  const groupsWith = (name: string) => [...english.keys()].filter((key) => key.endsWith(`.${name}`))
  expect(groupsWith('pickupScheduled')).toEqual(['orders.status.pickupScheduled'])
  expect(groupsWith('schedulePickup')).toEqual(['orders.events.schedulePickup'])
})

test('the app uses every key', () => {
  const code = readdirSync(SOURCE, { recursive: true, encoding: 'utf8' })
    .filter((file) => /(?<!\.test)\.tsx?$/.test(file))
    .map((file) => readFileSync(join(SOURCE, file), 'utf8'))
    .join('\n')
  const literals = new Set(code.match(/(?<=['"`])\w+(\.\w+)+(?=['"`])/g))
  // `orders.status.${status}` uses every key of that shape.
  const templates = (code.match(/(?<=`)\w+\.[\w.]*(\${[^}]+}[\w.]*)+(?=`)/g) ?? []).map(
    (template) => new RegExp(`^${template.replace(/\${[^}]+}/g, '\\w+').replaceAll('.', '\\.')}$`),
  )
  const unused = [...english.keys()]
    .map(stemOf)
    // The server's mail uses the shared wording too.
    .filter((key) => !key.startsWith('shared.'))
    .filter((key) => !literals.has(key) && !templates.some((template) => template.test(key)))
  expect(unused).toEqual([])
})
