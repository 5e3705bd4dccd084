import { decideDispute, getDispute, listDisputes } from '@tani/domain/api/disputes'
import type { InputOf } from '@tani/domain/api/endpoint'
import type { Order } from '@tani/domain/api/orders'
import { useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { FormField, FormSubmit, useApiForm } from '../../components/form'
import { useShortcuts } from '../../components/useShortcuts'
import { formatAed } from '../../text/format'
import { Banner, Button, Row, Sheet, Text, useToast, useWide } from '../../ui'

type Outcome = InputOf<typeof decideDispute>['outcome']

export function DecisionBar({ order }: { order: Order }): ReactElement {
  const { t } = useTranslation()
  const wide = useWide()
  const toast = useToast()
  const [outcome, setOutcome] = useState<Outcome>()
  const close = (): void => setOutcome(undefined)
  // The form outlives its sheet, so a note survives a second look at the photos.
  const form = useApiForm(decideDispute, {
    defaultValues: { note: '' },
    toInput: ({ note }: { note: string }) => ({ id: order.id, outcome, note }),
    refreshes: [getDispute, listDisputes],
    onSuccess: (_order, sent) => {
      close()
      toast(t(`disputes.decide.${sent.outcome}.done`))
    },
  })
  const keys = { KeyR: () => setOutcome('rejected'), KeyU: () => setOutcome('upheld') }
  useShortcuts(keys)
  return (
    <Row gap="md" justify="end">
      <Button
        grow={!wide}
        variant="outline"
        label={t('disputes.decide.rejected.action')}
        keyHint="R"
        onPress={keys.KeyR}
      />
      <Button grow={!wide} label={t('disputes.decide.upheld.action')} keyHint="U" onPress={keys.KeyU} />
      {outcome && (
        <Sheet
          visible
          title={t(`disputes.decide.${outcome}.question`)}
          onClose={close}
          footer={<FormSubmit form={form} label={t(`disputes.decide.${outcome}.confirm`)} />}
        >
          <Text>{t(`disputes.decide.${outcome}.effect`, { total: formatAed(order.totalAed) })}</Text>
          {order.dispute?.answer === null && <Banner tone="warn" title={t('disputes.decide.notHeard')} />}
          <FormField
            form={form}
            name="note"
            label={t('disputes.decide.note')}
            hint={t('disputes.decide.noteHint')}
            multiline
            autoFocus
          />
        </Sheet>
      )}
    </Row>
  )
}
