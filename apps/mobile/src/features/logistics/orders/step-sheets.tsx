import type { BoardOrder } from '@tani/domain/api/logistics'
import { type Leg, LEG_RULES } from '@tani/domain/legs'
import { ORDER_PHOTOS } from '@tani/domain/photo'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { FormField, FormPhotos, FormSheet, useApiForm } from '../../../components/form'
import { formatAed } from '../../../text/format'
import { Text, useToast } from '../../../ui'
import { BOARD_READS } from '../reads'
import { type Exit, EXITS, PROOF_STEPS } from './actions'

type Props = { order: BoardOrder; onClose: () => void }

export function ProofSheet({ order, leg, onClose }: Props & { leg: Leg }): ReactElement {
  const { t } = useTranslation()
  const toast = useToast()
  const step = LEG_RULES[leg].finish
  const form = useApiForm(PROOF_STEPS[step], {
    defaultValues: { id: order.id, photoIds: [] },
    refreshes: BOARD_READS,
    onSuccess: () => {
      toast(t(`orders.events.${step}`))
      onClose()
    },
  })
  const button = { label: t(`logistics.proof.confirm.${leg}`) }
  return (
    <FormSheet title={t(`logistics.proof.mark.${leg}`)} {...{ form, button, onClose }}>
      <FormPhotos
        form={form}
        name="photoIds"
        label={t('logistics.proof.photo')}
        hint={t('logistics.proof.hint')}
        max={ORDER_PHOTOS.max}
      />
    </FormSheet>
  )
}

/** Says what an exit will do before it is taken. */
export function ExitSheet({ order, exit, onClose }: Props & { exit: Exit }): ReactElement {
  const { t } = useTranslation()
  const toast = useToast()
  const { spec, takesNote, isFinal } = EXITS[exit]
  const form = useApiForm(spec, {
    defaultValues: { id: order.id, ...(takesNote && { note: '' }) },
    toInput: (values: { id: string; note?: string }) => values,
    refreshes: BOARD_READS,
    onSuccess: () => {
      toast(t(`orders.events.${exit}`))
      onClose()
    },
  })
  const button = {
    label: t(`logistics.exits.${exit}.confirm`),
    variant: isFinal ? 'danger' : 'filled',
  } as const
  return (
    <FormSheet title={t(`logistics.exits.${exit}.title`)} {...{ form, button, onClose }}>
      <Text>{t(`logistics.exits.${exit}.effect`, { total: formatAed(order.totalAed) })}</Text>
      {takesNote && (
        <FormField
          multiline
          form={form}
          name="note"
          label={t('logistics.order.reason')}
          hint={t('logistics.order.reasonHint')}
        />
      )}
    </FormSheet>
  )
}
