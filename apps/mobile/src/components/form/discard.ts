import { usePreventRemove } from '@react-navigation/native'
import { useFormState, type FieldValues } from 'react-hook-form'
import { useTranslation } from 'react-i18next'
import { useAppNavigation } from '../../routes'
import { useConfirm } from '../../ui'
import type { ApiForm } from './useApiForm'

/** Runs `leave` at once if there is nothing to lose, and otherwise only if the user agrees to lose it. */
export function useDiscardQuestion(hasChanges: boolean): (leave: () => void) => void {
  const { t } = useTranslation()
  const confirm = useConfirm()
  const question = {
    title: t('common.discard.question'),
    confirmLabel: t('common.discard.confirm'),
    cancelLabel: t('common.discard.keep'),
    danger: true,
  }
  return (leave) => {
    if (!hasChanges) leave()
    else
      void confirm(question).then((agreed) => {
        if (agreed) leave()
      })
  }
}

/** Asks before a screen is left with changes in its form, for as long as that form `isOpen`. */
export function useAskBeforeLeaving<Values extends FieldValues>(
  { control }: ApiForm<Values>,
  isOpen: boolean,
): void {
  const navigation = useAppNavigation()
  const hasChanges = useFormState({ control }).isDirty && isOpen
  const askThen = useDiscardQuestion(hasChanges)
  usePreventRemove(hasChanges, ({ data }) => askThen(() => navigation.dispatch(data.action)))
}
