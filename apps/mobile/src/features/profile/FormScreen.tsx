import { useEffect, type ReactElement, type ReactNode } from 'react'
import type { FieldValues } from 'react-hook-form'
import { FormSubmit, useAskBeforeLeaving, type ApiForm } from '../../components/form'
import { useAppNavigation } from '../../routes'
import { Screen } from '../../ui'

type Props<Values extends FieldValues> = {
  title: string
  form: ApiForm<Values>
  saveLabel: string
  /** Returns to the screen that opened this one. */
  done: boolean
  children: ReactNode
}

/** A form that saves and goes back, and that asks before Back throws away what was typed. */
export function FormScreen<Values extends FieldValues>(props: Props<Values>): ReactElement {
  const { title, form, saveLabel, done, children } = props
  const navigation = useAppNavigation()
  useAskBeforeLeaving(form, !done)
  useEffect(() => {
    if (done) navigation.goBack()
  }, [done, navigation])

  const footer = <FormSubmit form={form} label={saveLabel} />
  return (
    <Screen title={title} footer={footer}>
      {children}
    </Screen>
  )
}
