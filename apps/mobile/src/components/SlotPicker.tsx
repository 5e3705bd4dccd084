import { getOrder, listOrders, type Order } from '@tani/domain/api/orders'
import { chooseSlot, listSlots } from '@tani/domain/api/slots'
import { dayOf, momentOf } from '@tani/domain/calendar'
import { LEG_RULES } from '@tani/domain/legs'
import { cutOffFor } from '@tani/domain/slots'
import CalendarClock from 'lucide-react-native/icons/calendar-clock'
import { useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { useNow } from '../data/clock'
import { usePages } from '../data/read'
import { useWrite } from '../data/write'
import { formatDateTime, formatHours, formatNearDay, formatWindow } from '../text/format'
import {
  Button,
  EmptyState,
  Labelled,
  makeStyles,
  radius,
  Row,
  Sheet,
  sizes,
  space,
  Stack,
  Text,
  Touchable,
} from '../ui'
import { FailureBanner } from './failures'
import { QueryBody } from './QueryScreen'

const CHOSEN_BY_PARENTS = ['pickup', 'delivery'] as const

/** Lets the seller choose or move her pickup, and the buyer her delivery. Draws nothing when it is not her turn. */
export function SlotPicker({ order }: { order: Order }): ReactElement | null {
  const { t } = useTranslation()
  const [open, setOpen] = useState(false)
  const leg = CHOSEN_BY_PARENTS.find((name) => order.steps.includes(LEG_RULES[name].schedule))
  if (leg === undefined) return null
  const booked = order[LEG_RULES[leg].window]
  return (
    <Stack gap="xs">
      <Button
        variant={booked ? 'outline' : 'filled'}
        icon={CalendarClock}
        label={booked ? t('logistics.slots.change') : t(`logistics.slots.choose.${leg}`)}
        onPress={() => setOpen(true)}
      />
      {booked && (
        <Text variant="small" tone="muted" align="center">
          {t('logistics.slots.changeUntil', { time: formatDateTime(cutOffFor(booked.start)) })}
        </Text>
      )}
      {open && (
        <SlotSheet id={order.id} title={t(`logistics.slots.ask.${leg}`)} onClose={() => setOpen(false)} />
      )}
    </Stack>
  )
}

function SlotSheet({ id, title, onClose }: { id: string; title: string; onClose: () => void }): ReactElement {
  const { t } = useTranslation()
  const now = useNow()
  const query = usePages(listSlots, { id }, { freshMs: 0 })
  const choose = useWrite(chooseSlot, { refreshes: [getOrder, listOrders, listSlots], onSuccess: onClose })
  const [start, setStart] = useState<string>()
  const slots = query.data?.items ?? []
  // A slot that has filled up meanwhile leaves the list, and the choice with it.
  const chosen = slots.find((slot) => slot.start === start)
  const days = [...new Set(slots.map((slot) => dayOf(slot.start)))]

  const footer = (
    <>
      <FailureBanner error={choose.error} />
      {slots.length > 0 && (
        <Button
          label={
            chosen
              ? t('logistics.slots.confirm', { window: formatWindow(chosen, now) })
              : t('logistics.slots.pickOne')
          }
          disabled={chosen === undefined}
          busy={choose.isPending}
          onPress={() => chosen && choose.mutate({ id, start: chosen.start })}
        />
      )}
    </>
  )
  return (
    <Sheet visible title={title} footer={footer} onClose={onClose}>
      <QueryBody query={query}>
        {() =>
          slots.length === 0 && (
            <EmptyState
              art="deliveryVan"
              title={t('logistics.slots.none')}
              message={t('logistics.slots.noneHelp')}
            />
          )
        }
      </QueryBody>
      {days.map((day) => (
        <DaySlots
          key={day}
          label={formatNearDay(momentOf(day), now)}
          slots={slots.filter((slot) => dayOf(slot.start) === day)}
          value={start}
          onChange={setStart}
        />
      ))}
      {query.hasNextPage && (
        <Button
          variant="quiet"
          label={t('logistics.slots.more')}
          busy={query.isFetchingNextPage}
          onPress={() => void query.fetchNextPage()}
        />
      )}
    </Sheet>
  )
}

type DayProps = {
  label: string
  slots: { start: string; end: string }[]
  value: string | undefined
  onChange: (start: string) => void
}

/** Three to a line, so that a week fits on a phone. */
function DaySlots({ label, slots, value, onChange }: DayProps): ReactElement {
  const styles = useStyles()
  return (
    <Labelled label={label}>
      <Row wrap role="radiogroup" aria-label={label}>
        {slots.map((slot) => {
          const chosen = slot.start === value
          return (
            <Touchable
              key={slot.start}
              role="radio"
              aria-checked={chosen}
              style={[styles.slot, chosen && styles.chosen]}
              onPress={() => onChange(slot.start)}
            >
              <Text tone={chosen ? 'brand' : 'ink'} weight={chosen ? 'semibold' : 'regular'}>
                {formatHours(slot)}
              </Text>
            </Touchable>
          )
        })}
      </Row>
    </Labelled>
  )
}

const useStyles = makeStyles(({ colors }) => ({
  slot: {
    minWidth: '31.5%',
    minHeight: sizes.target,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: space.xs,
    borderWidth: 1,
    borderRadius: radius.field,
    borderColor: colors.edge,
  },
  chosen: { borderWidth: 2, borderColor: colors.brand, backgroundColor: colors.brandSoft },
}))
