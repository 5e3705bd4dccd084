import { reportListing } from '@tani/domain/api/reports'
import { REPORT_REASONS } from '@tani/domain/finding'
import { useEffect, useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { FormChoice, FormField, FormSubmit, useApiForm, useAskBeforeLeaving } from '../../../components/form'
import type { ScreenProps } from '../../../routes'
import { SheetScreen, useToast } from '../../../ui'

export function ReportListingScreen({ route, navigation }: ScreenProps<'ReportListing'>): ReactElement {
  const { t } = useTranslation()
  const toast = useToast()
  const [sent, setSent] = useState(false)
  const form = useApiForm(reportListing, {
    defaultValues: { id: route.params.id, text: '' },
    onSuccess: () => {
      setSent(true)
      toast(t('browse.report.sent'))
    },
  })
  useAskBeforeLeaving(form, !sent)
  useEffect(() => {
    if (sent) navigation.goBack()
  }, [sent, navigation])

  const send = <FormSubmit form={form} label={t('browse.report.send')} />
  return (
    <SheetScreen title={t('browse.report.title')} footer={send}>
      <FormChoice
        form={form}
        name="reason"
        label={t('browse.report.reason')}
        options={REPORT_REASONS.map((value) => ({ value, label: t(`browse.report.reasons.${value}`) }))}
      />
      <FormField
        form={form}
        name="text"
        label={t('browse.report.text')}
        hint={t('browse.report.textHint')}
        multiline
      />
    </SheetScreen>
  )
}
