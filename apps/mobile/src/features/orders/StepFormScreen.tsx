import type { Order } from '@tani/domain/api/orders'
import type { OrderStep } from '@tani/domain/order'
import { useEffect, type ReactElement, type ReactNode } from 'react'
import type { FieldValues } from 'react-hook-form'
import { useTranslation } from 'react-i18next'
import { FormSubmit, useAskBeforeLeaving, type ApiForm } from '../../components/form'
import { QueryScreen } from '../../components/QueryScreen'
import { useAppNavigation } from '../../routes'
import { EmptyState } from '../../ui'
import { hasTaken } from './next-up'
import { useOrder } from './useOrder'

type Props<Values extends FieldValues> = {
  id: string
  step: OrderStep
  form: ApiForm<Values>
  title: string
  sendLabel: string
  /** Said in the form's place once the step is no longer open. */
  closed: string
  children: (order: Order) => ReactNode
}

/** The form for a step that is taken once. It returns to the order as soon as the order shows that step. */
export function StepFormScreen<Values extends FieldValues>(props: Props<Values>): ReactElement {
  const { id, step, form, title, sendLabel, closed, children } = props
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const query = useOrder(id)
  const isOpen = query.data?.steps.includes(step) === true
  const isTaken = query.data !== undefined && hasTaken(query.data, step)

  useAskBeforeLeaving(form, isOpen)
  useEffect(() => {
    if (isTaken) navigation.popTo('Order', { id })
  }, [isTaken, navigation, id])

  const back = { label: t('browse.item.viewOrder'), onPress: () => navigation.popTo('Order', { id }) }
  const footer = isOpen && <FormSubmit form={form} label={sendLabel} />
  return (
    <QueryScreen query={query} title={title} footer={footer}>
      {(order) => (isOpen ? children(order) : !isTaken && <EmptyState title={closed} action={back} />)}
    </QueryScreen>
  )
}
