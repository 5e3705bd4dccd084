export {
  FormCheckbox,
  FormChoice,
  FormChoices,
  FormControl,
  FormField,
  FormPhotos,
  FormSelect,
  FormSwitch,
  useFormField,
} from './bindings'
export { useAskBeforeLeaving, useDiscardQuestion } from './discard'
export { FormSheet } from './FormSheet'
export { FormError, FormSubmit, type Submittable } from './FormSubmit'
export { useApiForm, type ApiForm } from './useApiForm'
