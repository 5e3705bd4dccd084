import type { BoardOrder } from '@tani/domain/api/logistics'
import { addDays, clockTimeOf, type Day, dayOf, momentOf, parseClockTime } from '@tani/domain/calendar'
import { type Leg, LEG_RULES } from '@tani/domain/legs'
import { USUAL_HOURS } from '@tani/domain/slots'
import type { ReactElement } from 'react'
import { useWatch } from 'react-hook-form'
import { useTranslation } from 'react-i18next'
import { FormField, FormSheet, useApiForm } from '../../../components/form'
import { useNow } from '../../../data/clock'
import { leftToRight } from '../../../text/bidi'
import { formatWindow } from '../../../text/format'
import { Note, PressChip, Row, Stack, useToast } from '../../../ui'
import { DayStrip } from '../DayStrip'
import { BOARD_READS } from '../reads'
import { WINDOW_STEPS } from './actions'

type Values = { day: Day; start: string; end: string }

/** What cannot be read as a time is passed on as typed, for the endpoint's own rule to refuse. */
function toMoment(day: Day, typed: string): string {
  const time = parseClockTime(typed)
  return time === null ? typed : momentOf(day, time).toISOString()
}

/** Opens on the present window, or on tomorrow morning, so the usual case is one press. */
export function WindowSheet(props: { order: BoardOrder; leg: Leg; onClose: () => void }): ReactElement {
  const { order, leg, onClose } = props
  const { t } = useTranslation()
  const toast = useToast()
  const now = useNow()
  const today = dayOf(now)
  const present = order[LEG_RULES[leg].window]
  const form = useApiForm(WINDOW_STEPS[LEG_RULES[leg].schedule], {
    defaultValues:
      present !== null && dayOf(present.start) >= today
        ? { day: dayOf(present.start), start: clockTimeOf(present.start), end: clockTimeOf(present.end) }
        : { day: addDays(today, 1), ...USUAL_HOURS[0] },
    toInput: ({ day, start, end }: Values) => ({
      id: order.id,
      start: toMoment(day, start),
      end: toMoment(day, end),
    }),
    refreshes: BOARD_READS,
    onSuccess: (_, window) => {
      toast(t(`orders.events.${LEG_RULES[leg].schedule}`), { message: formatWindow(window, now) })
      onClose()
    },
  })
  const [day, start, end] = useWatch({ control: form.control, name: ['day', 'start', 'end'] })
  const change = (values: Partial<Values>): void => form.reset({ day, start, end, ...values })
  return (
    <FormSheet
      form={form}
      title={t(`logistics.window.set.${leg}`)}
      button={{ label: t('logistics.window.save') }}
      onClose={onClose}
    >
      <DayStrip today={today} value={day} onChange={(chosen) => change({ day: chosen })} />
      <Row wrap>
        {USUAL_HOURS.map((hours) => (
          <PressChip
            key={hours.start}
            label={leftToRight(`${hours.start}–${hours.end}`.replaceAll(':00', ''))}
            selected={hours.start === parseClockTime(start) && hours.end === parseClockTime(end)}
            onPress={() => change(hours)}
          />
        ))}
      </Row>
      <Row align="start" gap="md">
        {(['start', 'end'] as const).map((name) => (
          <Stack grow key={name}>
            <FormField
              ltr
              selectTextOnFocus
              form={form}
              name={name}
              label={t(`logistics.window.${name}`)}
              inputMode="numeric"
            />
          </Stack>
        ))}
      </Row>
      <Note text={t('logistics.window.zone')} />
    </FormSheet>
  )
}
