import type { ReactElement, ReactNode } from 'react'
import { useFormState, type FieldValues } from 'react-hook-form'
import { Sheet } from '../../ui'
import { useDiscardQuestion } from './discard'
import { FormSubmit, type SubmitButton } from './FormSubmit'
import type { ApiForm } from './useApiForm'

type Props<Values extends FieldValues> = {
  form: ApiForm<Values>
  title: string
  button: SubmitButton
  onClose: () => void
  children: ReactNode
}

/** A form that ends with its sheet, which therefore asks before a stray tap closes it. */
export function FormSheet<Values extends FieldValues>(props: Props<Values>): ReactElement {
  const { form, title, button, onClose, children } = props
  const askThen = useDiscardQuestion(useFormState({ control: form.control }).isDirty)
  return (
    <Sheet
      visible
      title={title}
      footer={<FormSubmit form={form} {...button} />}
      onClose={() => askThen(onClose)}
    >
      {children}
    </Sheet>
  )
}
