import { useEffect, type ComponentProps, type ReactElement, type ReactNode } from 'react'
import { useController, type FieldValues, type Path } from 'react-hook-form'
import {
  CheckboxRow,
  ChoiceChips,
  Field,
  MultiChoiceChips,
  Select,
  SwitchRow,
  type FieldProps,
} from '../../ui'
import { PhotoPicker, type PhotoPickerProps } from '../PhotoPicker'
import { FocusTarget, type Focusable } from './FocusTarget'
import type { ApiForm } from './useApiForm'

type Bound<Values extends FieldValues> = { form: ApiForm<Values>; name: Path<Values> }
type Unbound<Props> = Omit<Props, 'value' | 'onChange' | 'error'>

type Binding<Value> = {
  value: Value
  onChange: (value: Value) => void
  error: string | undefined
  focusRef: (target: Focusable | null) => void
}

/** Ties any control to a form's field. `Value` is the control's own type for it. */
export function useFormField<Value, Values extends FieldValues>({
  form,
  name,
}: Bound<Values>): Binding<Value> {
  const { field, fieldState } = useController({ control: form.control, name })
  const { showField } = form
  useEffect(() => showField(name), [showField, name])
  return {
    value: field.value,
    onChange: field.onChange,
    error: fieldState.error?.message,
    focusRef: field.ref,
  }
}

type TextProps = Unbound<FieldProps> & {
  /** Rewrites the text as it is typed, such as to group a card's digits. */
  format?: (typed: string) => string
}

/** A text field. Enter sends the form. */
export function FormField<Values extends FieldValues>({
  form,
  name,
  format,
  ...field
}: Bound<Values> & TextProps): ReactElement {
  const { value, onChange, error, focusRef } = useFormField<string | number | null | undefined, Values>({
    form,
    name,
  })
  return (
    <Field
      onSubmitEditing={field.multiline ? undefined : form.submit}
      {...field}
      ref={focusRef}
      error={error}
      value={String(value ?? '')}
      onChangeText={(typed) => {
        const text = format?.(typed) ?? typed
        onChange(text)
        field.onChangeText?.(text)
      }}
    />
  )
}

type ControlProps<Value> = Omit<Binding<Value>, 'focusRef'>

/** Binds a control that is not a text field, and brings it into view when it holds the first error. */
export function FormControl<Value, Values extends FieldValues>({
  form,
  name,
  children,
}: Bound<Values> & { children: (control: ControlProps<Value>) => ReactNode }): ReactElement {
  const { focusRef, ...control } = useFormField<Value, Values>({ form, name })
  return <FocusTarget ref={focusRef}>{children(control)}</FocusTarget>
}

export function FormChoice<Values extends FieldValues>({
  form,
  name,
  ...rest
}: Bound<Values> & Unbound<ComponentProps<typeof ChoiceChips>>): ReactElement {
  return (
    <FormControl<string, Values> {...{ form, name }}>
      {(control) => <ChoiceChips {...rest} {...control} />}
    </FormControl>
  )
}

export function FormChoices<Values extends FieldValues>({
  form,
  name,
  ...rest
}: Bound<Values> & Unbound<ComponentProps<typeof MultiChoiceChips>>): ReactElement {
  return (
    <FormControl<string[], Values> {...{ form, name }}>
      {(control) => <MultiChoiceChips {...rest} {...control} />}
    </FormControl>
  )
}

export function FormSelect<Values extends FieldValues>({
  form,
  name,
  ...rest
}: Bound<Values> & Unbound<ComponentProps<typeof Select>>): ReactElement {
  return (
    <FormControl<string, Values> {...{ form, name }}>
      {(control) => <Select {...rest} {...control} />}
    </FormControl>
  )
}

export function FormSwitch<Values extends FieldValues>({
  form,
  name,
  ...rest
}: Bound<Values> & Unbound<ComponentProps<typeof SwitchRow>>): ReactElement {
  return (
    <FormControl<boolean, Values> {...{ form, name }}>
      {(control) => <SwitchRow {...rest} {...control} />}
    </FormControl>
  )
}

export function FormCheckbox<Values extends FieldValues>({
  form,
  name,
  ...rest
}: Bound<Values> & Unbound<ComponentProps<typeof CheckboxRow>>): ReactElement {
  return (
    <FormControl<boolean, Values> {...{ form, name }}>
      {(control) => <CheckboxRow {...rest} {...control} />}
    </FormControl>
  )
}

/** The field holds photo ids. The form cannot be sent while one is uploading. */
export function FormPhotos<Values extends FieldValues>({
  form,
  name,
  ...rest
}: Bound<Values> & Unbound<PhotoPickerProps>): ReactElement {
  return (
    <FormControl<string[], Values> {...{ form, name }}>
      {({ onChange, error }) => (
        <PhotoPicker
          {...rest}
          error={error}
          onChange={(photoIds, uploading) => {
            onChange(photoIds)
            form.setWaiting(uploading)
          }}
        />
      )}
    </FormControl>
  )
}
