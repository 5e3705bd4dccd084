import type Joi from 'joi'
import type { FieldErrors } from '../errors'

declare const types: unique symbol

type Recipe = (joi: Joi.Root) => Joi.Schema

/**
 * The recipe for a Joi schema, which `toJoi` follows on first use. So an endpoint can be called without loading Joi.
 * It also carries two types, which Joi cannot infer: the value that the server works with, and its form on the wire.
 */
export type Schema<Value = unknown, Wire = Value> = {
  readonly build: Recipe
  readonly [types]?: { value: Value; wire: Wire }
}
export type ValueOf<S extends Schema> = NonNullable<S[typeof types]>['value']
export type WireOf<S extends Schema> = NonNullable<S[typeof types]>['wire']

export type Shape = Record<string, Schema>

type Flatten<T> = { [K in keyof T]: T[K] } & {}
type WithOptionals<T> = Flatten<
  { [K in keyof T as undefined extends T[K] ? never : K]: T[K] } & {
    [K in keyof T as undefined extends T[K] ? K : never]?: T[K]
  }
>
export type ShapeValue<S extends Shape> = WithOptionals<{ [K in keyof S]: ValueOf<S[K]> }>
export type ShapeWire<S extends Shape> = WithOptionals<{ [K in keyof S]: WireOf<S[K]> }>

function once<Value, Wire>(recipe: Recipe): Schema<Value, Wire> {
  let built: Joi.Schema | undefined
  return { build: (joi) => (built ??= recipe(joi)) }
}

/** What a form holds for a field that nobody filled in. */
const BLANK = once((joi) => joi.string().pattern(/^\s+$/).allow('', null))

/** Every schema starts out required. */
export function required<Value, Wire = Value>(recipe: Recipe): Schema<Value, Wire> {
  return once((joi) => recipe(joi).empty(BLANK.build(joi)).required())
}

export function optional<S extends Schema>(schema: S): Schema<ValueOf<S> | undefined, WireOf<S> | undefined> {
  return once((joi) => schema.build(joi).optional())
}

export function nullable<S extends Schema>(schema: S): Schema<ValueOf<S> | null, WireOf<S> | null> {
  return once((joi) => schema.build(joi).empty().allow(null))
}

export function withDefault<S extends Schema>(
  schema: S,
  value: ValueOf<S> & Joi.BasicType,
): Schema<ValueOf<S>, WireOf<S> | undefined> {
  return once((joi) => schema.build(joi).optional().default(value))
}

export function object<S extends Shape>(shape: S): Schema<ShapeValue<S>, ShapeWire<S>> {
  return required((joi) =>
    joi.object(Object.fromEntries(Object.entries(shape).map(([name, field]) => [name, field.build(joi)]))),
  )
}

export function list<S extends Schema>(
  item: S,
  count?: { min?: number; max: number },
): Schema<ValueOf<S>[], WireOf<S>[]> {
  return required((joi) => {
    // Stopping at the first fault keeps a huge list from reaching the costly check for repeats.
    const items = joi.array().items(item.build(joi).optional()).prefs({ abortEarly: true })
    return count === undefined
      ? items
      : items
          .min(count.min ?? 0)
          .max(count.max)
          .unique()
  })
}

export function oneOf<const T extends string>(values: readonly T[]): Schema<T> {
  return required((joi) => joi.string().valid(...values))
}

export const CROSS_FIELD_ERROR = 'object.fields'

/** Adds a rule between an object's fields. It runs once each field is valid by itself. */
export function refine<S extends Schema>(
  schema: S,
  findErrors: (value: ValueOf<S>) => FieldErrors | null,
): Schema<ValueOf<S>, WireOf<S>> {
  return once((joi) =>
    schema.build(joi).custom((value: ValueOf<S>, helpers) => {
      const fields = findErrors(value)
      return fields === null ? value : helpers.error(CROSS_FIELD_ERROR, { fields })
    }),
  )
}
