import { toJoi } from '@tani/domain/schema/check'
import type { Schema } from '@tani/domain/schema/schema'

export type JsonSchema = {
  properties?: Record<string, JsonSchema>
  required?: string[]
  type?: unknown
  enum?: unknown[]
}

/** Joi leaves null out of a nullable enum's values, which would forbid it. */
function allowNullInEnums(_key: string, value: JsonSchema | null): JsonSchema | null {
  const nullable = Array.isArray(value?.enum) && Array.isArray(value.type) && value.type.includes('null')
  return nullable ? { ...value, enum: [...(value.enum ?? []), null] } : value
}

export function toJsonSchema(schema: Schema, side: 'input' | 'output'): JsonSchema {
  const converted = toJoi(schema)['~standard'].jsonSchema[side]({ target: 'draft-2020-12' })
  return JSON.parse(JSON.stringify(converted, allowNullInEnums)) as JsonSchema
}
