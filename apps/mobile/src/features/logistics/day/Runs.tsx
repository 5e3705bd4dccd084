import { type DayBoard, getDayBoard, orderRun, type Visit } from '@tani/domain/api/dispatch'
import type { Day } from '@tani/domain/calendar'
import type { Stop } from '@tani/domain/runs'
import ArrowDown from 'lucide-react-native/icons/arrow-down'
import ArrowUp from 'lucide-react-native/icons/arrow-up'
import Printer from 'lucide-react-native/icons/printer'
import QrCode from 'lucide-react-native/icons/qr-code'
import { useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { useFailureToast } from '../../../components/failures'
import { MadeVisit } from '../../../components/MadeVisit'
import { Rows } from '../../../components/Rows'
import { useWrite } from '../../../data/write'
import { printHtml } from '../../../device/print'
import { isolate } from '../../../text/bidi'
import { formatHours } from '../../../text/format'
import { Banner, Button, CheckboxRow, IconButton, Note, Row, Stack, Tabs, Text, useToast } from '../../../ui'
import { labelSheet, runSheet } from './papers'
import { visitIdsOf } from './selection'
import { type StopActions, StopRow } from './StopRow'

export type Run = { driver: DayBoard['drivers'][number]; visits: Visit[]; stops: Stop[] }

export function Runs({ runs, ...rest }: StopActions & { runs: Run[]; day: Day }): ReactElement {
  const { t } = useTranslation()
  const [driverId, setDriverId] = useState<string>()
  const run = runs.find(({ driver }) => driver.id === driverId) ?? runs[0]
  if (run === undefined) return <Note text={t('logistics.day.noDrivers')} />
  return (
    <Stack>
      <Tabs
        options={runs.map(({ driver, stops }) => ({
          value: driver.id,
          label: driver.name,
          count: stops.length,
        }))}
        value={run.driver.id}
        onChange={setDriverId}
      />
      {run.stops.length === 0 ? (
        <Note text={t('logistics.day.emptyRun')} />
      ) : (
        <OpenStops {...rest} run={run} />
      )}
      <MadeVisits visits={run.visits} onOpen={rest.onOpen} />
    </Stack>
  )
}

function OpenStops({ run, day, ...actions }: StopActions & { run: Run; day: Day }): ReactElement {
  const { driver, stops } = run
  const { t } = useTranslation()
  const toast = useToast()
  const showFailure = useFailureToast()
  const reorder = useWrite(orderRun, {
    refreshes: [getDayBoard],
    onError: showFailure,
  })
  function move(stop: Stop, to: number): void {
    if (reorder.isPending) return
    const moved = stops.filter((other) => other !== stop)
    moved.splice(to, 0, stop)
    reorder.mutate({ id: driver.id, visitIds: visitIdsOf(moved) })
  }
  const print = (paper: string): void => void printHtml(paper).catch(() => toast(t('logistics.print.failed')))

  return (
    <>
      {!driver.available && <Banner tone="warn" title={t('logistics.day.unavailable')} />}
      <Row wrap>
        <Button
          small
          variant="outline"
          icon={Printer}
          label={t('logistics.print.sheet')}
          onPress={() => print(runSheet(driver.name, day, stops))}
        />
        <Button
          small
          variant="outline"
          icon={QrCode}
          label={t('logistics.print.labels')}
          onPress={() => print(labelSheet(stops))}
        />
      </Row>
      <Rows>
        <CheckboxRow
          label={t('logistics.day.selectRun')}
          value={actions.selection.has(stops)}
          onChange={(selected) => actions.selection.set(stops, selected)}
        />
        {stops.map((stop, index) => (
          <StopRow
            key={stop.id}
            {...actions}
            stop={stop}
            label={`${formatHours(stop.window)} · ${isolate(stop.address.area)}`}
          >
            <IconButton
              icon={ArrowUp}
              label={t('logistics.day.up', { number: index + 1 })}
              disabled={index === 0}
              onPress={() => move(stop, index - 1)}
            />
            <IconButton
              icon={ArrowDown}
              label={t('logistics.day.down', { number: index + 1 })}
              disabled={index === stops.length - 1}
              onPress={() => move(stop, index + 1)}
            />
          </StopRow>
        ))}
      </Rows>
    </>
  )
}

function MadeVisits({
  visits,
  onOpen,
}: Pick<StopActions, 'onOpen'> & { visits: Visit[] }): ReactElement | null {
  const { t } = useTranslation()
  const made = visits.filter(({ outcome }) => outcome !== null)
  if (made.length === 0) return null
  return (
    <>
      <Text variant="strong" heading={3}>
        {t('logistics.day.made', { made: made.length, total: visits.length })}
      </Text>
      <Rows>
        {made.map((visit) => (
          <MadeVisit key={visit.id} visit={visit} onPress={() => onOpen(visit.orderId)} />
        ))}
      </Rows>
    </>
  )
}
