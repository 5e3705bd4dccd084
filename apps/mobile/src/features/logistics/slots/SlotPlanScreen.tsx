import type { InputOf } from '@tani/domain/api/endpoint'
import { getSlotPlan, setSlotPlan } from '@tani/domain/api/slots'
import { daysFrom, fallsOn, momentOf, WEEKDAYS } from '@tani/domain/calendar'
import { EMIRATES } from '@tani/domain/enums'
import { DEFAULT_CAPACITY, PLAN_LIMITS } from '@tani/domain/slots'
import Plus from 'lucide-react-native/icons/plus'
import Trash from 'lucide-react-native/icons/trash'
import type { ReactElement } from 'react'
import { useFieldArray } from 'react-hook-form'
import { useTranslation } from 'react-i18next'
import {
  FormChoices,
  FormControl,
  FormField,
  FormSubmit,
  useApiForm,
  type ApiForm,
} from '../../../components/form'
import { QueryScreen } from '../../../components/QueryScreen'
import { useRead } from '../../../data/read'
import { formatWeekday } from '../../../text/format'
import { Button, Card, IconButton, Row, Screen, Stack, Text, useToast, useWide } from '../../../ui'
import { ClosedDays } from './ClosedDays'

type Values = InputOf<typeof setSlotPlan>

/** Any week, for the names of its days. */
const A_WEEK = daysFrom('2024-01-01', WEEKDAYS.length)
const CELL = { flexGrow: 1, flexBasis: 120, maxWidth: 176 }

export function SlotPlanScreen(): ReactElement {
  const { t } = useTranslation()
  const query = useRead(getSlotPlan, {})
  if (query.data !== undefined) return <PlanForm plan={query.data} />
  return (
    <QueryScreen query={query} title={t('common.desks.Slots')} leading="none" width="page">
      {() => null}
    </QueryScreen>
  )
}

function PlanForm({ plan }: { plan: Values }): ReactElement {
  const { t } = useTranslation()
  const toast = useToast()
  const wide = useWide('tablet')
  const form = useApiForm(setSlotPlan, {
    defaultValues: plan,
    refreshes: [getSlotPlan],
    onSuccess: () => toast(t('logistics.plan.saved')),
  })
  const { fields, append, remove } = useFieldArray({ control: form.control, name: 'weekly' })
  const footer = (
    <FormSubmit form={form} label={t('logistics.plan.save')} style={wide && { alignSelf: 'flex-end' }} />
  )
  return (
    <Screen title={t('common.desks.Slots')} leading="none" width="page" footer={footer}>
      <Text tone="muted">{t('logistics.plan.about')}</Text>
      {fields.map(({ id }, index) => (
        <SlotCard key={id} form={form} index={index} onRemove={() => remove(index)} />
      ))}
      {fields.length < PLAN_LIMITS.slots && (
        <Row>
          <Button
            small
            variant="outline"
            icon={Plus}
            label={t('logistics.plan.add')}
            onPress={() => append({ start: '', end: '', weekdays: [], capacity: DEFAULT_CAPACITY })}
          />
        </Row>
      )}
      <FormControl<string[], Values> form={form} name="closedDays">
        {(control) => <ClosedDays {...control} />}
      </FormControl>
    </Screen>
  )
}

function SlotCard(props: { form: ApiForm<Values>; index: number; onRemove: () => void }): ReactElement {
  const { form, index, onRemove } = props
  const { t } = useTranslation()
  const number = index + 1
  const slot = `weekly.${String(index)}` as `weekly.${number}`
  const weekdays = WEEKDAYS.flatMap((value) =>
    A_WEEK.filter((day) => fallsOn(day, [value])).map((day) => ({
      value,
      label: formatWeekday(momentOf(day)),
    })),
  )
  return (
    <Card>
      <Stack role="group" aria-label={t('logistics.plan.slot', { number })}>
        <Row>
          <Text grow variant="heading" heading={2}>
            {t('logistics.plan.slot', { number })}
          </Text>
          <IconButton icon={Trash} label={t('logistics.plan.remove', { number })} onPress={onRemove} />
        </Row>
        <Row wrap align="start" gap="md">
          {(['start', 'end'] as const).map((name) => (
            <Stack key={name} style={CELL}>
              <FormField
                ltr
                form={form}
                name={`${slot}.${name}`}
                label={t(`logistics.window.${name}`)}
                inputMode="numeric"
              />
            </Stack>
          ))}
          <Stack style={{ flexGrow: 1, flexShrink: 1, flexBasis: 280 }}>
            <FormChoices
              form={form}
              name={`${slot}.weekdays`}
              label={t('logistics.plan.days')}
              options={weekdays}
            />
          </Stack>
        </Row>
        <Text variant="strong" heading={3}>
          {t('logistics.plan.capacity')}
        </Text>
        <Row wrap align="start" gap="md">
          {EMIRATES.map((emirate) => (
            <Stack key={emirate} style={CELL}>
              <FormField
                form={form}
                name={`${slot}.capacity.${emirate}`}
                label={t(`shared.emirates.${emirate}`)}
                inputMode="numeric"
              />
            </Stack>
          ))}
        </Row>
      </Stack>
    </Card>
  )
}
