import type { SearchFilters } from '@tani/domain/api/saved'
import { searchFilters, suggestBrands } from '@tani/domain/api/search'
import { CATEGORIES, CONDITIONS, EMIRATES, SIZES } from '@tani/domain/enums'
import type { FieldErrors } from '@tani/domain/errors'
import { priceRangeErrors } from '@tani/domain/finding'
import { check } from '@tani/domain/schema/check'
import { object, refine } from '@tani/domain/schema/schema'
import { useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { useDiscardQuestion } from '../../../components/form'
import { useRead } from '../../../data/read'
import { fieldErrorMessage } from '../../../data/request-error'
import type { SearchParams } from '../../../routes'
import {
  Button,
  ChoiceChips,
  Field,
  PressChip,
  Row,
  Sheet,
  Stack,
  SwitchRow,
  type FieldProps,
  type Option,
} from '../../../ui'
import { paramsFrom, type FilterName } from './filters'
import { useTyped } from './useTyped'

const FORM = refine(object(searchFilters), priceRangeErrors)
const TYPED = ['brand', 'priceFrom', 'priceTo'] as const

type Props = { filters: SearchFilters; onApply: (filters: SearchFilters) => void; onClose: () => void }

export function FilterSheet({ filters, onApply, onClose }: Props): ReactElement {
  const { t } = useTranslation()
  const applied = paramsFrom(filters)
  const [draft, setDraft] = useState<SearchParams>(applied)
  const askThen = useDiscardQuestion(TYPED.some((name) => draft[name] && draft[name] !== applied[name]))
  const [errors, setErrors] = useState<FieldErrors>({})
  const set = (name: FilterName) => (value: string) => setDraft((current) => ({ ...current, [name]: value }))
  const apply = (): void => {
    const result = check(FORM, draft)
    if (result.fields) setErrors(result.fields)
    else onApply(result.value)
  }

  const choice = (
    name: 'category' | 'condition' | 'size' | 'emirate',
    options: Option<string>[],
  ): ReactElement => (
    <ChoiceChips
      label={t(`browse.filters.${name}`)}
      options={[{ value: '', label: t('browse.filters.any') }, ...options]}
      value={draft[name] ?? ''}
      onChange={set(name)}
    />
  )
  const typed = (name: (typeof TYPED)[number]): FieldProps => ({
    label: t(`browse.filters.${name}`),
    value: draft[name] ?? '',
    onChangeText: set(name),
    onSubmitEditing: apply,
    error: errors[name] && fieldErrorMessage(errors[name]),
  })
  const footer = (
    <Row align="stretch">
      <Button
        grow
        variant="outline"
        label={t('browse.filters.clear')}
        onPress={() => onApply({ q: filters.q })}
      />
      <Button grow label={t('browse.filters.apply')} onPress={apply} />
    </Row>
  )
  return (
    <Sheet visible title={t('browse.filters.title')} onClose={() => askThen(onClose)} footer={footer}>
      <Row align="start" gap="md">
        {(['priceFrom', 'priceTo'] as const).map((name) => (
          <Stack key={name} grow>
            <Field {...typed(name)} ltr inputMode="numeric" suffix={t('common.aed')} />
          </Stack>
        ))}
      </Row>
      <SwitchRow
        label={t('browse.filters.negotiable')}
        value={draft.negotiable === 'true'}
        onChange={(on) => set('negotiable')(on ? 'true' : '')}
      />
      <BrandField {...typed('brand')} />
      {choice(
        'category',
        CATEGORIES.map((value) => ({ value, label: t(`shared.categories.${value}`) })),
      )}
      {choice(
        'condition',
        CONDITIONS.map((value) => ({ value, label: t(`shared.conditions.${value}`) })),
      )}
      {choice(
        'size',
        SIZES.map((value) => ({ value, label: t(`shared.sizes.${value}`) })),
      )}
      {choice(
        'emirate',
        EMIRATES.map((value) => ({ value, label: t(`shared.emirates.${value}`) })),
      )}
    </Sheet>
  )
}

function BrandField(field: FieldProps): ReactElement {
  const brands = useRead(suggestBrands, useTyped(field.value ?? '')).data?.brands ?? []
  const others = brands.filter((brand) => brand !== field.value)
  return (
    <Stack gap="sm">
      <Field {...field} autoCorrect={false} />
      {others.length > 0 && (
        <Row wrap>
          {others.map((brand) => (
            <PressChip key={brand} label={brand} onPress={() => field.onChangeText?.(brand)} />
          ))}
        </Row>
      )}
    </Stack>
  )
}
