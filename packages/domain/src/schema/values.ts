import type Joi from 'joi'
import type { FieldErrorCode } from '../errors'
import { cleanLine, cleanParagraphs, countCharacters, parseWholeNumber } from '../typing'
import { required, type Schema } from './schema'

type Length = { min?: number; max: number }

/** PostgreSQL stores neither a NUL nor half of a surrogate pair. */
const UNSTORABLE = /[\0\p{Cs}]/u
const LONGEST_PARSED_TEXT = 254
const LARGEST_INTEGER = 2 ** 31 - 1

let extended: Joi.Root | undefined

/** Joi's own conversion would read `1e3` and refuse `١٬٢٠٠`. */
function withTypedNumbers(joi: Joi.Root): Joi.Root {
  return (extended ??= joi.extend({
    type: 'number',
    base: joi.number(),
    prepare: (value: unknown, helpers: Joi.CustomHelpers) => {
      if (typeof value !== 'string' || value.trim() === '') return undefined
      const number = parseWholeNumber(value)
      return number === null ? { value, errors: [helpers.error('not_whole_number')] } : { value: number }
    },
  }) as Joi.Root)
}

// `string` and `integer` are unbounded, so they describe answers only.
export const string: Schema<string> = required((joi) => joi.string().min(0))
export const integer: Schema<number> = required((joi) => joi.number().integer())
export const boolean: Schema<boolean> = required((joi) => joi.boolean())

export const id: Schema<string> = required((joi) =>
  joi
    .string()
    .lowercase()
    .pattern(/^[\da-f]{8}(-[\da-f]{4}){3}-[\da-f]{12}$/),
)

/** A moment names its offset: without one it would be read in the server's own zone. */
export const time: Schema<Date, string> = required((joi) =>
  joi
    .date()
    .iso()
    .min('2000-01-01T00:00:00Z')
    .max('2200-01-01T00:00:00Z')
    .custom((value: Date, helpers) =>
      /T.+(Z|[+-]\d\d:?\d\d)$/.test(String(helpers.original)) ? value : helpers.error('invalid'),
    ),
)

/** A whole number, sent as one or as people type it. */
export function whole({ min = 0, max = LARGEST_INTEGER }: Partial<Length> = {}): Schema<
  number,
  number | string
> {
  return required((joi) => withTypedNumbers(joi).number().integer().min(min).max(max))
}

function cleaned(clean: (typed: string) => string, { min = 1, max }: Length): Schema<string> {
  return required((joi) =>
    joi
      .string()
      .custom((typed: string, helpers) => {
        if (UNSTORABLE.test(typed)) return helpers.error('invalid')
        const text = clean(typed)
        const length = countCharacters(text)
        if (length < min) return helpers.error('too_short', { limit: min })
        return length > max ? helpers.error('too_long', { limit: max }) : text
      })
      .description(`${String(min)} to ${String(max)} characters`),
  )
}

/** One line of a user's text, trimmed and counted in code points. */
export function line(length: Length): Schema<string> {
  return cleaned(cleanLine, length)
}

export function paragraphs(length: Length): Schema<string> {
  return cleaned(cleanParagraphs, length)
}

/** Text that has one clean form, such as a phone number. */
export function parsed(
  parse: (typed: string) => string | null,
  code: FieldErrorCode,
  longest = LONGEST_PARSED_TEXT,
): Schema<string> {
  return required((joi) =>
    joi
      .string()
      .custom(
        (typed: string, helpers) => (typed.length <= longest ? parse(typed) : null) ?? helpers.error(code),
      ),
  )
}
