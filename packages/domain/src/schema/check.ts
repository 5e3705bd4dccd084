import Joi from 'joi'
import { FIELD_ERROR_CODES, type FieldError, type FieldErrorCode, type FieldErrors } from '../errors'
import { CROSS_FIELD_ERROR, type Schema, type ValueOf } from './schema'

export type Checked<Value> = { value: Value; fields?: undefined } | { value?: undefined; fields: FieldErrors }

const OPTIONS: Joi.ValidationOptions = { abortEarly: false, stripUnknown: true, errors: { render: false } }

const JOI_CODES: Record<string, FieldErrorCode> = {
  'any.required': 'required',
  'number.base': 'not_whole_number',
  'number.integer': 'not_whole_number',
  'number.min': 'too_small',
  'number.max': 'too_big',
  'array.min': 'too_few',
  'array.max': 'too_many',
}

/** Joi's own error repeats the input, which may be secret. Only a code and a published limit leave here. */
function toFieldError({ type, context }: Joi.ValidationErrorItem): FieldError {
  const code = JOI_CODES[type] ?? FIELD_ERROR_CODES.find((known) => known === type) ?? 'invalid'
  const limit: unknown = context?.limit
  return typeof limit === 'number' ? { code, limit } : { code }
}

function toEntries(detail: Joi.ValidationErrorItem): [string, FieldError][] {
  // A fault in one entry of a list belongs to the list, which is what a form shows.
  const field = detail.path.join('.').replace(/\.\d+$/, '')
  if (detail.type !== CROSS_FIELD_ERROR) return [[field, toFieldError(detail)]]
  const fields = detail.context?.fields as FieldErrors
  return Object.entries(fields).map(([name, error]) => [[...detail.path, name].join('.'), error])
}

export function toJoi(schema: Schema): Joi.Schema {
  return schema.build(Joi)
}

/** The one validation, run by forms and by the server: the clean value, or the first error of each field. */
export function check<S extends Schema>(schema: S, input: unknown): Checked<ValueOf<S>> {
  const result: Joi.ValidationResult<ValueOf<S>> = toJoi(schema).validate(input, OPTIONS)
  if (result.error === undefined) return { value: result.value }
  const fields: FieldErrors = {}
  for (const [name, error] of result.error.details.flatMap(toEntries)) fields[name] ??= error
  return { fields }
}
