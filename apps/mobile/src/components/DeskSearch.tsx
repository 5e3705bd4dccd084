import Search from 'lucide-react-native/icons/search'
import type { ReactElement } from 'react'
import { Field, type FieldProps } from '../ui'

/** The box above a desk's list. Its label stands inside it. */
export function DeskSearch(props: FieldProps): ReactElement {
  return (
    <Field
      round
      hideLabel
      icon={Search}
      placeholder={props.label}
      inputMode="search"
      autoCapitalize="none"
      autoCorrect={false}
      {...props}
    />
  )
}
