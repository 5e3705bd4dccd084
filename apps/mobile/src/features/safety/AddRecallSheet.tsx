import type { InputOf } from '@tani/domain/api/endpoint'
import { addRecall, listRecalls } from '@tani/domain/api/safety'
import { RECALL_SCOPES, RECALL_SOURCES, splitBarcodes } from '@tani/domain/safety/recall'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { FormChoice, FormField, FormSheet, useApiForm } from '../../components/form'
import { useToast } from '../../ui'

type Values = Omit<InputOf<typeof addRecall>, 'barcodes'> & { barcodes: string }

export function AddRecallSheet({ onClose }: { onClose: () => void }): ReactElement {
  const { t } = useTranslation()
  const toast = useToast()
  const form = useApiForm(addRecall, {
    defaultValues: {
      source: 'uae',
      scope: 'batches',
      number: '',
      date: '',
      brand: '',
      product: '',
      hazard: '',
      remedy: '',
      barcodes: '',
      url: '',
    },
    toInput: (values: Values) => ({ ...values, barcodes: splitBarcodes(values.barcodes) }),
    refreshes: [listRecalls],
    onSuccess: () => {
      toast(t('safety.add.done'))
      onClose()
    },
  })
  return (
    <FormSheet
      form={form}
      title={t('safety.add.title')}
      button={{ label: t('safety.add.save') }}
      onClose={onClose}
    >
      <FormChoice
        form={form}
        name="source"
        label={t('safety.add.source')}
        options={RECALL_SOURCES.map((value) => ({ value, label: t(`safety.sources.${value}`) }))}
      />
      <FormField
        form={form}
        name="number"
        ltr
        label={t('safety.add.number')}
        hint={t('safety.add.numberHint')}
      />
      <FormField
        form={form}
        name="date"
        ltr
        keyboardType="numbers-and-punctuation"
        label={t('safety.add.date')}
        hint={t('safety.add.dateHint')}
      />
      <FormField form={form} name="brand" label={t('review.fields.brand')} />
      <FormField
        form={form}
        name="product"
        label={t('safety.add.product')}
        hint={t('safety.add.productHint')}
      />
      <FormField form={form} name="hazard" multiline label={t('safety.add.hazard')} />
      <FormField form={form} name="remedy" multiline label={t('safety.add.remedy')} />
      <FormField
        form={form}
        name="barcodes"
        ltr
        keyboardType="numbers-and-punctuation"
        label={t('safety.add.barcodes')}
      />
      <FormChoice
        form={form}
        name="scope"
        label={t('safety.add.scope')}
        hint={t('safety.add.scopeHint')}
        options={RECALL_SCOPES.map((value) => ({ value, label: t(`safety.scopes.${value}`) }))}
      />
      <FormField
        form={form}
        name="url"
        ltr
        keyboardType="url"
        autoCapitalize="none"
        label={t('safety.add.link')}
      />
    </FormSheet>
  )
}
