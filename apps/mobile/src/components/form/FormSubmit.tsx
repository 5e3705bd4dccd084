import type { ComponentProps, ReactElement } from 'react'
import { Banner, Button } from '../../ui'

export type Submittable = { submit: () => void; busy: boolean; message: string | undefined }
export type SubmitButton = Omit<ComponentProps<typeof Button>, 'busy' | 'onPress'>

/** A failure that no field explains. */
export function FormError({ form }: { form: Submittable }): ReactElement | null {
  return form.message === undefined ? null : <Banner tone="danger" title={form.message} />
}

/** The button that sends a form, under the form's error. */
export function FormSubmit({ form, ...button }: SubmitButton & { form: Submittable }): ReactElement {
  return (
    <>
      <FormError form={form} />
      <Button {...button} busy={form.busy} onPress={form.submit} />
    </>
  )
}
