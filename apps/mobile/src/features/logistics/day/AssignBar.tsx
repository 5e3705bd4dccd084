import { assignVisits, type DayBoard } from '@tani/domain/api/dispatch'
import { inRunOrder, type Stop } from '@tani/domain/runs'
import X from 'lucide-react-native/icons/x'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { FailureBanner } from '../../../components/failures'
import { useWrite } from '../../../data/write'
import { Button, IconButton, Row, Text } from '../../../ui'
import { BOARD_READS } from '../reads'
import { visitIdsOf } from './selection'

type Props = { stops: Stop[]; drivers: DayBoard['drivers']; onDone: () => void }

/** One press gives the selected stops to a driver, wherever they are now. */
export function AssignBar({ stops, drivers, onDone }: Props): ReactElement {
  const { t } = useTranslation()
  const assign = useWrite(assignVisits, { refreshes: BOARD_READS, onSuccess: onDone })
  const giveTo = (driverId?: string): { onPress: () => void; disabled: boolean } => ({
    disabled: assign.isPending,
    onPress: () => assign.mutate({ visitIds: visitIdsOf(inRunOrder(stops)), driverId }),
  })
  return (
    <>
      <FailureBanner error={assign.error} />
      <Row align="start">
        <Row wrap grow>
          <Text variant="strong" aria-live="polite">
            {t('logistics.day.selected', { count: stops.length })}
          </Text>
          {drivers
            .filter(({ available }) => available)
            .map(({ id, name }) => (
              <Button
                key={id}
                small
                variant="outline"
                label={name}
                spokenLabel={t('logistics.day.giveTo', { name })}
                {...giveTo(id)}
              />
            ))}
          {stops.some(({ visits }) => visits.some(({ driverId }) => driverId !== null)) && (
            <Button small variant="quiet" label={t('logistics.day.unassign')} {...giveTo()} />
          )}
        </Row>
        <IconButton icon={X} label={t('logistics.day.clear')} onPress={onDone} />
      </Row>
    </>
  )
}
